import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';
import { storeDevotions } from '../../devotions/__tests__/fixtures.js';

import { asker } from './asker.js';

const NOW = '2027-05-02T10:00:00Z';
const times = (count, act) => Promise.all(Array.from({ length: count }, act));
const answered = (replies) =>
  replies.filter(({ status }) => status === 200).length;

test('a thread keeps its questions and answers until it is deleted', async (t) => {
  const { member, thread, path, ask, messages } = await asker(
    await startServer(t),
  );
  const { body } = await ask('  How do I deal with anxiety? ');
  assert.equal(body.refs[0], 'Philippians 4:6-7');
  assert.match(body.text, /Be careful for nothing/);
  assert.match(body.text, /I choose passages .* do not compose/);
  await ask('Another verse please');

  const said = await messages();
  assert.deepEqual(
    said.map(({ role, state }) => `${role} ${state}`),
    ['user done', 'assistant done', 'user done', 'assistant done'],
  );
  assert.deepEqual(said[3].refs, ['Isaiah 26:3', 'Psalms 94:19']);
  const latest = await member.ok.get(`${path}?limit=1`);
  const before = await member.ok.get(`${path}?limit=1&cursor=${latest.next}`);
  assert.deepEqual([...before.items, ...latest.items], said);

  const { items } = await member.ok.get('/assistant/threads');
  assert.equal(items[0].title, 'How do I deal with anxiety?');
  const exported = await member.ok.get('/me/export');
  assert.deepEqual(exported.assistantThreads[0].messages, said);

  await member.ok.delete(`/assistant/threads/${thread.id}`);
  assert.deepEqual((await member.ok.get('/assistant/threads')).items, []);
  assert.equal((await ask('Hello')).status, 404);
});

test('a question is 1 to 1,000 characters, and a refused one is not counted', async (t) => {
  const { ask, remaining } = await asker(await startServer(t));
  assert.equal((await ask('   ')).status, 400);
  assert.equal((await ask('a'.repeat(1001))).status, 400);
  assert.equal(await remaining(), 30);
  assert.equal((await ask('🙏'.repeat(1000))).status, 200);
});

test('a question sent again after a lost answer is answered and counted once', async (t) => {
  const { ask, messages, remaining } = await asker(await startServer(t));
  const id = randomUUID();
  const first = await ask('I feel lonely', id);
  assert.deepEqual((await ask('I feel lonely', id)).body, first.body);
  assert.equal((await messages()).length, 2);
  assert.equal(await remaining(), 29);
});

test("a thread's id cannot be taken over by another member", async (t) => {
  const server = await startServer(t);
  const { member, thread } = await asker(server);
  const start = (who) => who.post('/assistant/threads', { id: thread.id });
  assert.equal((await start(await server.member())).status, 404);
  assert.equal((await start(member)).body.id, thread.id);
});

test('simultaneous questions and deleted threads get no more than 30', async (t) => {
  const { member, thread, ask } = await asker(
    await startServer(t, { now: NOW }),
  );
  assert.equal(answered(await times(40, () => ask('Hope'))), 30);

  await member.ok.delete(`/assistant/threads/${thread.id}`);
  const { id } = await member.ok.post('/assistant/threads', {});
  const { status, body } = await member.post(
    `/assistant/threads/${id}/messages`,
    { text: 'I want to end my life' },
  );
  assert.equal(status, 429);
  assert.equal(body.message, 'Daily limit reached, try tomorrow.');
  assert.match(body.guidance, /emergency number/);
  const guidanceTo = async (text) =>
    (await member.post(`/assistant/threads/${id}/messages`, { text })).body
      .guidance;
  assert.match(
    await guidanceTo('Does the Lord receive those who come uninvited?'),
    /emergency number/,
  );
  assert.equal(await guidanceTo('Who wrote the book of Ruth?'), undefined);
});

test("the day ends at the member's midnight, and no change of zone hurries it", async (t) => {
  const server = await startServer(t, { now: NOW });
  const { member, ask } = await asker(server, { timezone: 'Asia/Kathmandu' });
  const moveTo = (timezone) => member.ok.patch('/me', { timezone });
  const askAt = async (now) => {
    await server.setClock(now);
    return (await ask('Hope')).status;
  };
  await times(30, () => ask('Hope'));
  await moveTo('Pacific/Kiritimati');
  assert.equal(await askAt('2027-05-02T18:14:00Z'), 429);

  // Midnight in Kathmandu has come, and midnight in Dubai is under two hours away.
  await moveTo('Asia/Dubai');
  assert.equal(await askAt('2027-05-02T18:15:00Z'), 200);
  assert.equal(answered(await times(30, () => ask('Hope'))), 29);
  assert.equal(await askAt('2027-05-02T20:01:00Z'), 429);
  assert.equal(await askAt('2027-05-03T20:01:00Z'), 200);
});

test("the founder's devotion is offered by title, and never one that is unpublished", async (t) => {
  const server = await startServer(t, { now: NOW });
  const [past] = await storeDevotions(server.app, [
    { day: -3, title: 'When worry wakes you' },
    {
      day: -2,
      title: 'A quiet heart',
      body: 'Lonely days. Lonely nights. Loneliness.',
    },
    { day: 0 },
    { day: 1, title: 'On anger' },
    { day: -1, title: 'More on anger', draft: true },
  ]);
  const { ask } = await asker(server);
  const { body } = await ask('I am so anxious');
  assert.deepEqual(body.devotion, { id: past.id, title: past.title });
  assert.doesNotMatch(JSON.stringify(body), /Words of/);
  assert.equal(
    (await ask('I feel alone')).body.devotion.title,
    'A quiet heart',
  );
  assert.equal((await ask('I lose my temper')).body.devotion, undefined);
});

test('troubled words that are not understood, or that lean towards death, are met with care', async (t) => {
  const { ask } = await asker(await startServer(t));
  const unclear = await ask(
    'Nobody needs me. They will be okay when it is done',
  );
  assert.match(
    unclear.body.text,
    /^I may have misread you.*\n\nIf so.*crisis line/,
  );
  const { body } = await ask('I keep wondering about death');
  assert.match(body.text, /^First.*crisis line/);
  assert.ok(!body.refs.includes('John 14:1-3'));
});
