// Who is in a room, kept as visits in the database. A visit is held open by the process that has
// the member's socket, or by the member's own polls, and lapses when neither renews it.
import { randomUUID } from 'node:crypto';

import { POLL_INTERVAL, roomIdOf } from '../../../core/rooms/protocol.js';
import { inChunks } from '../../db/chunks.js';

const SOCKET_LEASE = 30_000;
const POLL_LEASE = 1.5 * POLL_INTERVAL;
/** The holder of a visit that the member's own polls keep open. */
const POLL = 'poll';

function times({ clock }, lease) {
  const now = clock.now();
  return {
    seenAt: new Date(now).toISOString(),
    expiresAt: new Date(now + lease).toISOString(),
  };
}

/** The visits that have not lapsed. */
const visitsNow = (app, room) =>
  app.db
    .selectFrom('roomVisits')
    .where('roomId', '=', roomIdOf(room))
    .where('expiresAt', '>', app.clock.iso());

/** How many members are present, on any process; two devices count once. */
export async function countPresent(app, room) {
  const { present } = await visitsNow(app, room)
    .select((eb) => eb.fn.count('userId').distinct().as('present'))
    .executeTakeFirstOrThrow();
  return Number(present);
}

export async function notePoll(app, room, userId) {
  const visit = { roomId: roomIdOf(room), userId, holder: POLL };
  const renewal = times(app, POLL_LEASE);
  const renewed = await app.db
    .updateTable('roomVisits')
    .set(renewal)
    .where((eb) => eb.and(visit))
    .where('expiresAt', '>', renewal.seenAt)
    .returning('id')
    .executeTakeFirst();
  if (!renewed) {
    await app.db
      .insertInto('roomVisits')
      .values({
        id: randomUUID(),
        ...visit,
        arrivedAt: renewal.seenAt,
        ...renewal,
      })
      .execute();
  }
}

/** This process's visits. They are saved together, so thousands rejoining cost a few commits. */
export function createVisitBook(app) {
  const holder = randomUUID();
  let saved = new Map();

  function compare(present) {
    const arrivals = [...present].flatMap(([roomId, userIds]) =>
      [...userIds]
        .filter((userId) => !saved.get(roomId)?.has(userId))
        .map((userId) => ({ id: randomUUID(), roomId, userId })),
    );
    const departures = [...saved].flatMap(([roomId, userIds]) => {
      const gone = [...userIds].filter((id) => !present.get(roomId)?.has(id));
      return inChunks(gone).map((chunk) => ({ roomId, userIds: chunk }));
    });
    return { arrivals, departures };
  }

  async function write(trx, { arrivals, departures }) {
    const lease = times(app, SOCKET_LEASE);
    const opening = { holder, arrivedAt: lease.seenAt, ...lease };
    for (const visits of inChunks(arrivals)) {
      await trx
        .insertInto('roomVisits')
        .values(visits.map((visit) => ({ ...visit, ...opening })))
        .execute();
    }
    // A screen polls once while its socket connects; that visit ends here too.
    for (const { roomId, userIds } of departures) {
      await trx
        .updateTable('roomVisits')
        .set({ holder: null, ...times(app, 0) })
        .where('roomId', '=', roomId)
        .where('userId', 'in', userIds)
        .where((eb) =>
          eb.or([
            eb('holder', '=', holder),
            eb.and([
              eb('holder', '=', POLL),
              eb('expiresAt', '>', lease.seenAt),
            ]),
          ]),
        )
        .execute();
    }
  }

  return {
    /** Makes the database agree with `present`, a Map from room id to a Set of member ids. */
    async save(present) {
      const changes = compare(present);
      if (changes.arrivals.length + changes.departures.length > 0) {
        await app.db.transaction().execute((trx) => write(trx, changes));
      }
      saved = present;
    },

    async renew() {
      if (saved.size > 0) {
        await app.db
          .updateTable('roomVisits')
          .set(times(app, SOCKET_LEASE))
          .where('holder', '=', holder)
          .execute();
      }
    },
  };
}
