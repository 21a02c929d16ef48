// A member whose tier has ended cannot join, so their seat in a full class would stand empty.
import { DAY } from '../../../core/dates.js';
import { isFull, isOver } from '../../../core/events/rules.js';
import { meetsTier, PRODUCTS } from '../../../core/tiers.js';

import { lockEvent } from './queries.js';
import { countSeats } from './seats.js';
import { announce } from './status.js';

/** Watching starts early enough for the day's grace to be over when the last day begins. */
const WATCHED = 2 * DAY;

/** A condition on a registration: its member has what `minTier` asks, or needs no tier. */
const isEntitled =
  (app, { id, minTier }) =>
  (eb) => {
    const own = (table, column = 'userId') =>
      eb
        .selectFrom(table)
        .select(`${table}.${column}`)
        .whereRef(`${table}.${column}`, '=', 'registrations.userId');
    const enough = PRODUCTS.filter((product) => meetsTier(product, minTier));
    return eb.or([
      eb.lit(minTier === 'bronze'),
      eb.exists(
        own('subscriptions')
          .where('product', 'in', enough)
          .where('subscriptions.status', '!=', 'expired')
          .where('periodEnd', '>', app.clock.iso()),
      ),
      eb.exists(own('users', 'id').where('role', '=', 'admin')),
      eb.exists(own('eventHelpers').where('eventHelpers.eventId', '=', id)),
    ]);
  };

/** A ticket is good at the door whatever the tier, so an event with a venue is left alone. */
const isScarce = (event) => isFull(event) && !event.venue;

/** Notes who has lapsed and who is back. Answers `{ event, released }`. */
const reviewSeats = (app, eventId) =>
  app.db.transaction().execute(async (trx) => {
    const event = await lockEvent(trx, eventId);
    if (isOver(event, app.clock.now())) {
      return { released: [] };
    }
    const entitled = isEntitled(app, event);
    const lapsed = (eb) => eb.not(entitled(eb));
    const unused = trx
      .updateTable('registrations')
      .where('eventId', '=', eventId)
      .where('status', '=', 'registered')
      .where('attendedAt', 'is', null);
    await unused
      .set({ lapsedAt: null })
      .where('lapsedAt', 'is not', null)
      .where(entitled)
      .execute();
    if (!isScarce(event)) {
      return { released: [] };
    }
    await unused
      .set({ lapsedAt: app.clock.iso() })
      .where('lapsedAt', 'is', null)
      .where(lapsed)
      .execute();
    if (event.startsAt > app.clock.iso(DAY)) {
      return { released: [] };
    }
    // A day's grace covers a late renewal, and a tier that staff set by mistake.
    const released = await unused
      .set({ status: 'cancelled' })
      .where('lapsedAt', '<=', app.clock.iso(-DAY))
      .where(lapsed)
      .returning('userId')
      .execute();
    await countSeats(trx, eventId, -released.length);
    return { event, released };
  });

/** In the last day before a full class, frees the seats of those who have lacked its tier for a day. */
export async function releaseLapsedSeats(app) {
  // A noted lapse is followed even once the class has room or has moved, so that a renewal always ends it.
  const watched = await app.db
    .selectFrom('events')
    .select('id')
    .where('status', '=', 'scheduled')
    .where((eb) =>
      eb.or([
        eb.and([
          eb('startsAt', '<=', app.clock.iso(WATCHED)),
          eb('seatsTaken', '>=', eb.ref('capacity')),
        ]),
        eb.exists(
          eb
            .selectFrom('registrations')
            .select('registrations.id')
            .whereRef('registrations.eventId', '=', 'events.id')
            .where('registrations.status', '=', 'registered')
            .where('lapsedAt', 'is not', null),
        ),
      ]),
    )
    .execute();
  for (const { id } of watched) {
    const { event, released } = await reviewSeats(app, id);
    if (released.length > 0) {
      announce(app, event, 'edited');
    }
  }
}
