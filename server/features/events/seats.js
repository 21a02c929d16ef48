import { randomUUID } from 'node:crypto';

import {
  holdsSeat,
  isOver,
  phaseOf,
  seatRefusal,
} from '../../../core/events/rules.js';
import { conflict } from '../../http/errors.js';

import { lockEvent, standingOf } from './queries.js';
import { refuse } from './refusals.js';

const FIELDS = ['id', 'eventId', 'userId', 'ticketCode', 'status'];

const seatOf = (db, eventId, userId) =>
  db
    .selectFrom('registrations')
    .select(FIELDS)
    .where('eventId', '=', eventId)
    .where('userId', '=', userId)
    .executeTakeFirst();

export const countSeats = (trx, eventId, change) =>
  trx
    .updateTable('events')
    .set((eb) => ({ seatsTaken: eb('seatsTaken', '+', change) }))
    .where('id', '=', eventId)
    .execute();

/** Answers `{ registration }`, or `{ refusal, event }`. Asking twice gives the same seat. */
const trySeat = (app, eventId, member) =>
  app.db.transaction().execute(async (trx) => {
    const event = await lockEvent(trx, eventId);
    const held = await seatOf(trx, eventId, member.id);
    const viewer = { member, registration: held };
    const refusal = seatRefusal(event, viewer, app.clock.now());
    if (refusal) {
      return { refusal, event };
    }
    if (holdsSeat(held)) {
      return { registration: held };
    }
    // A seat taken again gets a new code, so a picture of the old ticket stays void.
    const ticket = { ticketCode: randomUUID(), status: 'registered' };
    const registration = await trx
      .insertInto('registrations')
      .values({
        id: randomUUID(),
        eventId,
        userId: member.id,
        createdAt: app.clock.iso(),
        ...ticket,
      })
      .onConflict((on) =>
        on
          .columns(['eventId', 'userId'])
          .doUpdateSet({ ...ticket, movedFrom: null, lapsedAt: null }),
      )
      .returning(FIELDS)
      .executeTakeFirstOrThrow();
    await countSeats(trx, eventId, 1);
    return { registration };
  });

export async function takeSeat(app, eventId, member) {
  const { registration, refusal, event } = await trySeat(app, eventId, member);
  if (refusal) {
    throw refuse(refusal, event);
  }
  return registration;
}

/** Frees the member's seat if they hold an unused one, and answers why not otherwise. */
async function tryLeaving(app, eventId, userId) {
  const outcome = await app.db.transaction().execute(async (trx) => {
    const event = await lockEvent(trx, eventId);
    if (isOver(event, app.clock.now())) {
      return phaseOf(event, app.clock.now());
    }
    const freed = await trx
      .updateTable('registrations')
      .set({ status: 'cancelled', lapsedAt: null })
      .where('eventId', '=', eventId)
      .where('userId', '=', userId)
      .where('status', '=', 'registered')
      .returning('id')
      .executeTakeFirst();
    if (!freed) {
      return (await seatOf(trx, eventId, userId))?.status === 'checkedIn'
        ? 'checkedIn'
        : 'noSeat';
    }
    await countSeats(trx, eventId, -1);
    return 'freed';
  });
  if (outcome === 'freed') {
    app.bus.publish('events:seat', { eventId, userId });
  }
  return outcome;
}

export async function giveUpSeat(app, eventId, userId) {
  const outcome = await tryLeaving(app, eventId, userId);
  if (outcome === 'checkedIn') {
    throw conflict('You have already been checked in.', { code: 'checked_in' });
  }
  if (['ended', 'cancelled'].includes(outcome)) {
    throw refuse(outcome);
  }
}

/** Seats the member in each of a course's classes that has room, and answers the ids of the full ones. */
export async function takeCourseSeats(app, classes, member) {
  const outcomes = [];
  for (const { id } of classes) {
    outcomes.push(await trySeat(app, id, member));
  }
  if (!outcomes.some(({ registration }) => registration)) {
    const { refusal, event } =
      outcomes.find(({ refusal }) => ['tier', 'full'].includes(refusal)) ?? {};
    throw refusal
      ? refuse(refusal, event)
      : conflict('This course has no classes left.', { code: 'event_ended' });
  }
  return outcomes
    .filter(({ refusal }) => refusal === 'full')
    .map(({ event }) => event.id);
}

export async function giveUpCourseSeats(app, classes, userId) {
  for (const { id } of classes) {
    await tryLeaving(app, id, userId);
  }
}

/** Lets a member in, or throws why not. One who had not registered takes a free seat. */
export async function joinEvent(app, eventId, member) {
  const standing = await standingOf(app, eventId, member);
  const { event, role, registration, refusal } = standing;
  if (refusal) {
    throw refuse(refusal, event);
  }
  if (
    role !== 'member' ||
    (holdsSeat(registration) && registration.attendedAt)
  ) {
    return standing;
  }
  const seat = holdsSeat(registration)
    ? registration
    : await takeSeat(app, eventId, member);
  const attendedAt = app.clock.iso();
  await app.db
    .updateTable('registrations')
    .set({ attendedAt })
    .where('id', '=', seat.id)
    .execute();
  return { ...standing, registration: { ...seat, attendedAt } };
}

/** Opening a class's replay counts toward the course as attending it does. */
export const markCaughtUp = (app, eventId, member) =>
  app.db
    .insertInto('eventCatchUps')
    .values({ eventId, userId: member.id, createdAt: app.clock.iso() })
    .onConflict((on) => on.doNothing())
    .execute();
