import { nameMatcher } from '../../../core/devotions/search.js';
import { phaseOf } from '../../../core/events/rules.js';
import { readCode } from '../../../core/events/tickets.js';

import { findEvent } from './queries.js';

const MOST_FOUND = 20;

const invalid = (reason, more) => ({ result: 'invalid', reason, ...more });

async function ticketsMatching(db, { whole, prefix }, eventId) {
  const tickets = db
    .selectFrom('registrations')
    .innerJoin('users', 'users.id', 'registrations.userId')
    .select(['registrations.id', 'eventId', 'ticketCode'])
    .select(['users.displayName', 'users.photoUrl']);
  if (whole) {
    return tickets.where('ticketCode', '=', whole).execute();
  }
  // A range of the codes' own index, narrowed afterwards, costs the same at any size of event.
  const alike = await tickets
    .innerJoin('events', 'events.id', 'registrations.eventId')
    .select('events.status')
    .where('ticketCode', '>', prefix)
    .where('ticketCode', '<', `${prefix}g`)
    .execute();
  return alike.filter((ticket) =>
    eventId ? ticket.eventId === eventId : ticket.status === 'scheduled',
  );
}

/** Admits a ticket once. With `eventId`, only that event's tickets are good. */
export async function checkIn(app, { ticketCode, eventId }) {
  const code = readCode(ticketCode);
  const [ticket, twin] = code
    ? await ticketsMatching(app.db, code, eventId)
    : [];
  if (!ticket || twin) {
    return invalid(twin ? 'ambiguous' : 'unknown');
  }
  // A helper at one door learns nothing about who is going to another event.
  if (eventId && ticket.eventId !== eventId) {
    return invalid('otherEvent');
  }
  const event = await findEvent(app.db, ticket.eventId);
  const phase = phaseOf(event, app.clock.now());
  const about = {
    holder: { displayName: ticket.displayName, photoUrl: ticket.photoUrl },
    event: { id: event.id, title: event.title, startsAt: event.startsAt },
  };
  if (phase === 'cancelled') {
    return invalid('eventCancelled', about);
  }
  const admitted =
    phase !== 'ended' &&
    (await app.db
      .updateTable('registrations')
      .set({ status: 'checkedIn', attendedAt: app.clock.iso() })
      .where('ticketCode', '=', ticket.ticketCode)
      .where('status', '=', 'registered')
      .returning('id')
      .executeTakeFirst());
  if (admitted) {
    return { result: 'valid', ...about };
  }
  const seat = await app.db
    .selectFrom('registrations')
    .select(['status', 'attendedAt'])
    .where('id', '=', ticket.id)
    .executeTakeFirst();
  if (seat?.status === 'checkedIn') {
    return { result: 'used', checkedInAt: seat.attendedAt, ...about };
  }
  return invalid(phase === 'ended' ? 'eventEnded' : 'seatCancelled', about);
}

/** An event's seat holders whose names hold every word of `q`. Matched here, since neither database folds accents. */
export async function findRegistrants(db, eventId, q) {
  const holders = await db
    .selectFrom('registrations')
    .innerJoin('users', 'users.id', 'registrations.userId')
    .select(['ticketCode', 'registrations.status'])
    .select(['users.displayName', 'users.photoUrl'])
    .where('eventId', '=', eventId)
    .where('registrations.status', '!=', 'cancelled')
    .orderBy('users.displayName')
    .execute();
  const matches = nameMatcher(q);
  const items = holders.filter(({ displayName }) => matches(displayName));
  return { items: items.slice(0, MOST_FOUND), next: null };
}
