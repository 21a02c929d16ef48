import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DAY, HOUR, MINUTE } from '../../dates.js';
import { MAX_CLASS_REMINDERS } from '../../streak/reminders.js';
import {
  courseProgress,
  highlights,
  isUnderway,
  newsBetween,
  remindersFor,
} from '../agenda.js';

const now = Date.parse('2027-01-12T12:00:00Z');
const seat = (id, startsIn, more) => ({
  id,
  status: 'scheduled',
  startsAt: new Date(now + startsIn).toISOString(),
  endsAt: new Date(now + startsIn + HOUR).toISOString(),
  registration: { status: 'registered' },
  ...more,
});
const givenUp = { registration: { status: 'cancelled' } };
const newsIn = (before, after) =>
  newsBetween(before, after, now).map(({ id, news }) => `${id} ${news}`);

test('reminders come only for seats held, and only in the future', () => {
  const reminders = remindersFor(
    [
      seat('supper', 5 * HOUR, { venue: 'The hall' }),
      seat('soon', 30 * MINUTE),
      seat('off', DAY, { status: 'cancelled' }),
      seat('left', DAY, givenUp),
    ],
    now,
  );
  assert.deepEqual(
    reminders.map(({ event, at }) => [event.id, (at - now) / MINUTE]),
    [
      ['soon', 20],
      ['supper', 180],
    ],
  );
});

test('a year-long course leaves room for the daily reminders', () => {
  const year = Array.from({ length: 52 }, (_, week) =>
    seat(week, (7 * week + 1) * DAY),
  );
  const reminders = remindersFor(year.toReversed(), now);
  assert.equal(reminders.length, MAX_CLASS_REMINDERS);
  assert.equal(reminders[0].event.id, 0);
});

test('a cancelled or vanished event is news once; a past one or a seat given up is not', () => {
  const off = seat('off', DAY, { status: 'cancelled' });
  const before = [
    seat('off', DAY),
    seat('deleted', DAY),
    seat('past', -3 * DAY),
    seat('left', DAY),
  ];
  const after = [off, seat('left', DAY, { ...givenUp, status: 'cancelled' })];
  assert.deepEqual(newsIn(before, after), [
    'off cancelled',
    'deleted cancelled',
  ]);
  assert.deepEqual(newsIn(after, after), []);
});

test('a new time or place is news to those who hold a seat, and so is a released seat', () => {
  const ids = ['later', 'elsewhere', 'renamed', 'left', 'lapsed'];
  const before = [...ids.map((id) => seat(id, DAY)), seat('missed', -DAY)];
  const after = [
    seat('later', 2 * DAY),
    seat('elsewhere', DAY, { venue: 'The park' }),
    seat('renamed', DAY, { title: 'Romans 9' }),
    seat('left', 2 * DAY, givenUp),
    seat('lapsed', DAY, {
      registration: { status: 'cancelled', released: true },
    }),
    seat('missed', DAY),
  ];
  assert.deepEqual(newsIn(before, after), [
    'later moved',
    'elsewhere moved',
    'lapsed released',
    'missed moved',
  ]);
  assert.deepEqual(newsIn(after, after), []);
});

test('a class behind a meeting link is under way in its hours; one in the app, once started', () => {
  const linked = { hasMeetingUrl: true };
  assert.deepEqual(
    [
      seat('linked', -MINUTE, linked),
      seat('lobby', MINUTE, linked),
      seat('finished', -HOUR, linked),
      seat('waiting', -MINUTE),
      seat('running over', -HOUR, { liveAt: '2027-01-12T11:00:00.000Z' }),
    ]
      .filter((event) => isUnderway(event, now))
      .map(({ id }) => id),
    ['linked', 'running over'],
  );
});

test('Today has a banner once Join opens on my own class, and prefers my own event within a day', () => {
  const others = { registration: null };
  const shown = (...events) => {
    const { banners, next } = highlights(events, now);
    return [banners.map(({ id }) => id), next?.id];
  };
  const forgotten = seat('forgotten', -2 * HOUR, {
    ...others,
    endsAt: new Date(now + DAY).toISOString(),
  });
  const theirs = seat('theirs', 5 * MINUTE, others);
  assert.deepEqual(shown(theirs, seat('mine', 9 * MINUTE)), [
    ['mine'],
    'theirs',
  ]);
  assert.deepEqual(shown(theirs, seat('mine', 11 * MINUTE)), [[], 'mine']);
  assert.deepEqual(shown(forgotten, theirs, seat('mine', 2 * DAY)), [
    [],
    'theirs',
  ]);
  assert.deepEqual(shown(forgotten), [[], 'forgotten']);
});

test('a cancelled class does not count against progress', () => {
  assert.deepEqual(
    courseProgress([
      { status: 'ended', completed: true },
      { status: 'cancelled', completed: false },
      { status: 'scheduled', completed: false },
    ]),
    { done: 1, total: 2 },
  );
});
