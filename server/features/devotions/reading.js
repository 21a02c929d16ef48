// Devotions as members are given them. Text leaves only through `present`, after the access rule.
import { LRUCache } from 'lru-cache';

import { accessTo, outlineOf } from '../../../core/devotions/access.js';
import { keyPassageOf } from '../../../core/devotions/reading.js';
import { bible } from '../../bible.js';
import { gathered } from '../../db/prepared.js';
import { forbidden, notFound } from '../../http/errors.js';

import { currentOnly, published } from './queries.js';
import { fromRow } from './rows.js';

const sameSeries = (eb) =>
  eb
    .selectFrom('devotions as other')
    .select((inner) => inner.cast(inner.fn.countAll(), 'integer').as('days'))
    .whereRef('other.series', '=', 'devotions.series')
    .where('other.draft', '=', eb.lit(0))
    .where('other.deletedAt', 'is', null);

/** Published devotions without their text. */
export const outlines = (db) =>
  published(db).select((eb) => [
    'id',
    'publishDate',
    'title',
    'scriptureRefs',
    'sample',
    'version',
    'series',
    sameSeries(eb).as('seriesLength'),
    sameSeries(eb)
      .whereRef('other.publishDate', '<=', 'devotions.publishDate')
      .as('seriesDay'),
  ]);

export const wholes = (db) =>
  outlines(db).select(['authorRole', 'body', 'question', 'prayer']);

/** Differs whenever a phone's copy would: after an edit, or when its series gains or loses a day. */
export const revisionOf = (row) =>
  `${row.version}.${row.seriesDay}.${row.seriesLength}`;

const passages = new LRUCache({
  max: 500,
  fetchMethod: async (reference) =>
    keyPassageOf(reference, await bible.verses(reference)),
  ignoreFetchAbort: true,
});

/** With its key passage written out, so that the app need not load the Bible to show it. */
export async function present(row) {
  const devotion = fromRow(row);
  const [key] = devotion.scriptureRefs;
  devotion.revision = revisionOf(row);
  devotion.passage = key
    ? (passages.get(key) ?? (await passages.fetch(key)))
    : null;
  return devotion;
}

const readCurrent = gathered((db) => currentOnly(wholes(db)));

const encoded = new WeakMap();

async function encode([row]) {
  return Buffer.from(JSON.stringify(row ? await present(row) : null));
}

/**
 * Today's item as JSON, which every tier may read: the devotion of `today`, or else the latest
 * before it. Members who share a read share its encoding.
 */
export async function currentDevotionJson(db, today) {
  const rows = await readCurrent(db, { today });
  return encoded.get(rows) ?? encoded.set(rows, encode(rows)).get(rows);
}

/** The refusal of a locked one carries its outline, so that a shared link can show what it is. */
export async function openDevotion(db, reader, id) {
  const row = await wholes(db).where('id', '=', id).executeTakeFirst();
  const access = row && accessTo(row, reader);
  if (access === 'locked') {
    throw forbidden('Past devotions need the silver tier.', {
      code: 'tier_needed',
      tier: 'silver',
      devotion: outlineOf(fromRow(row)),
    });
  }
  if (access !== 'open') {
    throw notFound('devotion');
  }
  return present(row);
}
