// Each room's numbered log. An entry refers to a record and holds none of its text. A record has one
// entry, which moves to the end when the record changes, so the log grows no faster than the room.
import { CompiledQuery } from 'kysely';

import { roomIdOf } from '../../../core/rooms/protocol.js';
import { prepared, slot } from '../../db/prepared.js';
import { sharedCommits } from '../../db/sharedCommits.js';

export const ROOM_CHANGED = 'rooms:changed';

/** Moves the room's counter on by `step`, which locks the room until the transaction ends. */
const advance = prepared((db) =>
  db
    .insertInto('rooms')
    .values({ id: slot('roomId'), lastSeq: slot('step') })
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet((eb) => ({
        lastSeq: eb('rooms.lastSeq', '+', slot('step')),
      })),
    )
    .returning('lastSeq'),
);

const putEntry = prepared((db) =>
  db
    .insertInto('roomEntries')
    .values({
      roomId: slot('roomId'),
      kind: slot('kind'),
      recordId: slot('id'),
      position: slot('seq'),
      seq: slot('seq'),
      audience: slot('audience'),
      ownerId: slot('ownerId'),
    })
    .onConflict((conflict) =>
      conflict
        .columns(['roomId', 'kind', 'recordId'])
        .doUpdateSet({ seq: slot('seq') }),
    ),
);

/**
 * Notes that a record was written, changed or deleted. `entry` is `{ kind, id }`, and when first
 * written may add an `audience` and an `ownerId`. Readers get it within a second of the commit.
 */
export async function logChange(trx, room, entry) {
  const { kind, id, audience = 'everyone', ownerId = null } = entry;
  const roomId = roomIdOf(room);
  const [{ lastSeq: seq }] = await advance(trx, { roomId, step: 1 });
  await putEntry(trx, { roomId, kind, id, seq, audience, ownerId });
}

/** Undoes a change that throws, and not the rest of its transaction. */
async function attempt(trx, { room, change }) {
  const run = (statement) => trx.executeQuery(CompiledQuery.raw(statement));
  await run('savepoint change');
  const outcome = {};
  try {
    outcome.value = await change(trx, (entry) => logChange(trx, room, entry));
  } catch (error) {
    outcome.error = error;
    await run('rollback to change');
  }
  await run('release change');
  return outcome;
}

const commitChange = sharedCommits(async (app, changes) => {
  const [{ room }] = changes;
  const outcomes = [];
  await app.db.transaction().execute(async (trx) => {
    await advance(trx, { roomId: roomIdOf(room), step: 0 });
    for (const change of changes) {
      outcomes.push(await attempt(trx, change));
    }
  });
  app.bus.publish(ROOM_CHANGED, { type: room.type, key: room.key });
  return outcomes;
});

/**
 * Runs `change(trx, log)` in a transaction, and then wakes the room's readers in every process.
 * Changes to one room run one at a time, so what `change` reads stays true until it commits.
 * Those that arrive together share a commit, as when a whole class answers a poll.
 */
export const changeRoom = (app, room, change) =>
  commitChange(app, { room, change }, roomIdOf(room));

const COLUMNS = ['seq', 'position', 'kind', 'recordId', 'audience', 'ownerId'];

const entriesOf = (db, room) =>
  db
    .selectFrom('roomEntries')
    .select(COLUMNS)
    .where('roomId', '=', roomIdOf(room));

export async function lastSeqOf(db, room) {
  const row = await db
    .selectFrom('rooms')
    .select('lastSeq')
    .where('id', '=', roomIdOf(room))
    .executeTakeFirst();
  return row?.lastSeq ?? 0;
}

export const entriesAfter = (db, room, { after, limit }) =>
  entriesOf(db, room)
    .where('seq', '>', after)
    .orderBy('seq')
    .limit(limit)
    .execute();

export const entriesOfKinds = async (db, room, { kinds, audiences }) =>
  kinds.length === 0
    ? []
    : entriesOf(db, room)
        .where('kind', 'in', kinds)
        .where('audience', 'in', audiences)
        .execute();

const readOwned = prepared((db) =>
  db
    .selectFrom('roomEntries')
    .select(COLUMNS)
    .where('ownerId', '=', slot('ownerId'))
    .where('roomId', '=', slot('roomId')),
);

export const entriesOwnedBy = (db, room, ownerId) =>
  readOwned(db, { roomId: roomIdOf(room), ownerId });

/** A paged kind's entries, going back from position `before` or, if it is given, on from `after`. */
export function entriesByPosition(db, room, { kind, before, after, limit }) {
  const ofKind = entriesOf(db, room)
    .where('audience', '=', 'everyone')
    .where('kind', '=', kind)
    .limit(limit);
  return (
    after === undefined
      ? ofKind.where('position', '<', before).orderBy('position', 'desc')
      : ofKind.where('position', '>', after).orderBy('position')
  ).execute();
}

/** Forgets a room whose event or devotion is gone. */
export async function deleteRoom(db, room) {
  const roomId = roomIdOf(room);
  await db.deleteFrom('roomVisits').where('roomId', '=', roomId).execute();
  await db.deleteFrom('rooms').where('id', '=', roomId).execute();
}
