import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';

import { shortCode } from '../../../../core/events/tickets.js';
import { startServer } from '../../../testUtils/index.js';

import { addEvent, SUPPER } from './fixtures.js';

const server = await startServer({ after });
const staff = await server.staff();

async function ticketed(fields) {
  const { id: eventId } = await addEvent(server, { ...SUPPER, ...fields });
  const holder = await server.member({ displayName: 'Ruth Adeyemi' });
  const seat = `/events/${eventId}/registration`;
  const { ticketCode } = await holder.ok.post(seat);
  return { eventId, holder, seat, ticketCode };
}

const scan = (ticketCode, eventId) =>
  staff.ok.post('/admin/check-ins', { ticketCode, eventId });

test('20 simultaneous scans admit one', async () => {
  const { ticketCode, eventId } = await ticketed();
  const scans = await Promise.all(
    Array.from({ length: 20 }, () => scan(ticketCode, eventId)),
  );
  assert.deepEqual(scans.map(({ result }) => result).sort(), [
    ...Array(19).fill('used'),
    'valid',
  ]);
  assert.ok(scans.every(({ holder }) => holder.displayName === 'Ruth Adeyemi'));
});

test('the short code under the QR admits too, and the seat is then kept', async () => {
  const { ticketCode, holder, seat } = await ticketed();
  assert.equal((await scan(shortCode(ticketCode))).result, 'valid');
  assert.equal((await scan(ticketCode)).result, 'used');
  assert.equal((await holder.delete(seat)).body.code, 'checked_in');
  assert.equal((await holder.ok.post(seat)).status, 'checkedIn');
});

test('a ticket for another event is invalid, names nobody and is not used up', async () => {
  const { ticketCode, eventId } = await ticketed();
  const other = await addEvent(server, SUPPER);
  assert.deepEqual(await scan(ticketCode, other.id), {
    result: 'invalid',
    reason: 'otherEvent',
  });
  assert.equal((await scan(ticketCode, eventId)).result, 'valid');
});

test('cancelling the event or the seat voids the ticket for good', async () => {
  const off = await ticketed();
  await staff.ok.post(`/admin/events/${off.eventId}/cancel`);
  assert.equal((await scan(off.ticketCode)).reason, 'eventCancelled');

  const { ticketCode, holder, seat } = await ticketed();
  await holder.ok.delete(seat);
  assert.equal((await scan(ticketCode)).reason, 'seatCancelled');
  const again = await holder.ok.post(seat);
  assert.equal((await scan(ticketCode)).result, 'invalid');
  assert.equal((await scan(again.ticketCode)).result, 'valid');
});

test('a ticket for an event that has ended is invalid', async () => {
  const { ticketCode, eventId } = await ticketed({ inMinutes: 0 });
  await staff.ok.post(`/admin/events/${eventId}/end`);
  assert.equal((await scan(ticketCode)).reason, 'eventEnded');
});

test('any other QR code is invalid', async () => {
  for (const code of [randomUUID(), 'https://example.org/menu', '%']) {
    assert.equal((await scan(code)).result, 'invalid');
  }
});

test('a helper scans at their own event and has no other power', async () => {
  const { ticketCode, eventId } = await ticketed();
  const other = await addEvent(server, SUPPER);
  const helper = await server.member();
  const appointment = `/admin/events/${eventId}/helpers/${helper.id}`;
  const scanAt = (id) =>
    helper.post('/admin/check-ins', { ticketCode, eventId: id });
  await staff.ok.put(appointment);

  assert.equal((await scanAt(other.id)).status, 403);
  assert.equal((await scanAt(undefined)).status, 403);
  for (const step of ['cancel', 'start', 'end']) {
    const { status } = await helper.post(`/admin/events/${eventId}/${step}`);
    assert.equal(status, 403);
  }
  assert.equal((await scanAt(eventId)).body.result, 'valid');

  await staff.ok.delete(appointment);
  assert.equal((await scanAt(eventId)).status, 403);
});

test('a helper finds a seat holder by name, at their own event only', async () => {
  const { ticketCode, eventId, seat } = await ticketed();
  const other = await ticketed();
  const leaver = await server.member({ displayName: 'Ruth Adeyemi-Cole' });
  await leaver.ok.post(seat);
  await leaver.ok.delete(seat);
  const helper = await server.member({ displayName: 'Ruth Bello' });
  await helper.ok.post(seat);
  await staff.ok.put(`/admin/events/${eventId}/helpers/${helper.id}`);
  const find = (id, q) =>
    helper.get(`/admin/events/${id}/registrants?q=${encodeURIComponent(q)}`);

  assert.deepEqual((await find(eventId, 'ADÉY ruth')).body.items, [
    {
      ticketCode,
      status: 'registered',
      displayName: 'Ruth Adeyemi',
      photoUrl: null,
    },
  ]);
  assert.deepEqual((await find(eventId, '%')).body.items, []);
  assert.equal((await find(eventId, ' ')).status, 400);
  assert.equal((await find(other.eventId, 'Ruth')).status, 403);
});
