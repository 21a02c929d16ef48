import { setImmediate as nextTurn } from 'node:timers/promises';

import {
  addDays,
  localDate,
  MINUTE,
  utcOffsetMinutes,
} from '../../../core/dates.js';
import { datesFrom } from '../../../core/streak/calendar.js';
import { RESTORED } from '../../../core/streak/marks.js';
import { badInput, conflict } from '../../http/errors.js';

import { marksOf } from './cache.js';
import { addMark, marksOn } from './marks.js';
import { streakOf } from './queries.js';
import { lockRecord } from './record.js';

/** Staff see on which days a member read, and not what. */
export async function readDaysOf(app, member) {
  const { current, longest, lastDate, totalDays } = await streakOf(app, member);
  const marks = await marksOf(app.db, member.id).execute();
  const restoredDays = await app.db
    .selectFrom('restoredDays as day')
    .leftJoin('users as staff', 'staff.id', 'day.staffId')
    .select(['day.localDate', 'day.reason', 'day.createdAt'])
    .select('staff.displayName as staffName')
    .where('day.userId', '=', member.id)
    .orderBy('day.localDate', 'desc')
    .execute();
  const { id, displayName, timezone, createdAt } = member;
  return {
    member: { id, displayName, timezone, createdAt },
    today: localDate(app.clock.now(), member.timezone),
    streak: { current, longest, lastDate, totalDays },
    marks: marks.map(({ devotionId, ...mark }) => mark),
    restoredDays,
  };
}

function middayIn(zone, date) {
  const noon = Date.parse(`${date}T12:00:00Z`);
  return new Date(noon - utcOffsetMinutes(noon, zone) * MINUTE).toISOString();
}

/** A restored day is a mark like any other, with a record of who gave it and why. */
export async function restoreDay(
  app,
  { member, staff, localDate: date, reason },
) {
  const { id: userId, timezone } = member;
  const now = app.clock.now();
  if (date >= localDate(now, timezone)) {
    throw badInput("localDate must be before the member's today");
  }
  if (date < localDate(member.createdAt, timezone)) {
    throw badInput('localDate is before this member joined');
  }
  await app.db.transaction().execute(async (trx) => {
    await lockRecord(trx, userId);
    if ((await marksOn(trx, { userId, localDate: date })).length > 0) {
      throw conflict('That day already counts as read.');
    }
    await trx
      .insertInto('restoredDays')
      .values({
        userId,
        localDate: date,
        reason,
        staffId: staff.id,
        createdAt: app.clock.iso(),
      })
      .execute();
    await addMark(trx, {
      userId,
      now,
      devotionId: RESTORED,
      localDate: date,
      timezone,
      readAt: middayIn(timezone, date),
    });
  });
}

/** How many members read on each of the `days` that end on `last`, each by their own calendar. */
export async function dailyReaders(db, { last, days }) {
  const counts = [];
  for (const date of datesFrom(addDays(last, 1 - days), days)) {
    const { readers } = await db
      .selectFrom('readMarks')
      .select(({ fn }) => fn.count('userId').distinct().as('readers'))
      .where('localDate', '=', date)
      .where('devotionId', '!=', RESTORED)
      .executeTakeFirstOrThrow();
    counts.push({ date, readers });
    // SQLite counts on the main thread, and a month can be a million marks.
    await nextTurn();
  }
  return counts;
}
