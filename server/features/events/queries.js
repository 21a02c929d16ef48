import { sql } from 'kysely';

import { DAY } from '../../../core/dates.js';
import { comingUp, courseProgress } from '../../../core/events/agenda.js';
import {
  END_GRACE,
  holdsSeat,
  joinRefusal,
  opensAt,
  phaseOf,
  roleOf,
} from '../../../core/events/rules.js';
import { mayUse } from '../../../core/tiers.js';
import { gathered, prepared, slot } from '../../db/prepared.js';
import { forbidden, notFound } from '../../http/errors.js';
import { paged } from '../../http/paging.js';

const SOON = 12;

// A handout can be long, so only an event's own page carries it.
const LISTED = [
  ...['id', 'courseId', 'week', 'type', 'title', 'description', 'passages'],
  ...['startsAt', 'endsAt', 'timezone', 'venue', 'meetingUrl', 'minTier'],
  ...['capacity', 'seatsTaken', 'status', 'liveAt', 'endedAt', 'activeAt'],
  ...['sample', 'version'],
].map((column) => `events.${column}`);

const fromRow = (row) => ({
  ...row,
  passages: JSON.parse(row.passages),
  sample: Boolean(row.sample),
});

export async function findEvent(db, id) {
  const row = await db
    .selectFrom('events')
    .leftJoin('courses', 'courses.id', 'events.courseId')
    .selectAll('events')
    .select('courses.weeks')
    .where('events.id', '=', id)
    .executeTakeFirst();
  if (!row) {
    throw notFound('event');
  }
  return fromRow(row);
}

/** As `findEvent`, and keeps other transactions off the event until this one ends. */
export async function lockEvent(trx, id) {
  await trx
    .updateTable('events')
    .set((eb) => ({ version: eb.ref('version') }))
    .where('id', '=', id)
    .execute();
  return findEvent(trx, id);
}

const ofMember = (table, userId) => (join) =>
  join
    .onRef(`${table}.eventId`, '=', 'events.id')
    .on(`${table}.userId`, '=', userId);

const eventsInOrder = (db) =>
  db
    .selectFrom('events')
    .leftJoin('courses', 'courses.id', 'events.courseId')
    .select([...LISTED, 'courses.weeks'])
    .orderBy('events.startsAt')
    .orderBy('events.id');

/** Adds a member's part in each event to a query of events. */
const withPart = (events, userId) =>
  events
    .leftJoin('registrations', ofMember('registrations', userId))
    .leftJoin('eventHelpers', ofMember('eventHelpers', userId))
    .leftJoin('eventCatchUps', ofMember('eventCatchUps', userId))
    .leftJoin('classSanctions', ofMember('classSanctions', userId))
    .select([
      'classSanctions.sanction',
      'registrations.id as seatId',
      'registrations.status as seatStatus',
      'registrations.ticketCode',
      'registrations.attendedAt',
      'registrations.movedFrom',
      'registrations.lapsedAt',
      'eventHelpers.userId as helperId',
      'eventCatchUps.createdAt as caughtUpAt',
    ]);

/** Events in order of start, each with the member's part in it. Read the rows with `standingFrom`. */
const eventsFor = (db, userId) => withPart(eventsInOrder(db), userId);

function standingFrom(row, member, now) {
  const { seatId, seatStatus, ticketCode, attendedAt, ...rest } = row;
  const { movedFrom, lapsedAt, helperId, caughtUpAt, sanction, ...columns } =
    rest;
  return standingIn({ event: fromRow(columns), part: row }, member, now);
}

function standingIn({ event, part }, member, now) {
  const { seatId, seatStatus, ticketCode, attendedAt } = part;
  const { movedFrom, lapsedAt, helperId, caughtUpAt, sanction } = part;
  const role = roleOf(member, Boolean(helperId));
  const registration = seatId && {
    id: seatId,
    eventId: event.id,
    userId: member.id,
    ticketCode,
    status: seatStatus,
    attendedAt,
    movedFrom: movedFrom === event.startsAt ? null : movedFrom,
    released: seatStatus === 'cancelled' && Boolean(lapsedAt),
  };
  return {
    event,
    role,
    registration,
    completed: Boolean(attendedAt || caughtUpAt),
    phase: phaseOf(event, now),
    refusal: joinRefusal(event, { member, role, registration, sanction }, now),
  };
}

async function oneStanding(app, read, { eventId, member }) {
  const [row] = await read(app.db, { eventId, userId: member.id });
  if (!row) {
    throw notFound('event');
  }
  return standingFrom(row, member, app.clock.now());
}

const oneEvent = (db) =>
  eventsFor(db, slot('userId')).where('events.id', '=', slot('eventId'));
const readStanding = prepared(oneEvent);
const readPage = prepared((db) => oneEvent(db).select('events.handout'));

/**
 * Where a member stands with an event, in one query: `{ event, role, registration, phase, refusal }`.
 * `refusal` is null if they may join now, which for a member without a seat means one is free.
 */
export const standingOf = (app, eventId, member) =>
  oneStanding(app, readStanding, { eventId, member });

/** The member's standing, if their role in the event ('host' or 'helper') is one of `roles`. */
export async function requireRole(app, { eventId, member }, roles) {
  const standing = await standingOf(app, eventId, member);
  if (!roles.includes(standing.role)) {
    throw forbidden('Only those who run this event can do that.');
  }
  return standing;
}

/** The only way an event reaches a member, since it decides who gets the meeting link. */
function present(standing, now) {
  const { event, role, registration, completed, phase, refusal } = standing;
  const { meetingUrl } = event;
  const isAdmitted =
    !refusal &&
    now >= opensAt(event) &&
    (role !== 'member' || holdsSeat(registration));
  // New fields come before the spread, which V8 then copies twenty times as fast.
  return {
    hasMeetingUrl: Boolean(meetingUrl),
    phase,
    role,
    registration,
    completed,
    ...event,
    // An event that has lapsed reads as ended even before the sweep reaches it.
    status: phase === 'ended' ? phase : event.status,
    meetingUrl: isAdmitted ? meetingUrl : null,
  };
}

function presentRows(app, rows, member) {
  const now = app.clock.now();
  return rows.map((row) => present(standingFrom(row, member, now), now));
}

const presentAll = async (app, query, member) =>
  presentRows(app, await query.execute(), member);

/** An event's own page: with its handout, which is teaching and so needs the event's tier. */
export async function presentEvent(app, eventId, member) {
  const standing = await oneStanding(app, readPage, { eventId, member });
  const { handout, ...page } = present(standing, app.clock.now());
  const mayRead = page.role !== 'member' || mayUse(member, page.minTier);
  return {
    ...page,
    hasHandout: Boolean(handout),
    handout: mayRead ? handout : '',
  };
}

export async function presentCourse(app, courseId, member) {
  const course = await app.db
    .selectFrom('courses')
    .select(['id', 'title', 'weeks'])
    .where('id', '=', courseId)
    .executeTakeFirst();
  if (!course) {
    throw notFound('course');
  }
  const query = eventsFor(app.db, member.id).where('courseId', '=', courseId);
  const classes = await presentAll(app, query, member);
  return { ...course, classes, progress: courseProgress(classes) };
}

/** A condition: the event ended, or last showed life, after `cutoff`. */
const livedAfter = (cutoff) => (eb) =>
  eb.or([
    eb('events.endsAt', '>', cutoff),
    eb(eb.fn.coalesce('events.activeAt', 'events.endsAt'), '>', cutoff),
  ]);

const cutoffOf = (app) => app.clock.iso(-END_GRACE);

/** A condition: the event has not run out by the clock, whatever its status. */
export const notLapsed = (app) => livedAfter(cutoffOf(app));

const isStillOn = (cutoff) => (eb) =>
  eb('events.status', '=', sql.lit('scheduled')).and(livedAfter(cutoff)(eb));

export async function listEvents(app, member, filters) {
  const { type, inPerson, when, from, to } = filters;
  // A cancelled event keeps its place in the list until its time has passed.
  const isUpcoming = (eb) =>
    eb.or([
      isStillOn(cutoffOf(app))(eb),
      eb('events.status', '=', 'cancelled').and('endsAt', '>', app.clock.iso()),
    ]);
  const query = eventsFor(app.db, member.id)
    .clearOrderBy()
    .$if(Boolean(type), (all) => all.where('type', '=', type))
    .$if(Boolean(inPerson), (all) => all.where('venue', 'is not', null))
    .$if(Boolean(from), (all) => all.where('startsAt', '>=', from))
    .$if(Boolean(to), (all) => all.where('startsAt', '<', to))
    .$if(when === 'upcoming', (all) => all.where(isUpcoming))
    .$if(when === 'past', (all) => all.where((eb) => eb.not(isUpcoming(eb))));
  const { items, next } = await paged(query, filters, {
    by: ['events.startsAt', 'events.id'],
    direction: when === 'past' ? 'desc' : 'asc',
  });
  return { items: presentRows(app, items, member), next };
}

// SQLite plans a statement again whenever a bound limit is set, so each count has its own.
const stillOn = (events, count) =>
  events.where(isStillOn(slot('cutoff'))).limit(sql.lit(count));

const readSoon = gathered((db) => stillOn(eventsFor(db, slot('userId')), SOON));
const readFirst = gathered((db) => stillOn(eventsInOrder(db), 1));
const readFirstFew = gathered((db) => stillOn(eventsInOrder(db), SOON));
const readPart = gathered((db) =>
  withPart(db.selectFrom('events'), slot('userId')).where(
    'events.id',
    '=',
    slot('eventId'),
  ),
);

async function soonFor(app, member) {
  const values = { userId: member.id, cutoff: cutoffOf(app) };
  return presentRows(app, await readSoon(app.db, values), member);
}

/** The event is the same for everyone, so members who ask together share its read. */
export async function nextEventFor({ db, clock }, member) {
  const now = clock.now();
  // `comingUp` judges the exact time.
  const cutoff = new Date(now - END_GRACE - (now % 1000)).toISOString();
  const first = async (read) => comingUp(await read(db, { cutoff }), now)[0];
  // Only just after an event's end is the first row not the answer.
  const row = (await first(readFirst)) ?? (await first(readFirstFew));
  if (!row) {
    return null;
  }
  const [part = {}] = await readPart(db, {
    eventId: row.id,
    userId: member.id,
  });
  return present(standingIn({ event: fromRow(row), part }, member, now), now);
}

/** What the app keeps on the device: the member's own events, and the next few of everyone's. */
export async function agendaFor(app, member) {
  const mine = eventsFor(app.db, member.id)
    .where('registrations.id', 'is not', null)
    .where('events.endsAt', '>', app.clock.iso(-DAY));
  return {
    mine: await presentAll(app, mine, member),
    soon: await soonFor(app, member),
    serverTime: app.clock.iso(),
  };
}
