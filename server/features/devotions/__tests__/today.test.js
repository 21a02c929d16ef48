// Members who open Today together share its reads.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';
import { addEvent } from '../../events/__tests__/fixtures.js';

import { storeDevotions } from './fixtures.js';

const together = (server, members) =>
  Promise.all(
    members.map(async ({ token }) => {
      const headers = { authorization: `Bearer ${token}` };
      return (await server.app.inject({ url: '/today', headers })).json();
    }),
  );

test('each gets their own seat, link and role in the one next event', async (t) => {
  const server = await startServer(t);
  const meetingUrl = 'https://meet.example.org/romans';
  const event = await addEvent(server, { inMinutes: 5, meetingUrl });
  const seated = await server.member({ tier: 'silver' });
  await seated.ok.post(`/events/${event.id}/registration`);
  const members = [seated, await server.member(), await server.staff()];

  const events = (await together(server, members)).map((one) => one.nextEvent);
  assert.deepEqual(
    events.map((one) => [one.role, one.meetingUrl, one.registration?.userId]),
    [
      ['member', meetingUrl, seated.id],
      ['member', null, undefined],
      ['host', meetingUrl, undefined],
    ],
  );
  for (const [index, member] of members.entries()) {
    assert.deepEqual(events[index], (await member.ok.get('/events')).items[0]);
  }
});

test('a change made behind the server’s back shows in the next answer', async (t) => {
  const server = await startServer(t);
  const { db } = server.app;
  await storeDevotions(server.app, [{ title: 'Grâce “upon” grace 🌅' }]);
  await addEvent(server);
  const members = [await server.member(), await server.member()];
  const titles = async () =>
    (await together(server, members)).map(({ devotion, nextEvent }) => [
      devotion.title,
      nextEvent.title,
    ]);
  assert.deepEqual(
    await titles(),
    Array(2).fill(['Grâce “upon” grace 🌅', 'Romans 8']),
  );

  await db.updateTable('devotions').set({ title: 'Corrected' }).execute();
  await db.updateTable('events').set({ title: 'Romans 9' }).execute();
  assert.deepEqual(await titles(), Array(2).fill(['Corrected', 'Romans 9']));
});
