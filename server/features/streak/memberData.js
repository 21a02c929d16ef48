import { marksOf } from './cache.js';
import { streakOf } from './queries.js';

export default {
  tables: ['readMarks', 'streaks', 'monthTallies', 'restoredDays'],

  async export(app, member) {
    const { settled, recent, revision, ...streak } = await streakOf(
      app,
      member,
    );
    return {
      streak,
      readMarks: await marksOf(app.db, member.id)
        .select('userId')
        .orderBy('localDate')
        .execute(),
      restoredDays: await app.db
        .selectFrom('restoredDays')
        .select(['localDate', 'reason', 'createdAt'])
        .where('userId', '=', member.id)
        .execute(),
    };
  },
};
