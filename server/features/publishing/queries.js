import { sql } from 'kysely';

import { addDays, daysBetween } from '../../../core/dates.js';
import { notFound } from '../../http/errors.js';
import { paged } from '../../http/paging.js';
import { matching } from '../devotions/archive.js';
import { published } from '../devotions/queries.js';
import { fromRow } from '../devotions/rows.js';

const OUTLINE = [
  'id',
  'publishDate',
  'title',
  'scriptureRefs',
  'series',
  'draft',
  'sample',
  'updatedAt',
];
const LISTED_DRAFTS = 200;

const undeleted = (db) =>
  db.selectFrom('devotions').where('deletedAt', 'is', null);

const readers = (eb) =>
  eb
    .selectFrom('readMarks')
    .whereRef('readMarks.devotionId', '=', 'devotions.id')
    .select(sql`cast(count(distinct user_id) as integer)`.as('count'))
    .as('readers');

const within = (query, { from = '0000', to = '9999' }) =>
  query.where('publishDate', '>=', from).where('publishDate', '<=', to);

export async function findDevotion(db, id) {
  const row = await undeleted(db)
    .selectAll()
    .select(readers)
    .where('id', '=', id)
    .executeTakeFirst();
  if (!row) {
    throw notFound('devotion');
  }
  return fromRow(row);
}

export async function listDevotions(db, query) {
  const { items, next } = await paged(
    within(undeleted(db), query)
      .$if(query.draft !== undefined, (rows) =>
        rows.where('draft', '=', Number(query.draft)),
      )
      .$if(Boolean(query.search), (rows) => rows.where(matching(query.search)))
      .select(['id', 'publishDate']),
    query,
    { by: ['publishDate', 'id'], direction: 'desc' },
  );
  if (items.length === 0) {
    return { items, next };
  }
  // Apart, or SQLite counts the readers of every row that it sorts.
  const rows = await db
    .selectFrom('devotions')
    .selectAll()
    .select(readers)
    .where(
      'id',
      'in',
      items.map(({ id }) => id),
    )
    .orderBy('publishDate', 'desc')
    .orderBy('id', 'desc')
    .execute();
  return { items: rows.map(fromRow), next };
}

export async function publishedDevotions(db, range) {
  const rows = await within(published(db), range)
    .selectAll()
    .orderBy('publishDate')
    .execute();
  return rows.map(fromRow);
}

/** The first date from `from` on that has no devotion. */
async function firstGap(db, from) {
  const dates = await within(published(db), { from })
    .select('publishDate')
    .orderBy('publishDate')
    .execute();
  const gap = dates.findIndex(
    ({ publishDate }, index) => daysBetween(from, publishDate) !== index,
  );
  return addDays(from, gap < 0 ? dates.length : gap);
}

/** A month's published devotions and every draft, without their text, and where the schedule runs out. */
export async function calendarOf(db, { month, today }) {
  const days = { from: `${month}-01`, to: `${month}-31` };
  const items = await within(published(db), days)
    .select([...OUTLINE, readers])
    .orderBy('publishDate')
    .execute();
  const drafts = await undeleted(db)
    .select(OUTLINE)
    .where('draft', '=', 1)
    .orderBy('updatedAt', 'desc')
    .limit(LISTED_DRAFTS)
    .execute();
  const nextGap = await firstGap(db, addDays(today, 1));
  const earlier = await within(published(db), { to: today })
    .select('publishDate')
    .limit(1)
    .executeTakeFirst();
  return {
    today,
    hasBegun: Boolean(earlier),
    isTodayEmpty: (await firstGap(db, today)) === today,
    nextGap,
    items: items.map(fromRow),
    drafts: drafts.map(fromRow),
  };
}
