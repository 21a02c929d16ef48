import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';

import { MINUTE } from '../../core/dates.js';
import {
  expectAccessible,
  expectGone,
  expectVisible,
  openApp,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

import { addEvent, card, tapInDialog } from './steps.js';

test('Acceptance check 5: a trial opens a gold session, and is not offered again', async (t) => {
  const product = await startProduct(t);
  const meetingUrl = `${product.url}/health`;
  const session = await addEvent(product, {
    type: 'mentorship',
    title: 'Work and calling',
    inMinutes: 5,
    meetingUrl,
  });
  const page = await openApp(t, product, {
    as: await product.member(),
    path: 'events',
  });
  await expectVisible(page, card(page, 'Work and calling'));
  await expectAccessible(page);
  await card(page, 'Work and calling').click();
  await expectVisible(page, 'For Gold members');

  await tap(page, 'Join');
  await tap(page, 'Start 14-day free trial');
  await expectGone(page, 'Start 14-day free trial');
  await page.goto(`events/${session.id}`);
  const meeting = page.context().waitForEvent('page');
  await tap(page, 'Join');
  await (await meeting).waitForURL(meetingUrl);
  await page.waitForURL(/room/);

  await page.goto('memberships');
  await expectVisible(page, 'Restore purchases');
  assert.equal(
    await page.getByRole('button', { name: /free trial/ }).count(),
    0,
  );
});

test('Acceptance check 10: an event whose one seat is taken answers "Event full"', async (t) => {
  const product = await startProduct(t);
  const { id } = await addEvent(product, { type: 'hangout', capacity: 1 });
  const first = await product.member();
  await first.ok.post(`/events/${id}/registration`);
  const page = await openApp(t, product, {
    as: await product.member(),
    path: `events/${id}`,
  });
  await tap(page, 'Register');
  await expectVisible(page, page.getByRole('alert').getByText('Event full'));
  await expectAccessible(page);

  await first.ok.delete(`/events/${id}/registration`);
  await tap(page, 'Register');
  await expectVisible(page, 'You are registered.');
});

test('a member follows a class from the calendar file to going live, and hears of a cancellation', async (t) => {
  const product = await startProduct(t);
  const staff = await product.staff();
  const member = await product.member({ tier: 'silver' });
  const title = 'Grace; works, and\\faith';
  const lesson = await addEvent(product, { title, inMinutes: 30 });
  const later = await addEvent(product, { title: 'Romans 9' });
  for (const { id } of [lesson, later]) {
    await member.ok.post(`/events/${id}/registration`);
  }
  // The device's clock is 25 minutes fast, which must not open the doors.
  const page = await openApp(t, product, {
    as: member,
    path: `events/${lesson.id}`,
    now: Date.now() + 25 * MINUTE,
  });
  await expectVisible(page, 'Join opens 10 minutes before the start');
  assert.ok(await page.getByRole('button', { name: 'Join' }).isDisabled());

  const download = page.waitForEvent('download');
  await tap(page, 'Event actions');
  await tapInDialog(page, 'Add to calendar');
  const ics = await fs.readFile(await (await download).path(), 'utf8');
  const stamp = (instant) => instant.replace(/[-:]|\.\d+/g, '');
  for (const line of [
    `DTSTART:${stamp(lesson.startsAt)}`,
    `DTEND:${stamp(lesson.endsAt)}`,
    'SUMMARY:Grace\\; works\\, and\\\\faith',
  ]) {
    assert.ok(ics.split('\r\n').includes(line), `${line} is not in\n${ics}`);
  }

  const socket = page.waitForEvent('websocket');
  await page.goto('');
  await (
    await socket
  ).waitForEvent('framereceived', ({ payload }) => payload.startsWith('40'));
  await expectVisible(page, 'Next event');
  await staff.ok.post(`/admin/events/${lesson.id}/start`);
  await expectVisible(
    page,
    page.getByRole('button', { name: `Live now: ${title}` }),
  );
  await staff.ok.post(`/admin/events/${later.id}/cancel`);
  await expectVisible(page, /^“Romans 9” on .* was cancelled/);
  await expectGone(page, 'Next event');
});
