import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';

import { devotion } from './devotion.js';

const ALL = '/admin/devotions';

async function setUp(t, options) {
  const server = await startServer(t, {
    now: '2027-05-02T08:00:00Z',
    ...options,
  });
  const staff = await server.staff();
  const publish = (fields) => staff.ok.post(ALL, devotion(fields));
  return { server, staff, publish };
}

const refusal = ({ status, body }) => [status, body.code];

test('references are stored in one spelling, and one that does not exist is refused by name', async (t) => {
  const { staff, publish } = await setUp(t);
  const saved = await publish({ scriptureRefs: ['Da 2:34,45', 'Jude 3'] });
  assert.deepEqual(saved.scriptureRefs, [
    'Daniel 2:34',
    'Daniel 2:45',
    'Jude 1:3',
  ]);

  const { status, body } = await staff.post(
    ALL,
    devotion({ scriptureRefs: ['John 3:99'] }),
  );
  assert.equal(status, 400);
  assert.match(body.message, /John 3:99/);
});

test('a day has one devotion, however many are sent at once, and any number of drafts', async (t) => {
  const { staff, publish } = await setUp(t);
  const answers = await Promise.all(
    [1, 2, 3, 4].map(() => staff.post(ALL, devotion())),
  );
  assert.deepEqual(
    answers.map(({ status }) => status).sort(),
    [201, 409, 409, 409],
  );
  await publish({ draft: true });
  assert.equal((await staff.ok.get(ALL)).items.length, 2);
  assert.equal((await staff.ok.get(`${ALL}?draft=true`)).items.length, 1);
});

test('a devotion takes over a day only from the one it names, which becomes a draft', async (t) => {
  const { server, staff, publish } = await setUp(t);
  const first = await publish();
  const path = `${ALL}/${randomUUID()}`;
  const save = (replaces) =>
    staff.put(path, devotion({ title: 'Special', replaces }));
  const refused = await save(randomUUID());
  assert.deepEqual(refusal(refused), [409, 'date_taken']);
  assert.deepEqual(refused.body.holder, { id: first.id, title: first.title });

  await save(first.id);
  const reader = await server.member();
  assert.equal((await reader.ok.get('/today')).devotion.title, 'Special');
  const kept = await staff.ok.get(`${ALL}/${first.id}`);
  assert.deepEqual([kept.draft, kept.body], [true, first.body]);
});

test('staff find scheduled devotions and drafts by title or book', async (t) => {
  const { staff, publish } = await setUp(t);
  await publish({ title: 'Don’t fear', publishDate: '2027-12-01' });
  await publish({ title: 'Bread', scriptureRefs: ['John 6:35'], draft: true });
  const found = async (search) =>
    (await staff.ok.get(`${ALL}?search=${search}`)).items.map(
      ({ title }) => title,
    );
  assert.deepEqual(await found('dont'), ['Don’t fear']);
  assert.deepEqual(await found('john'), ['Bread']);
  assert.deepEqual(await found('%25'), []);
});

test('a sample gives way to a real devotion', async (t) => {
  const { server, publish } = await setUp(t);
  await publish();
  await server.app.db.updateTable('devotions').set({ sample: 1 }).execute();
  await publish({ title: 'Real' });
  const reader = await server.member();
  assert.equal((await reader.ok.get('/today')).devotion.title, 'Real');
});

test('an unfinished draft autosaves unseen, and a late autosave cannot undo publishing', async (t) => {
  const { server, staff } = await setUp(t);
  const reader = await server.member();
  const path = `${ALL}/${randomUUID()}`;
  const sitting = randomUUID();
  const unfinished = {
    publishDate: '2027-05-02',
    scriptureRefs: ['Jo'],
    sitting,
  };
  await staff.ok.put(`${path}/draft`, unfinished);
  await staff.ok.put(`${path}/draft`, { ...unfinished, title: 'Be' });
  assert.equal((await reader.ok.get('/today')).devotion, null);

  await staff.ok.put(path, devotion({ sitting }));
  assert.deepEqual(refusal(await staff.put(`${path}/draft`, unfinished)), [
    409,
    'edit_conflict',
  ]);
  assert.equal((await reader.ok.get('/today')).devotion.title, 'Be still');
});

test('two people editing one devotion do not overwrite each other', async (t) => {
  const { staff, publish } = await setUp(t);
  const { id, version } = await publish();
  const save = (title, more) =>
    staff.put(`${ALL}/${id}`, devotion({ title, version, ...more }));

  const first = await save('Mine', { sitting: randomUUID() });
  assert.equal(
    (await save('Mine')).body.version,
    first.body.version,
    'a retry is absorbed',
  );
  assert.deepEqual(refusal(await save('Theirs', { sitting: randomUUID() })), [
    409,
    'edit_conflict',
  ]);
  assert.deepEqual(refusal(await save('Blind', { version: undefined })), [
    409,
    'edit_conflict',
  ]);
  assert.equal(
    (await save('Theirs', { version: first.body.version })).body.title,
    'Theirs',
  );
});

test('deleting a devotion frees its date and costs no streak day or journal entry', async (t) => {
  const { server, staff, publish } = await setUp(t);
  const { id, version } = await publish();
  const reader = await server.member({ tier: 'silver' });
  const updatedAt = server.app.clock.iso();
  await reader.ok.post('/read-marks', {
    devotionId: id,
    localDate: '2027-05-02',
    timezone: 'UTC',
    readAt: updatedAt,
  });
  await reader.ok.put(`/journal/${randomUUID()}`, {
    devotionId: id,
    body: 'Mine',
    updatedAt,
  });
  assert.equal((await staff.ok.get(`${ALL}/${id}`)).readers, 1);

  await staff.ok.delete(`${ALL}/${id}`);
  assert.equal((await reader.get(`/devotions/${id}`)).status, 404);
  assert.equal((await reader.ok.get('/streak')).current, 1);
  assert.equal((await reader.ok.get('/journal')).items[0].body, 'Mine');
  assert.equal(
    (await staff.put(`${ALL}/${id}`, devotion({ version }))).status,
    409,
  );
  await publish();
});

test('the calendar lists a month, the drafts and the next empty day', async (t) => {
  const { staff, publish } = await setUp(t);
  const calendar = () => staff.ok.get(`${ALL}/calendar?month=2027-05`);
  const empty = await calendar();
  assert.deepEqual([empty.isTodayEmpty, empty.nextGap], [true, '2027-05-03']);

  for (const day of ['05-02', '05-03', '05-04', '05-06', '06-01']) {
    await publish({ publishDate: `2027-${day}` });
  }
  await publish({ publishDate: '2027-05-05', draft: true });
  const { isTodayEmpty, nextGap, items, drafts } = await calendar();
  assert.deepEqual(
    [isTodayEmpty, nextGap, items.length, drafts.length],
    [false, '2027-05-05', 4, 1],
  );
});
