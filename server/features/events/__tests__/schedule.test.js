import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';
import { nextEventFor } from '../queries.js';
import { noteActivity } from '../status.js';

import { addEvent, eventBody, skip } from './fixtures.js';

test('bad fields are refused by name', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  for (const [fields, cause] of [
    [{ endsAt: '2020-01-01T00:00:00Z' }, /endsAt must be after/],
    [{ timezone: '+01:00' }, /timezone/],
    [{ meetingUrl: 'javascript:alert(1)' }, /meetingUrl/],
    [{ passages: ['John 3:99'] }, /John 3 has 36 verses/],
    [{ capacity: 0 }, /capacity/],
  ]) {
    const answer = await staff.post('/admin/events', eventBody(server, fields));
    assert.equal(answer.status, 400);
    assert.match(answer.body.message, cause);
  }
});

test('the list pages through every event, and filters by type and time', async (t) => {
  const server = await startServer(t);
  await addEvent(server, { title: 'Gone', inMinutes: -600 });
  await addEvent(server, { title: 'Later', type: 'hangout', inMinutes: 600 });
  await addEvent(server, { title: 'Soon', inMinutes: 60 });
  const member = await server.member();
  const titles = async (query) =>
    (await member.ok.get(`/events?${query}`)).items.map(({ title }) => title);
  const first = await member.ok.get('/events?limit=2');
  assert.equal(first.items[0].status, 'ended');
  assert.deepEqual(await titles(`cursor=${first.next}`), ['Later']);
  assert.deepEqual(await titles('when=upcoming'), ['Soon', 'Later']);
  assert.deepEqual(await titles('when=past'), ['Gone']);
  assert.deepEqual(await titles('type=hangout'), ['Later']);
  assert.deepEqual(await titles(`to=${server.app.clock.iso()}`), ['Gone']);
  assert.equal((await nextEventFor(server.app, member.user)).title, 'Soon');
});

test('an edit is refused below the seats taken, or over a colleague’s', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  const event = await addEvent(server, { type: 'hangout' });
  for (const member of [await server.member(), await server.member()]) {
    await member.ok.post(`/events/${event.id}/registration`);
  }
  const save = (fields) =>
    staff.put(`/admin/events/${event.id}`, { ...event, ...fields });
  assert.equal((await save({ capacity: 1 })).body.field, 'capacity');
  const saved = await save({ capacity: 2 });
  assert.equal(saved.body.startsAt, event.startsAt);
  assert.equal((await save({ title: 'Mine' })).body.code, 'stale_version');
});

test('an event with registrants is cancelled before it is deleted, and they are told', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  const { id } = await addEvent(server);
  const member = await server.member({ tier: 'silver' });
  await member.ok.post(`/events/${id}/registration`);
  const told = once(await member.socket(), 'event:status');

  const early = await staff.delete(`/admin/events/${id}`);
  assert.equal(early.body.code, 'cancel_first');
  await staff.ok.post(`/admin/events/${id}/cancel`);
  const [news] = await told;
  assert.deepEqual([news.eventId, news.status], [id, 'cancelled']);
  assert.equal((await member.ok.get('/agenda')).mine[0].status, 'cancelled');
  assert.equal((await member.post(`/events/${id}/registration`)).status, 409);

  await staff.ok.delete(`/admin/events/${id}`);
  assert.equal((await member.get(`/events/${id}`)).status, 404);
});

test('a class that becomes a mentorship session is no longer recorded, and the reverse', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  const event = await addEvent(server);
  const path = `/admin/events/${event.id}`;
  const recordsAs = async (type) => {
    await staff.ok.put(path, { ...event, type, version: undefined });
    return (await staff.ok.get(`${path}/broadcast`)).record;
  };
  assert.equal(await recordsAs('class'), true);
  assert.equal(await recordsAs('mentorship'), false);
  assert.equal(await recordsAs('class'), true);

  await skip(server, 2 * 24 * 60);
  assert.equal(await recordsAs('mentorship'), true, 'a replay is kept');
});

test('a class nobody ends is ended after a grace period, but not while it runs over', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  const forgotten = await addEvent(server, { inMinutes: 0 });
  const runningOver = await addEvent(server, { inMinutes: 0 });
  const stored = async ({ id }) =>
    (await staff.ok.get(`/admin/events/${id}`)).status;
  await staff.ok.post(`/admin/events/${forgotten.id}/start`);
  await staff.ok.post(`/admin/events/${runningOver.id}/start`);

  await skip(server, 85);
  assert.equal(await stored(forgotten), 'scheduled');
  await noteActivity(server.app, runningOver.id);
  await skip(server, 25);
  assert.equal(await stored(forgotten), 'ended');
  assert.equal(await stored(runningOver), 'scheduled');
  await skip(server, 6);
  assert.equal(await stored(runningOver), 'ended');
});

test('a class in an outside meeting can run over in silence, and be joined again', async (t) => {
  const server = await startServer(t);
  const meetingUrl = 'https://meet.example.org/romans';
  const { id } = await addEvent(server, { inMinutes: 0, meetingUrl });
  const member = await server.member({ tier: 'silver' });
  await (await server.staff()).ok.post(`/admin/events/${id}/start`);
  await skip(server, 5);
  await noteActivity(server.app, id);

  await skip(server, 140);
  const joined = await member.ok.post(`/events/${id}/join`);
  assert.deepEqual([joined.phase, joined.meetingUrl], ['live', meetingUrl]);
  await skip(server, 6);
  assert.equal((await member.ok.get(`/events/${id}`)).status, 'ended');
});

test('starting and ending happen once, and not a day early', async (t) => {
  const server = await startServer(t);
  const staff = await server.staff();
  const tomorrow = await addEvent(server);
  const { id } = await addEvent(server, { inMinutes: 30 });
  const changes = [];
  server.app.bus.subscribe('events:changed', ({ change }) =>
    changes.push(change),
  );
  for (const step of ['start', 'end']) {
    const slip = await staff.post(`/admin/events/${tomorrow.id}/${step}`);
    assert.equal(slip.body.code, 'too_early');
    const press = () => staff.ok.post(`/admin/events/${id}/${step}`);
    await Promise.all([press(), press()]);
  }
  assert.deepEqual(changes, ['live', 'ended']);
  assert.equal((await staff.post(`/admin/events/${id}/start`)).status, 409);
});
