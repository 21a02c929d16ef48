import { markKey, withOffset } from '../../../core/streak/marks.js';
import { upsertAll } from '../../db/upsert.js';
import { conflict } from '../../http/errors.js';

import { allMarks, cacheWith, marksOf, saveMonths } from './cache.js';
import { lockRecords, nextRevision, saveRecords } from './record.js';

const MARKS_A_DAY = 200;

export const marksOn = (db, { userId, localDate }) =>
  marksOf(db, userId).where('localDate', '=', localDate).execute();

/** What a mark changes. Of a mark and its repeats the earliest is kept, so their order makes no difference. */
async function changeFor(trx, { userId, now, ...fields }, { record, held }) {
  const mark = withOffset(fields);
  const sameDay = held.filter(
    (one) => one.userId === userId && one.localDate === mark.localDate,
  );
  const twin = sameDay.find((one) => markKey(one) === markKey(mark));
  if (twin && twin.readAt <= mark.readAt) {
    return { record };
  }
  if (!twin && sameDay.length >= MARKS_A_DAY) {
    const refusal = `At most ${MARKS_A_DAY} readings can be marked in one day.`;
    return { error: conflict(refusal) };
  }
  const revision = nextRevision(record, now);
  const { settled, recent, months } = await cacheWith(trx, record, mark);
  return {
    record: { ...record, revision, settled, recent },
    row: { userId, revision, ...mark },
    months,
  };
}

/**
 * Stores one mark each for several members, with one statement for each table. A mark comes with
 * its `userId` and `now`. Answers for each with the member's `record`, or the `error` that refuses it.
 */
export async function addMarks(trx, marks) {
  const userIds = marks.map(({ userId }) => userId);
  const records = await lockRecords(trx, userIds);
  const held = await allMarks(trx)
    .select('userId')
    .where('userId', 'in', userIds)
    .where('localDate', 'in', [...new Set(marks.map((one) => one.localDate))])
    .execute();
  const changes = [];
  for (const mark of marks) {
    const record = records.get(mark.userId);
    changes.push(await changeFor(trx, mark, { record, held }));
  }

  const fresh = changes.filter(({ row }) => row);
  await upsertAll(trx, 'readMarks', {
    key: ['userId', 'localDate', 'devotionId', 'timezone'],
    rows: fresh.map(({ row }) => row),
  });
  await saveMonths(
    trx,
    fresh.flatMap(({ months }) => months),
  );
  await saveRecords(
    trx,
    fresh.map(({ record }) => record),
  );
  return changes;
}

export async function addMark(trx, mark) {
  const [{ error }] = await addMarks(trx, [mark]);
  if (error) {
    throw error;
  }
}
