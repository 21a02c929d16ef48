// Keeps a record's `settled` and `recent` in step with the marks. The settled tally of each month
// is kept too, so a late mark costs as much as it is late, however many years lie before it.
import { addDays } from '../../../core/dates.js';
import { markKey } from '../../../core/streak/marks.js';
import {
  EMPTY_TALLY,
  marksByDate,
  withDay,
} from '../../../core/streak/rule.js';
import { inChunks } from '../../db/chunks.js';
import { upsertAll } from '../../db/upsert.js';

/** Enough for the week on Today, wherever the member has flown. */
const RECENT_DAYS = 10;

const monthOf = (date) => date.slice(0, 7);

export const allMarks = (db) =>
  db
    .selectFrom('readMarks')
    .select(['devotionId', 'localDate', 'timezone', 'readAt', 'utcOffset']);

export const marksOf = (db, userId) =>
  allMarks(db).where('userId', '=', userId);

/** A tally that `mark` does not alter, and every mark after it. */
async function startingPoint(trx, { userId, settled, recent }, mark) {
  const withMark = (marks) => [
    ...marks.filter((one) => markKey(one) !== markKey(mark)),
    mark,
  ];
  if (mark.localDate > (settled.lastDate ?? '')) {
    return { tally: settled, marks: withMark(recent) };
  }
  const month = monthOf(mark.localDate);
  const before = await trx
    .selectFrom('monthTallies')
    .select('tally')
    .where('userId', '=', userId)
    .where('month', '<', month)
    .orderBy('month', 'desc')
    .limit(1)
    .executeTakeFirst();
  return {
    tally: before ? JSON.parse(before.tally) : EMPTY_TALLY,
    marks: withMark(
      await marksOf(trx, userId)
        .where('localDate', '>=', `${month}-01`)
        .execute(),
    ),
  };
}

export async function saveMonths(trx, months) {
  for (const rows of inChunks(months)) {
    await upsertAll(trx, 'monthTallies', { key: ['userId', 'month'], rows });
  }
}

/** The record's `settled` and `recent` with `mark` added, and the rows of the `months` that it changes. */
export async function cacheWith(trx, record, mark) {
  const { tally, marks } = await startingPoint(trx, record, mark);
  const days = [...marksByDate(marks)];
  const cut = addDays(days.at(-1)[0], -RECENT_DAYS);

  let settled = tally;
  const months = new Map();
  for (const [date, ofDay] of days.filter(([day]) => day <= cut)) {
    settled = withDay(settled, date, ofDay);
    months.set(monthOf(date), settled);
  }
  return {
    settled,
    recent: marks.filter(({ localDate }) => localDate > cut),
    months: [...months].map(([month, atEnd]) => ({
      userId: record.userId,
      month,
      tally: JSON.stringify(atEnd),
    })),
  };
}
