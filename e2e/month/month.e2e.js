import assert from 'node:assert/strict';
import { test } from 'node:test';

import { addDays } from '../../core/dates.js';
import { instantOf } from '../../core/events/series.js';
import { eventually } from '../../server/testUtils/index.js';
import { field, openFromMenu } from '../account/steps.js';
import { publish, resumeAt } from '../devotions/support.js';
import { expectCount, expectLabelled } from '../streak/steps.js';
import { expectGone, expectVisible, openApp, tap } from '../support/browser.js';
import { startProduct } from '../support/product.js';
import { typeInEditor } from '../writing/editor.js';

const HOME = 'America/Los_Angeles';
const LAST_DAY = 31;
const UNPUBLISHED = 9;

/** Day 1 is Monday 1 March 2027, and the clocks go forward on day 14. */
const dateOf = (day) => addDays('2027-02-28', day);
const days = (first, last) =>
  Array.from({ length: last - first + 1 }, (_, index) => first + index);
const press = (page, name) => page.getByRole('button', { name }).last().click();

/** Settles once the app has heard of the scroll. */
const scrollTo = (target) =>
  target.evaluate(
    (element) =>
      new Promise((resolve) => {
        addEventListener('scrollend', () => resolve(), { capture: true });
        element.scrollIntoView();
      }),
  );

/** A free member's phone, with the means to move it and the server through time and space. */
async function newcomer(t) {
  const at = (day, time, zone) => instantOf({ date: dateOf(day), time }, zone);
  const product = await startProduct(t, { now: at(1, '06:00', HOME) });
  await publish(
    product,
    days(0, LAST_DAY)
      .filter((day) => day !== UNPUBLISHED)
      .map(dateOf),
    { question: 'What do you lack?' },
  );
  const member = await product.member({ timezone: HOME });
  const page = await openApp(t, product, {
    as: member,
    viewport: { width: 360, height: 600 },
    timezoneId: undefined,
    reducedMotion: 'reduce',
  });
  const device = await page.context().newCDPSession(page);
  let zone;

  const life = {
    async landIn(timezoneId) {
      zone = timezoneId;
      await device.send('Emulation.setTimezoneOverride', { timezoneId });
    },
    async wake(day, time = '07:00') {
      await product.setClock(at(day, time, zone));
      await resumeAt(page, product.now());
    },
    /** Marks what Today shows, expects `streak`, and does not sit through the cheer. */
    async mark(streak) {
      await tap(page, 'Mark as read');
      await expectCount(page, `${streak} day streak`);
      await page.clock.fastForward(2000);
    },
    async read(day, streak) {
      await life.wake(day);
      await expectVisible(page, `Teaching of ${dateOf(day)}`);
      await life.mark(streak);
    },
    async celebrate(count) {
      await expectVisible(page, `${count} days in the Word`);
      await tap(page, 'Continue');
    },
  };
  await life.landIn(HOME);
  await expectCount(page, '0 day streak');
  return { product, member, page, ...life };
}

test('a member’s month: locks, a trial that lapses, days offline, a missed day and the date line', async (t) => {
  const { product, member, page, landIn, wake, mark, read, celebrate } =
    await newcomer(t);

  // Yesterday's devotion is locked, and its lock leads to the trial.
  await read(1, 1);
  await read(2, 2);
  await tap(page, 'Archive');
  await press(page, /^Title of 2027-03-01.*Read, Locked$/);
  await tap(page, 'See memberships');
  await press(page, /free trial/);
  await tap(page, 'Continue');
  await expectVisible(page, 'Teaching of 2027-03-01');
  await tap(page, 'Back');
  await tap(page, 'Back');

  await read(3, 3);
  await celebrate(3);
  await tap(page, 'Write in your journal');
  await typeInEditor(page, 'I lack patience.');
  await expectVisible(page, /^Saved/);
  await tap(page, 'Back');
  await tap(page, 'Comments');
  await field(page, 'Share a thought').fill('This met me today.');
  await tap(page, 'Back');
  await tap(page, 'Keep editing');
  await tap(page, 'Post comment');
  await expectVisible(page, page.getByTestId('comment'));
  await tap(page, 'Back');

  // Five mornings with no network, on the copies fetched ahead.
  await page.context().setOffline(true);
  for (const day of days(4, 7)) {
    await read(day, day);
  }
  await celebrate(7);
  await read(8, 8);
  assert.equal((await member.ok.get('/streak')).totalDays, 3);
  await page.context().setOffline(false);
  await eventually(async () =>
    assert.equal((await member.ok.get('/streak')).current, 8),
  );

  await wake(UNPUBLISHED);
  await expectVisible(page, 'There is no new devotion yet today');
  await mark(9);
  for (const day of days(10, 14)) {
    await read(day, day);
  }
  await celebrate(14);
  await expectVisible(page, 'Your free trial ends on Tuesday');
  await read(15, 15);
  await read(16, 16);
  await read(17, 17);
  await expectVisible(page, 'Your time with Gold has ended');
  await expectGone(page, 'Write in your journal');
  await openFromMenu(page, 'Journal');
  await expectVisible(page, 'I lack patience.');
  await tap(page, 'Back');

  // Day 18 is missed.
  await wake(19);
  await expectCount(page, '0 day streak');
  await expectVisible(page, 'Your 17 days in the Word still count');
  await mark(1);

  // Day 20 is begun before midnight and marked after it.
  await wake(20, '23:57');
  await expectVisible(page, `Teaching of ${dateOf(20)}`);
  await scrollTo(page.getByText('What do you lack?'));
  await page.clock.fastForward('06:00');
  await expectVisible(page, 'A new day has begun');
  await mark(2);
  await read(21, 3);
  await read(22, 4);

  // Day 23 is lost over the Pacific, and on the way home day 26 comes twice.
  await landIn('Australia/Sydney');
  await wake(24);
  await expectVisible(page, 'Your streak came with you');
  await expectCount(page, '4 day streak');
  await mark(5);
  await read(25, 6);
  await read(26, 7);
  await landIn(HOME);
  await wake(26);
  await expectVisible(
    page,
    page.getByRole('button', { name: 'Marked as read' }),
  );
  for (const day of days(27, LAST_DAY - 1)) {
    await read(day, day - 19);
  }

  // The last day is read on a tablet, and the phone follows.
  await wake(LAST_DAY);
  const tablet = await openApp(t, product, { as: member });
  await expectCount(tablet, '11 day streak');
  await tap(tablet, 'Mark as read');
  await expectCount(page, '12 day streak');
  await page.getByTestId('streakCard').click();
  for (const figure of [
    'Longest streak: 17',
    'Total days: 29',
    'Perfect weeks: 2',
    'Thursday, March 18, not read',
    'Tuesday, March 23, travelling',
  ]) {
    await expectLabelled(page, figure);
  }
  await expectVisible(page, 'Next milestone: 30 days');
  const { current, longest, lastDate } = await member.ok.get('/streak');
  assert.deepEqual([current, longest, lastDate], [12, 17, '2027-03-31']);
});
