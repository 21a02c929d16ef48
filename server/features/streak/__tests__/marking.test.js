// Marks that arrive together share a transaction.
import assert from 'node:assert/strict';
import { after, test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';
import { markRead } from '../marking.js';

import { middayMark, readRun } from './helpers.js';

const NOW = '2027-03-04T12:00:00Z';
const server = await startServer({ after }, { now: '2027-01-01T00:00:00Z' });
const [first, second, third, keen, gone, other] = await Promise.all(
  Array.from({ length: 6 }, () => server.member()),
);
await server.setClock(NOW);

const mark = (member, date, fields) =>
  markRead(server.app, {
    member: member.user,
    mark: { ...middayMark(date), ...fields },
    now: Date.parse(NOW),
  });
const counts = ({ userId, current, totalDays }) => [userId, current, totalDays];

test('members who mark together each get, and keep, their own streak', async () => {
  await readRun(first, { last: '2027-03-03', length: 20 });
  await readRun(second, { last: '2027-03-02', length: 2 });
  const answers = await Promise.all([
    mark(second, '2027-03-04'),
    mark(first, '2027-03-04'),
    mark(third, '2027-03-03'),
    mark(second, '2027-03-03'),
    mark(first, '2027-02-11'),
  ]);
  assert.deepEqual(answers.map(counts), [
    [second.id, 1, 3],
    [first.id, 21, 21],
    [third.id, 1, 1],
    [second.id, 4, 4],
    [first.id, 22, 22],
  ]);
  for (const [index, member] of [third, second, first].entries()) {
    assert.deepEqual(await member.ok.get('/streak'), answers[2 + index]);
  }
});

test('a refused mark changes nothing, and holds up no other', async () => {
  await Promise.all(
    Array.from({ length: 200 }, (_, index) =>
      mark(keen, '2027-03-04', { devotionId: `devotion-${index}` }),
    ),
  );
  const [refused, taken] = await Promise.allSettled([
    mark(keen, '2027-03-04', { timezone: 'Africa/Lagos' }),
    mark(other, '2027-03-04'),
  ]);
  assert.equal(refused.reason.status, 409);
  assert.equal((await keen.ok.get('/me')).timezone, 'UTC');
  assert.equal(taken.value.lastDate, '2027-03-04');
});

test('the mark of an account deleted meanwhile fails alone', async () => {
  await gone.ok.delete('/me');
  const results = await Promise.allSettled([
    mark(gone, '2027-02-01'),
    mark(other, '2027-02-01'),
  ]);
  assert.deepEqual(
    results.map(({ status }) => status),
    ['rejected', 'fulfilled'],
  );
  const { items } = await other.ok.get('/read-marks');
  assert.equal(items.at(-1).localDate, '2027-02-01');
});
