// A member's row in `streaks` caches their marks as `recent`, those of the last few read days,
// and `settled`, the tally of all before. So neither reading nor marking grows with the years.
import { EMPTY_TALLY, streakAt } from '../../../core/streak/rule.js';
import { upsertAll } from '../../db/upsert.js';

const BLANK = {
  revision: 0,
  settled: JSON.stringify(EMPTY_TALLY),
  recent: '[]',
  celebrated: 0,
  hideNumbers: 0,
  nudgeTime: null,
};

export const fromRow = (row = BLANK) => ({
  ...row,
  settled: JSON.parse(row.settled),
  recent: JSON.parse(row.recent),
  hideNumbers: Boolean(row.hideNumbers),
});

/** The Streak that the API answers with. The app carries the count on offline from the same parts. */
export const present = (record, { member, now }) => ({
  userId: member.id,
  ...streakAt(record.recent, {
    now,
    zone: member.timezone,
    settled: record.settled,
  }),
  ...record,
});

/** By id, the members' records, locked to the end of the transaction so that each one's writes take turns. */
export async function lockRecords(trx, userIds) {
  const rows = await trx
    .insertInto('streaks')
    // In one order, so that two transactions cannot deadlock.
    .values(userIds.toSorted().map((userId) => ({ userId, ...BLANK })))
    .onConflict((known) =>
      known
        .column('userId')
        .doUpdateSet((eb) => ({ revision: eb.ref('streaks.revision') })),
    )
    .returningAll()
    .execute();
  return new Map(rows.map((row) => [row.userId, fromRow(row)]));
}

export const lockRecord = async (trx, userId) =>
  (await lockRecords(trx, [userId])).get(userId);

/** Revisions follow the clock, so that they still rise for phones after a backup is restored. */
export const nextRevision = (record, now) => Math.max(record.revision + 1, now);

const toRow = (record) => ({
  userId: record.userId,
  revision: record.revision,
  settled: JSON.stringify(record.settled),
  recent: JSON.stringify(record.recent),
  celebrated: record.celebrated,
  hideNumbers: Number(record.hideNumbers),
  nudgeTime: record.nudgeTime,
});

export const saveRecords = (trx, records) =>
  upsertAll(trx, 'streaks', { key: ['userId'], rows: records.map(toRow) });
