// What staff do to the calendar. `scope` is 'one', or 'following' for a class and the rest of its course.
import { randomUUID } from 'node:crypto';

import {
  DEFAULT_TIERS,
  hasMoved,
  isOver,
  phaseOf,
} from '../../../core/events/rules.js';
import { carryForward, weeklySeries } from '../../../core/events/series.js';
import { recordsByDefault } from '../../../core/video/broadcast.js';
import { conflict } from '../../http/errors.js';
import { broadcastRow } from '../video/broadcasts.js';

import { findEvent, lockEvent } from './queries.js';
import { refuse } from './refusals.js';
import { announce } from './status.js';
import { queueTexts } from './texts.js';

const withDefaults = (fields) => ({
  ...fields,
  minTier: fields.minTier ?? DEFAULT_TIERS[fields.type],
});

const newRow = (app, fields, sample) => ({
  id: randomUUID(),
  ...withDefaults(fields),
  passages: JSON.stringify(fields.passages ?? []),
  sample: sample ? 1 : 0,
  createdAt: app.clock.iso(),
});

export async function createEvent(app, fields, { sample } = {}) {
  const row = newRow(app, fields, sample);
  await app.db.insertInto('events').values(row).execute();
  const event = await findEvent(app.db, row.id);
  announce(app, event, 'created');
  return event;
}

/** The passages and the handout belong to the first class; `lessons` can give each week its own. */
export async function createCourse(app, course, { sample, lessons } = {}) {
  const { weeks, passages, handout, ...fields } = course;
  const courseId = randomUUID();
  const rows = weeklySeries(fields, weeks).map((times, index) => {
    const own = lessons?.[index] ?? (index === 0 && { passages, handout });
    const week = { courseId, week: index + 1, handout: '', ...times, ...own };
    return newRow(app, { ...fields, ...week }, sample);
  });
  await app.db.transaction().execute(async (trx) => {
    const createdAt = app.clock.iso();
    await trx
      .insertInto('courses')
      .values({ id: courseId, title: fields.title, weeks, createdAt })
      .execute();
    await trx.insertInto('events').values(rows).execute();
  });
  announce(app, await findEvent(app.db, rows[0].id), 'created');
  return courseId;
}

/** The event and the later classes in scope, locked in order of week so that two edits cannot deadlock. */
async function lockScope(trx, id, scope) {
  const events = [await lockEvent(trx, id)];
  const [{ courseId, week }] = events;
  if (scope === 'following' && courseId) {
    const later = await trx
      .selectFrom('events')
      .select('id')
      .where('courseId', '=', courseId)
      .where('week', '>', week)
      .orderBy('week')
      .execute();
    for (const row of later) {
      events.push(await lockEvent(trx, row.id));
    }
  }
  return events;
}

/** Runs `work(trx, events)` on a locked scope, then announces the events that it answers. */
async function changeScope(app, { id, scope, change }, work) {
  const changed = await app.db
    .transaction()
    .execute(async (trx) => work(trx, await lockScope(trx, id, scope)));
  for (const event of changed) {
    announce(app, event, change);
  }
}

async function update(trx, event, changes) {
  await trx
    .updateTable('events')
    .set({ ...changes, version: event.version + 1 })
    .where('id', '=', event.id)
    .execute();
  return { ...event, ...changes };
}

function checkEdit(event, changes, now) {
  if (changes.capacity != null && changes.capacity < event.seatsTaken) {
    throw conflict(
      `capacity cannot be below the ${event.seatsTaken} seats already taken`,
      { field: 'capacity' },
    );
  }
  if (
    isOver(event, now) &&
    (changes.startsAt !== event.startsAt || changes.endsAt !== event.endsAt)
  ) {
    throw conflict(
      'An event that has ended or was cancelled cannot be moved. Create a new one.',
    );
  }
  if (event.liveAt && (changes.startsAt ?? event.startsAt) > event.startsAt) {
    throw conflict('A class that has started cannot be moved later.');
  }
}

/** What else an edit changes, while the event is still to come. */
async function followEdit(trx, before, after) {
  if (before.startsAt !== after.startsAt) {
    await trx
      .updateTable('registrations')
      .set({ movedFrom: before.startsAt })
      .where('eventId', '=', before.id)
      .where('movedFrom', 'is', null)
      .execute();
  }
  const record = recordsByDefault(after);
  if (record !== recordsByDefault(before) && !before.liveAt) {
    await broadcastRow(trx, before.id)
      .set({ record: Number(record) })
      .execute();
  }
}

export async function editEvent(app, { id, scope }, { version, ...given }) {
  const fields = withDefaults(given);
  const now = app.clock.now();
  const work = async (trx, [first, ...later]) => {
    if (version !== undefined && version !== first.version) {
      throw conflict(
        'Someone else changed this event while you were editing it.',
        { code: 'stale_version' },
      );
    }
    const edits = [
      [first, { ...fields, passages: JSON.stringify(fields.passages) }],
      ...later
        .filter((event) => !isOver(event, now))
        .map((event) => [event, carryForward(first, fields, event)]),
    ];
    const changed = [];
    const moved = [];
    for (const [before, changes] of edits) {
      checkEdit(before, changes, now);
      const after = await update(trx, before, changes);
      changed.push(after);
      if (!isOver(before, now)) {
        await followEdit(trx, before, after);
      }
      if (hasMoved(before, after) && !isOver(after, now)) {
        moved.push(after);
      }
    }
    await queueTexts(app, trx, { news: 'moved', events: moved });
    if (later.length > 0 && fields.title !== first.title) {
      await trx
        .updateTable('courses')
        .set({ title: fields.title })
        .where('id', '=', first.courseId)
        .execute();
    }
    return changed;
  };
  await changeScope(app, { id, scope, change: 'edited' }, work);
}

/** Registrations stay as they are, which is how a member who was away learns of it. Tickets follow the event. */
export async function cancelEvent(app, { id, scope }) {
  const now = app.clock.now();
  const work = async (trx, events) => {
    const pending = events.filter((event) => !isOver(event, now));
    if (pending.length === 0 && phaseOf(events[0], now) === 'ended') {
      throw refuse('ended');
    }
    const cancelled = [];
    for (const event of pending) {
      cancelled.push(await update(trx, event, { status: 'cancelled' }));
    }
    await queueTexts(app, trx, { news: 'cancelled', events: cancelled });
    return cancelled;
  };
  await changeScope(app, { id, scope, change: 'cancelled' }, work);
}

export async function deleteEvent(app, { id, scope }) {
  const now = app.clock.now();
  const work = async (trx, events) => {
    const isWanted = (event) =>
      !isOver(event, now) && (event.seatsTaken > 0 || event.liveAt);
    if (events.some(isWanted)) {
      throw conflict(
        'People are registered or already in the room. Cancel the event first, so that they are told.',
        { code: 'cancel_first' },
      );
    }
    const ids = events.map((event) => event.id);
    await trx.deleteFrom('events').where('id', 'in', ids).execute();
    const { courseId } = events[0];
    const left = trx
      .selectFrom('events')
      .select('id')
      .where('courseId', '=', courseId);
    await trx
      .deleteFrom('courses')
      .where('id', '=', courseId)
      .where((eb) => eb.not(eb.exists(left)))
      .execute();
    return events.map((event) => ({ ...event, status: 'cancelled' }));
  };
  await changeScope(app, { id, scope, change: 'deleted' }, work);
}
