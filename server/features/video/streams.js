// Serves playlists, segments and stills.
import fs from 'node:fs/promises';

import Joi from 'joi';
import { LRUCache } from 'lru-cache';

import { uuid } from '../../../core/schemas.js';
import { RENDITIONS } from '../../../core/video/renditions.js';
import { conflict, notFound } from '../../http/errors.js';

import { addStreamKind, createAdmission } from './admission.js';
import { segmentFile } from './media/encoder.js';
import { livePlaylist, MASTER_PLAYLIST, wholePlaylist } from './playlists.js';
import { findReel, stillPath } from './reels.js';
import {
  readGrant,
  readSegmentName,
  requireUnexpired,
  segmentName,
  signedUrl,
} from './signing.js';
import { mediaPath } from './storage.js';

const PLAYLISTS = ['master', ...RENDITIONS.map(({ name }) => name)];

async function readyReel(app, id) {
  const reel = await findReel(app.db, id);
  if (!reel) {
    throw notFound('video');
  }
  if (reel.status !== 'ready') {
    throw conflict('This video is not ready to play.', { code: 'not_ready' });
  }
  return reel;
}

/** A kind of stream that plays reels. `check({ member, id })` throws to refuse. */
export const guardPlayback = (app, kind, check) =>
  addStreamKind(app, kind, async (asked) => {
    await check(asked);
    return readyReel(app, asked.reelId);
  });

/** The caller's address for a reel. `id` is what the guard of `kind` is asked about. */
export async function playbackUrl(request, { kind, id, playbackId }) {
  const { folder } = await readyReel(request.server, playbackId);
  return signedUrl(request, { kind, id, folder, reelId: playbackId });
}

const readMedia = (path) =>
  fs.readFile(path).catch((error) => {
    throw error.code === 'ENOENT' ? notFound('video') : error;
  });

function writePlaylist(app, { folder, takes, live, ended }, rendition) {
  const nameOf = (segment) =>
    segmentName(app, folder, { ...segment, rendition });
  return Buffer.from(
    (live ? livePlaylist : wholePlaylist)(takes, { nameOf, ended }),
  );
}

export default async function streamRoutes(app) {
  // Every viewer of a class gets the same playlist and the same segments, at nearly the same time.
  const cacheOptions = {
    maxSize: 16e6,
    sizeCalculation: (bytes) => bytes.length || 1,
  };
  const playlists = new LRUCache({ ...cacheOptions, max: 200 });
  const segments = new LRUCache({
    ...cacheOptions,
    ignoreFetchAbort: true,
    fetchMethod: readMedia,
  });

  const grants = new LRUCache({
    max: 10_000,
    memoMethod: (token) => readGrant(app, token),
  });
  const { admit, admitToSegment } = createAdmission(app);

  async function playlist(grant, name) {
    const video = await admit(grant);
    if (name === 'master') {
      return MASTER_PLAYLIST;
    }
    const key = JSON.stringify([
      name,
      video.folder,
      video.takes,
      video.live,
      video.ended,
    ]);
    if (!playlists.has(key)) {
      playlists.set(key, writePlaylist(app, video, name));
    }
    return playlists.get(key);
  }

  async function segment(grant, file) {
    const { folder } = grant;
    const named = readSegmentName(app, folder, file);
    await admitToSegment(grant, named);
    const { take, rendition, index, count } = named;
    const pathOf = (offset) =>
      mediaPath(app, folder, segmentFile(take, rendition, index + offset));
    if (count === 1) {
      return segments.fetch(pathOf(0));
    }
    // Transport streams join end to end.
    return Buffer.concat(
      await Promise.all(
        Array.from({ length: count }, (_, offset) => readMedia(pathOf(offset))),
      ),
    );
  }

  app.get(
    '/stream/:grant/:file',
    {
      config: { access: 'public' },
      schema: { summary: 'A playlist or segment, by its signed address' },
    },
    async ({ params: { grant: token, file } }, reply) => {
      const grant = requireUnexpired(app, grants.memo(token));
      const name = PLAYLISTS.find((each) => file === `${each}.m3u8`);
      const [body, type, caching] = name
        ? [
            await playlist(grant, name),
            'application/vnd.apple.mpegurl',
            'no-store',
          ]
        : [await segment(grant, file), 'video/mp2t', 'private, max-age=3600'];
      return reply
        .type(type)
        .headers({
          'cache-control': caching,
          'x-content-type-options': 'nosniff',
        })
        .send(body);
    },
  );

  app.get(
    '/stills/:folder/:id',
    {
      config: { access: 'public' },
      schema: {
        summary: 'A video’s thumbnail',
        params: Joi.object({ folder: uuid.required(), id: uuid.required() }),
      },
    },
    async ({ params }, reply) => {
      const picture = await readMedia(stillPath(app, params));
      return reply
        .type('image/jpeg')
        .header('cache-control', 'max-age=31536000, immutable')
        .send(picture);
    },
  );
}
