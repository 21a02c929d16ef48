import assert from 'node:assert/strict';
import { test } from 'node:test';

import { field } from '../account/steps.js';
import {
  DESKTOP,
  expectAccessible,
  expectVisible,
  openApp,
  screenshot,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

import { card, tapInDialog } from './steps.js';

async function fillWhen(page, date, time) {
  await page.getByLabel('Date', { exact: true }).fill(date);
  await page.getByLabel('Start time').fill(time);
}

const startsOf = async (staff) =>
  (await staff.ok.get('/events')).items.map(({ startsAt }) => startsAt);

test('an event saved unchanged does not move, and each zone sees it on its own day', async (t) => {
  const product = await startProduct(t, { now: '2027-01-04T18:00:00Z' });
  const staff = await product.staff();
  const page = await openApp(t, product, {
    as: staff,
    path: 'admin/events',
    timezoneId: 'America/Chicago',
  });
  await tap(page, 'New event');
  await tap(page, 'Save');
  await expectVisible(page, 'Title is required');
  await field(page, 'Title').fill('Romans 8');
  await fillWhen(page, '2027-01-12', '19:00');
  await tap(page, 'Save');
  await expectVisible(page, 'Tuesday, January 12, 2027');
  assert.deepEqual(await startsOf(staff), ['2027-01-13T01:00:00.000Z']);

  await tap(page, 'Edit event');
  const saved = page.waitForResponse(
    (response) => response.request().method() === 'PUT',
  );
  await tap(page, 'Save');
  assert.equal(
    (await (await saved).json()).startsAt,
    '2027-01-13T01:00:00.000Z',
  );

  for (const [timezone, day] of [
    ['America/Chicago', 'Tuesday, January 12'],
    ['Africa/Lagos', 'Wednesday, January 13'],
  ]) {
    const phone = await openApp(t, product, {
      as: await product.member({ timezone }),
      path: 'events',
    });
    await tap(phone, 'Month', 'tab');
    await tap(phone, `${day}, 1 event`);
    await expectVisible(phone, card(phone, 'Romans 8'));
    await expectAccessible(phone);
  }
});

test('staff plan a course across a clock change, a member takes it, and the rest is moved and then cancelled', async (t) => {
  const product = await startProduct(t, { now: '2026-10-19T12:00:00Z' });
  const staff = await product.staff();
  const desk = await openApp(t, product, {
    as: staff,
    path: 'admin/event',
    viewport: DESKTOP,
  });
  await field(desk, 'Title').fill('James');
  await fillWhen(desk, '2026-10-21', '19:00');
  await tap(desk, 'Time zone: UTC');
  await desk.getByLabel('Search by city or country').fill('new york');
  await desk.getByRole('button', { name: /New York/ }).click();
  await desk.getByRole('switch', { name: /Repeat weekly/ }).click();
  await field(desk, 'Number of weeks').fill('3');
  await field(desk, 'Passages to read beforehand').fill('jas 1:2-4');
  await field(desk, 'Handout').fill('Count it all joy.');
  await expectAccessible(desk);
  await screenshot(desk, 'event-editor');
  await tap(desk, 'Save');
  await expectVisible(desk, 'Week 3');
  assert.deepEqual(await startsOf(staff), [
    '2026-10-21T23:00:00.000Z',
    '2026-10-28T23:00:00.000Z',
    '2026-11-05T00:00:00.000Z',
  ]);

  const member = await product.member({ tier: 'silver' });
  const phone = await openApp(t, product, { as: member, path: desk.url() });
  await tap(phone, 'Register for the course');
  await expectVisible(phone, 'You are registered for the course.');
  await expectAccessible(phone);

  await tap(desk, 'Edit week 2');
  await desk.getByLabel('Start time').fill('20:00');
  await tap(desk, 'Save');
  await tapInDialog(desk, 'This and all that follow');
  await expectVisible(phone, /Thu, Nov 5 · 1:00\sAM/);

  await desk.getByRole('button', { name: /^Week 2 of 3/ }).click();
  await tap(desk, 'Cancel event');
  await tapInDialog(desk, 'This and all that follow');
  await Promise.all([
    expectVisible(phone, /2 of your events were cancelled/),
    tapInDialog(desk, 'Cancel event'),
  ]);
  await expectVisible(phone, '0 of 1 class completed');

  await product.setClock('2026-10-23T12:00:00Z');
  await phone.reload();
  await tap(phone, 'Replay of week 1');
  await expectVisible(phone, /^Recap ·/);
  await tap(phone, 'Back');
  await expectVisible(phone, '1 of 1 class completed');
});
