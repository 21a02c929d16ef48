import { accessTo, outlineOf } from '../../../core/devotions/access.js';
import { searchTerms } from '../../../core/devotions/search.js';
import { paged } from '../../http/paging.js';

import { favouritesOf } from './favourites.js';
import { published } from './queries.js';
import { outlines } from './reading.js';
import { fromRow } from './rows.js';

/** Only titles and references are searched, so no result can hint at locked text. */
export const matching = (search) => (eb) => {
  // Neither kind of term can hold one of LIKE's wildcards.
  const { words, referenceStarts } = searchTerms(search);
  const inTitle = words.map((word) => eb('searchTitle', 'like', `%${word}%`));
  return eb.or([
    ...(words.length ? [eb.and(inTitle)] : []),
    ...referenceStarts.map((start) =>
      eb('scriptureRefs', 'like', `%"${start}%`),
    ),
  ]);
};

/** Newest first; a series runs from its first day. */
export async function archivePage(db, reader, filters) {
  const { search, month, series, favourites } = filters;
  // The page's dates are found first, which a search can do from an index alone.
  const filtered = published(db)
    .select('publishDate')
    .where('publishDate', '<=', reader.today)
    .$if(Boolean(month), (query) =>
      query
        .where('publishDate', '>=', `${month}-01`)
        .where('publishDate', '<=', `${month}-31`),
    )
    .$if(Boolean(series), (query) => query.where('series', '=', series))
    .$if(Boolean(favourites), (query) =>
      query.where('id', 'in', favouritesOf(db, reader.member)),
    )
    .$if(Boolean(search), (query) => query.where(matching(search)));
  const direction = series ? 'asc' : 'desc';
  const { items, next } = await paged(filtered, filters, {
    by: ['publishDate'],
    direction,
  });
  const dates = items.map((item) => item.publishDate);
  const rows = dates.length
    ? await outlines(db)
        .where('publishDate', 'in', dates)
        .orderBy('publishDate', direction)
        .execute()
    : [];
  return {
    items: rows.map((row) => ({
      ...outlineOf(fromRow(row)),
      locked: accessTo(row, reader) === 'locked',
    })),
    next,
  };
}

const count = (eb) => eb.cast(eb.fn.countAll(), 'integer');

/** Each month that has devotions so far, newest first. */
export const monthsUntil = (db, today) =>
  published(db)
    .select((eb) => [
      eb.fn('substr', ['publishDate', eb.lit(1), eb.lit(7)]).as('month'),
      count(eb).as('length'),
    ])
    .where('publishDate', '<=', today)
    .groupBy('month')
    .orderBy('month', 'desc')
    .execute();

/** Each series that has begun, newest first. */
export const seriesUntil = (db, today) =>
  published(db)
    .select((eb) => [
      'series as name',
      count(eb).as('length'),
      eb.fn.min('publishDate').as('firstDate'),
    ])
    .where('series', 'is not', null)
    .groupBy('series')
    .having((eb) => eb.fn.min('publishDate'), '<=', today)
    .orderBy('firstDate', 'desc')
    .execute();
