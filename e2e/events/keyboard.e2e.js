import assert from 'node:assert/strict';
import { test } from 'node:test';

import { shortCode } from '../../core/events/tickets.js';
import { field } from '../account/steps.js';
import { DESKTOP, expectVisible, openApp } from '../support/browser.js';
import { startProduct } from '../support/product.js';

const MOST_STOPS = 40;

const hasFocus = (target) =>
  target.evaluate((element) => element === element.ownerDocument.activeElement);

/** Presses Tab until `target` has the focus. */
async function tabTo(page, target) {
  await target.waitFor();
  for (let stops = 0; !(await hasFocus(target)); stops += 1) {
    assert.ok(stops < MOST_STOPS, `Tab never reaches ${target}`);
    await page.keyboard.press('Tab');
  }
}

test('with no pointer, staff set up a gathering, name a helper and check a guest in', async (t) => {
  const product = await startProduct(t);
  const staff = await product.staff();
  const guest = await product.member({ displayName: 'Ada' });
  const page = await openApp(t, product, {
    as: staff,
    path: 'admin/events',
    viewport: DESKTOP,
  });
  const button = (name) => page.getByRole('button', { name }).last();
  async function press(name, key = 'Enter') {
    await tabTo(page, button(name));
    await page.keyboard.press(key);
  }
  async function type(name, text) {
    await tabTo(page, field(page, name));
    await page.keyboard.type(text);
  }

  await press('New event');
  await press(/^After service$/, 'Space');
  await type('Title', 'Supper');
  await press('Time zone: UTC');
  await type('Search by city or country', 'lagos');
  await press(/^Lagos/);
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  assert.ok(await hasFocus(button('Time zone: Africa/Lagos')));
  await type('Venue', 'The hall');
  await press('Save');
  await expectVisible(page, 'Running this event');
  const [event] = (await staff.ok.get('/events')).items;
  assert.deepEqual(
    [event.type, event.title, event.timezone, event.venue],
    ['afterService', 'Supper', 'Africa/Lagos', 'The hall'],
  );

  await press('Helpers');
  await type('Search members by name or phone', 'ada');
  await press('Make Ada a helper', 'Space');
  await expectVisible(page, button('Remove Ada as a helper'));
  assert.ok(await hasFocus(field(page, 'Search members by name or phone')));
  await press('Back');

  const seat = await guest.ok.post(`/events/${event.id}/registration`);
  await press('Scan tickets');
  await tabTo(page, field(page, 'Ticket code'));
  for (const verdict of ['Valid ticket', 'Already checked in']) {
    await page.keyboard.type(`${shortCode(seat.ticketCode)}\n`);
    await expectVisible(page, verdict);
  }
});
