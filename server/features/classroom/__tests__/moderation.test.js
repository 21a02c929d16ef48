import assert from 'node:assert/strict';
import { test } from 'node:test';

import { POLL_INTERVAL } from '../../../../core/rooms/protocol.js';
import { eventually } from '../../../testUtils/index.js';

import { addClass, POLL, startClass, withId } from './fixtures.js';

const trySaying = async (person, path, text = 'Amen') =>
  (await person.post(`${path}/messages`, withId({ text }))).body;

test('chat is open from ten minutes before the start until the end, to those with a seat', async (t) => {
  const { server, event, path, teacher, seat, ask } = await startClass(t, {
    inMinutes: 30,
  });
  const ruth = await seat();
  assert.equal((await trySaying(ruth, path)).code, 'too_early');
  await ask(ruth, 'A question ahead of class');

  await server.setClock(
    new Date(Date.parse(event.startsAt) - 600_000).toISOString(),
  );
  assert.equal((await trySaying(ruth, path)).text, 'Amen');
  const latecomer = await server.member({ tier: 'silver' });
  assert.equal((await trySaying(latecomer, path)).code, 'no_seat');

  await teacher.ok.post(`/admin${path}/end`);
  assert.equal((await trySaying(ruth, path)).code, 'event_ended');
  assert.equal((await latecomer.ok.get(`${path}/messages`)).items.length, 1);
});

test('a refused word is named, and nothing is stored', async (t) => {
  const { path, seat } = await startClass(t);
  const ruth = await seat();
  assert.match((await trySaying(ruth, path, 'this is shit')).message, /“shit”/);
  const asked = await ruth.post(
    `${path}/room/questions`,
    withId({ text: 'wtf, fuck' }),
  );
  assert.equal(asked.body.code, 'refused_word');
  assert.deepEqual((await ruth.ok.get(`${path}/messages`)).items, []);
});

test('slow mode makes members wait their turn, but not moderators', async (t) => {
  const { server, path, seat, helper, say } = await startClass(t);
  const [ruth, helping] = [await seat(), await helper()];
  await helping.ok.patch(`${path}/room/chat`, { slowSeconds: 30 });
  await say(ruth, 'One');
  assert.equal((await trySaying(ruth, path)).code, 'slow_mode');
  await say(helping, 'One');
  await say(helping, 'Two');
  await server.setClock(server.app.clock.iso(30_000));
  await say(ruth, 'Two');
});

test('a sender’s rate is limited, however many requests race', async (t) => {
  const { path, seat } = await startClass(t);
  const ruth = await seat();
  const answers = await Promise.all(
    Array.from({ length: 40 }, () => trySaying(ruth, path)),
  );
  assert.equal(answers.filter(({ code }) => code === 'too_many').length, 10);
  assert.equal((await ruth.ok.get(`${path}/messages`)).items.length, 30);
});

test('someone muted is told, still listens and can ask for prayer, until it is lifted', async (t) => {
  const { path, teacher, seat, helper, say, watch } = await startClass(t);
  const [ruth, helping] = [await seat(), await helper()];
  const watcher = await watch(ruth);
  const sanction = (person, to) =>
    helping.put(`${path}/room/sanctions/${person.id}`, { sanction: to });

  await sanction(ruth, 'muted');
  assert.equal((await trySaying(ruth, path)).code, 'muted');
  await ruth.ok.post(`${path}/room/prayers`, withId({ text: 'Patience' }));
  await say(teacher, 'Welcome');
  await watcher.sees('message', ['Welcome']);
  assert.equal(watcher.records('sanction')[0].sanction, 'muted');

  await sanction(ruth, null);
  await say(ruth, 'Sorry');
  assert.equal((await sanction(teacher, 'removed')).status, 409);
});

test('someone who is let back in is in the room at once, not at their next poll', async (t) => {
  const { path, teacher, seat, watch } = await startClass(t);
  const ruth = await seat();
  const { follower } = await watch(ruth);
  const sanction = (to) =>
    teacher.ok.put(`${path}/room/sanctions/${ruth.id}`, { sanction: to });

  await sanction('removed');
  await eventually(() => assert.equal(follower.view.refusal?.code, 'removed'));
  await sanction(null);
  await eventually(() => assert.ok(follower.view.live), {
    timeout: POLL_INTERVAL / 2,
  });
});

test('a report reaches the console and the inbox, and hiding settles it in both', async (t) => {
  const { teacher, seat, helper, say, watch } = await startClass(t);
  const [ruth, orpah] = [await seat(), await seat('Orpah')];
  const [helping, watcher] = [await watch(await helper()), await watch(ruth)];
  const { id } = await say(orpah, 'Buy my oil');
  await ruth.ok.post('/reports', { kind: 'message', id });
  await ruth.ok.post('/reports', { kind: 'message', id });

  await helping.sees('report', ['Buy my oil']);
  const [report] = (await teacher.ok.get('/admin/reports')).items;
  assert.deepEqual([report.author.displayName, report.reports], ['Orpah', 1]);

  await teacher.ok.post('/admin/reports/verdicts', {
    kind: 'message',
    id,
    hide: true,
  });
  await helping.sees('report', []);
  await watcher.sees('message', []);
  assert.deepEqual((await teacher.ok.get('/admin/reports')).items, []);
});

test('blocking someone takes their messages out of the blocker’s list only', async (t) => {
  const { path, seat, say } = await startClass(t);
  const [ruth, orpah] = [await seat(), await seat('Orpah')];
  await say(orpah, 'Hello');
  const count = async (person) =>
    (await person.ok.get(`${path}/messages`)).items.length;

  await ruth.ok.put(`/blocks/${orpah.id}`);
  assert.deepEqual([await count(ruth), await count(orpah)], [0, 1]);
  assert.deepEqual((await ruth.ok.get('/blocks')).items, [
    { id: orpah.id, displayName: 'Orpah' },
  ]);
  await ruth.ok.delete(`/blocks/${orpah.id}`);
  assert.equal(await count(ruth), 1);
  assert.equal((await ruth.put(`/blocks/${ruth.id}`)).status, 400);
});

test('a helper has no staff power, and none in another class', async (t) => {
  const { server, path, teacher, helper, watch } = await startClass(t);
  const helping = await helper();
  const other = await addClass(server);
  const elsewhere = await teacher.ok.post(
    `${other.path}/messages`,
    withId({ text: 'Hi' }),
  );
  const refused = await Promise.all([
    helping.post(`${path}/room/polls`, withId(POLL)),
    helping.put(`${path}/room/run`, { version: 0, steps: [] }),
    helping.get(`/admin${path}/attendance`),
    helping.patch(`${other.path}/messages/${elsewhere.id}`, { hidden: true }),
    helping.patch(`${path}/messages/${elsewhere.id}`, { hidden: true }),
  ]);
  assert.deepEqual(
    refused.map(({ status }) => status),
    [403, 403, 403, 403, 404],
  );

  const desk = await watch(teacher);
  await helping.ok.post(
    `${path}/room/passages`,
    withId({ reference: 'ps 23' }),
  );
  await eventually(() =>
    assert.equal(desk.records('passage')[0].reference, 'Psalms 23'),
  );
});
