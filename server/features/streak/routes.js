import { localDate } from '../../../core/dates.js';
import { idParams } from '../../../core/schemas.js';
import { markProblem } from '../../../core/streak/marks.js';
import {
  historyQuery,
  readersQuery,
  readMark,
  restoration,
  streakChanges,
} from '../../../core/streak/schemas.js';
import { badInput, notFound } from '../../http/errors.js';
import { findMember } from '../account/queries.js';

import { markRead } from './marking.js';
import { markHistory, streakOf } from './queries.js';
import { lockRecord, nextRevision, present, saveRecords } from './record.js';
import { dailyReaders, readDaysOf, restoreDay } from './staff.js';

export default async function streakRoutes(app) {
  /** Tells the member's open devices of a Streak that has been stored, and gives it back. */
  function announce(streak) {
    const { userId, revision } = streak;
    app.realtime.toMember(userId).emit('streak:changed', { revision });
    return streak;
  }

  app.get(
    '/streak',
    { schema: { summary: "The streak as of the member's today" } },
    ({ member }) => streakOf(app, member),
  );

  app.patch(
    '/streak',
    {
      schema: {
        summary: 'Change how the streak is shown',
        body: streakChanges,
      },
    },
    ({ member, body }) =>
      app.db
        .transaction()
        .execute(async (trx) => {
          const now = app.clock.now();
          const before = await lockRecord(trx, member.id);
          const record = {
            ...before,
            ...body,
            celebrated: Math.max(before.celebrated, body.celebrated ?? 0),
            revision: nextRevision(before, now),
          };
          await saveRecords(trx, [record]);
          return present(record, { member, now });
        })
        .then(announce),
  );

  app.post(
    '/read-marks',
    {
      schema: { summary: 'Mark a devotion read, however late', body: readMark },
    },
    ({ member, body: mark }) => {
      const now = app.clock.now();
      const problem = markProblem(mark, { now, memberSince: member.createdAt });
      if (problem) {
        throw badInput(problem);
      }
      return markRead(app, { member, mark, now }).then(announce);
    },
  );

  app.get(
    '/read-marks',
    { schema: { summary: "The member's marks", querystring: historyQuery } },
    ({ member, query }) => markHistory(app, member, query),
  );

  app.get(
    '/admin/readers',
    {
      schema: { summary: 'How many read each day', querystring: readersQuery },
    },
    async ({ member, query }) => ({
      items: await dailyReaders(app.db, {
        last: localDate(app.clock.now(), member.timezone),
        days: query.days,
      }),
      next: null,
    }),
  );

  async function memberWithId(id) {
    const member = await findMember(app, id);
    if (!member) {
      throw notFound('member');
    }
    return member;
  }

  app.get(
    '/admin/members/:id/read-days',
    { schema: { summary: "A member's read days", params: idParams } },
    async ({ params }) => readDaysOf(app, await memberWithId(params.id)),
  );

  app.post(
    '/admin/members/:id/read-days',
    {
      schema: {
        summary: 'Restore a day, with a reason',
        params: idParams,
        body: restoration,
      },
    },
    async ({ member: staff, params, body }) => {
      const member = await memberWithId(params.id);
      await restoreDay(app, { ...body, member, staff });
      announce(await streakOf(app, member));
      return readDaysOf(app, member);
    },
  );
}
