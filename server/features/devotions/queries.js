import { sql } from 'kysely';

import { localDate } from '../../../core/dates.js';
import { accessTo } from '../../../core/devotions/access.js';
import { prepared, slot } from '../../db/prepared.js';

/** The devotions that members can come to see. The literal 0 lets the partial indexes serve it. */
export const published = (db) =>
  db
    .selectFrom('devotions')
    .where('devotions.draft', '=', sql.lit(0))
    .where('devotions.deletedAt', 'is', null);

/** Narrows a prepared query of devotions to today's item. */
export const currentOnly = (devotions) =>
  devotions
    .where('publishDate', '<=', slot('today'))
    .orderBy('publishDate', 'desc')
    .limit(sql.lit(1));

const readCurrentDate = prepared((db) =>
  currentOnly(published(db).select('publishDate')),
);

/** Where `member` stands, as `accessTo` takes it. */
export async function readerOf(app, member) {
  const today = localDate(app.clock.now(), member.timezone);
  const [current] = await readCurrentDate(app.db, { today });
  return { member, today, currentDate: current?.publishDate };
}

/** 'open', 'locked' or 'scheduled' by the rule in core, or 'missing' for a draft or a deleted one. */
export async function devotionAccess(app, member, id) {
  const devotion = await published(app.db)
    .select('publishDate')
    .where('id', '=', id)
    .executeTakeFirst();
  return devotion ? accessTo(devotion, await readerOf(app, member)) : 'missing';
}
