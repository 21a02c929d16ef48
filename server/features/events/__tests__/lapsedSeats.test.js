import assert from 'node:assert/strict';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';

import { addEvent, skip } from './fixtures.js';

const HOURS = 60;

/** A class for one, three days off, whose one registrant has let Silver end. */
async function setUp(t, fields) {
  const server = await startServer(t);
  const event = await addEvent(server, {
    inMinutes: 72 * HOURS,
    capacity: 1,
    ...fields,
  });
  const path = `/events/${event.id}`;
  const member = await server.member({ tier: 'silver' });
  await member.ok.post(`${path}/registration`);
  await member.ok.post('/local/billing/expire');
  async function seatAfter(...hours) {
    for (const wait of hours) {
      await skip(server, wait * HOURS);
    }
    const { registration, seatsTaken } = await member.ok.get(path);
    return [registration.status, registration.released, seatsTaken];
  }
  return { server, event, path, member, seatAfter };
}

const KEPT = ['registered', false, 1];

test('a lapsed member’s seat in a full class is freed on the last day, and not before', async (t) => {
  const { server, path, seatAfter } = await setUp(t);
  const waiting = await server.member({ tier: 'silver' });
  assert.deepEqual(await seatAfter(24.1, 23.8), KEPT);
  assert.equal((await waiting.post(`${path}/registration`)).status, 409);
  assert.deepEqual(await seatAfter(0.3, 1), ['cancelled', true, 0]);
  await waiting.ok.post(`${path}/registration`);
});

test('renewing in time keeps the seat, and a new lapse gets a new day’s grace', async (t) => {
  const { member, seatAfter } = await setUp(t);
  await seatAfter(25);
  await member.ok.post('/billing/purchase', { product: 'gold' });
  assert.deepEqual(await seatAfter(25), KEPT);
  await member.ok.post('/local/billing/expire');
  assert.deepEqual(await seatAfter(1, 20), KEPT);
});

test('a renewal counts though the class had room at the time', async (t) => {
  const { server, path, member, seatAfter } = await setUp(t, { capacity: 2 });
  const other = await server.member({ tier: 'silver' });
  await other.ok.post(`${path}/registration`);
  await seatAfter(25);
  await other.ok.delete(`${path}/registration`);
  await member.ok.post('/billing/purchase', { product: 'silver' });
  await seatAfter(25);
  await other.ok.post(`${path}/registration`);
  await member.ok.post('/local/billing/expire');
  assert.deepEqual(await seatAfter(1, 20), ['registered', false, 2]);
});

test('after a release, a member who renews can take a free seat again', async (t) => {
  const { member, path, seatAfter } = await setUp(t);
  await seatAfter(25, 25);
  await member.ok.post('/billing/purchase', { product: 'silver' });
  await member.ok.post(`${path}/registration`);
  await member.ok.delete(`${path}/registration`);
  assert.deepEqual(await seatAfter(), ['cancelled', false, 0]);
});

for (const [name, fields] of [
  ['in a class with room', { capacity: 2 }],
  ['with a ticket, which is good at the door', { venue: 'The hall' }],
  ['at a free event', { minTier: 'bronze' }],
]) {
  test(`a lapsed member keeps a seat ${name}`, async (t) => {
    const { seatAfter } = await setUp(t, fields);
    assert.deepEqual(await seatAfter(25, 25, 21), KEPT);
  });
}

test('a helper needs no tier, and keeps a seat', async (t) => {
  const { server, path, member, seatAfter } = await setUp(t);
  await (await server.staff()).ok.put(`/admin${path}/helpers/${member.id}`);
  assert.deepEqual(await seatAfter(25, 25), KEPT);
});
