import { randomUUID } from 'node:crypto';

import { notFound } from '../../http/errors.js';

const isReady = ({ exists, selectFrom }) =>
  exists(
    selectFrom('reels')
      .select('reels.id')
      .whereRef('reels.id', '=', 'videos.playbackId')
      .where('status', '=', 'ready'),
  );

/** Members see a video once its conversion has finished. */
export const readyVideos = (db) => db.selectFrom('videos').where(isReady);

/** The video with this id among `videos`, a query. */
export async function findVideo(videos, id) {
  const video = await videos
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  if (!video) {
    throw notFound('video');
  }
  return video;
}

/** The categories that hold one of `videos`, a query. Each is asked for just one, to stay quick. */
export async function categoriesOf(db, videos) {
  const rows = await db
    .selectFrom(
      db.selectFrom('videos').select('category').distinct().as('shelves'),
    )
    .select('category')
    .where(({ exists, ref }) =>
      exists(
        videos
          .select('id')
          .where('videos.category', '=', ref('shelves.category')),
      ),
    )
    .execute();
  return rows.map((row) => row.category).sort((a, b) => a.localeCompare(b));
}

const folded = (name) => name.normalize().replace(/\s+/g, ' ').toLowerCase();

/** The spelling that `others` already use, so that "prayer" does not open a second shelf beside "Prayer". */
async function shelfFor(db, others, category) {
  const known = await categoriesOf(db, others);
  return known.find((name) => folded(name) === folded(category)) ?? category;
}

export async function addVideo(
  app,
  { title, category, minTier, playbackId, sample },
) {
  const video = {
    id: randomUUID(),
    title,
    category: await shelfFor(app.db, app.db.selectFrom('videos'), category),
    playbackId,
    minTier,
    sample: sample ? 1 : 0,
    createdAt: app.clock.iso(),
  };
  await app.db.insertInto('videos').values(video).execute();
  return video;
}

export async function editVideo({ db }, id, fields) {
  const others = db.selectFrom('videos').where('id', '!=', id);
  await db
    .updateTable('videos')
    .set({ ...fields, category: await shelfFor(db, others, fields.category) })
    .where('id', '=', id)
    .execute();
  return findVideo(db.selectFrom('videos'), id);
}
