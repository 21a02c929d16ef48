// A reel is a finished video: an upload, converted in the background, or a copy of a replay.
import { randomUUID } from 'node:crypto';
import { createWriteStream } from 'node:fs';
import fs from 'node:fs/promises';
import { pipeline } from 'node:stream/promises';

import { DAY } from '../../../core/dates.js';
import { durationOf, sliceTakes } from '../../../core/video/takes.js';
import { badInput, HttpError, tooLarge } from '../../http/errors.js';

import { segmentFile } from './media/encoder.js';
import { fileInput } from './media/inputs.js';
import { probeVideo, stillOf } from './media/probe.js';
import {
  diskFull,
  dropFolderIfUnused,
  isDiskError,
  INCOMING,
  makeFolder,
  mediaPath,
  requireFfmpeg,
  RESERVE,
  spareBytes,
} from './storage.js';

export const MAX_VIDEO_SECONDS = 6 * 3600;
/** What a reel is converted from sits in this folder inside its own. */
export const SOURCE = 'source';

const badFile = (problem) =>
  badInput(`That file ${problem}`, { field: 'file' });

export const stillPath = (app, { folder, id }) =>
  mediaPath(app, folder, `${id}.jpg`);

export async function findReel(db, id) {
  const row = await db
    .selectFrom('reels')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  return row && { ...row, takes: JSON.parse(row.takes) };
}

/** A picture from a little way in, past any fade from black. */
export async function saveStill(app, reel) {
  const position = Math.min(10, Math.floor(durationOf(reel.takes) / 4));
  const [{ number, from }] = sliceTakes(reel.takes, position);
  const segment = mediaPath(
    app,
    reel.folder,
    segmentFile(number, '360p', from),
  );
  await fs.writeFile(
    stillPath(app, reel),
    await stillOf(requireFfmpeg(app).ffmpeg, segment),
  );
}

async function addReel(app, columns) {
  const row = { id: randomUUID(), updatedAt: app.clock.iso(), ...columns };
  await app.db.insertInto('reels').values(row).execute();
  return row.id;
}

/** Asks for a conversion. `job` holds the encoder's options, with paths relative to `folder`. */
export async function queueReel(app, { folder, job }) {
  const id = await addReel(app, {
    folder,
    status: 'converting',
    job: JSON.stringify(job),
  });
  app.bus.publish('video:queued');
  return id;
}

/** A second reel of the same video, converted or not, that can be deleted apart from the first. */
export async function shareReel(app, reelId) {
  const id = randomUUID();
  const same = [
    'folder',
    'status',
    'job',
    'takes',
    'holder',
    'leaseUntil',
    'updatedAt',
  ];
  await app.db
    .insertInto('reels')
    .columns(['id', ...same])
    .expression((eb) =>
      eb
        .selectFrom('reels')
        .select([eb.val(id).as('id'), ...same])
        .where('id', '=', reelId),
    )
    .execute();
  return id;
}

/** A reel that shares another video's files, which stay for as long as either is kept. */
export async function copyReel(app, { folder, takes }) {
  const id = randomUUID();
  await saveStill(app, { id, folder, takes });
  return addReel(app, {
    id,
    folder,
    status: 'ready',
    takes: JSON.stringify(takes),
  });
}

async function saveUpload(app, file, path) {
  const spare = await spareBytes(app);
  async function* withinSpace(chunks) {
    let size = 0;
    for await (const chunk of chunks) {
      size += chunk.length;
      if (size > spare) {
        throw diskFull();
      }
      yield chunk;
    }
  }
  await pipeline(file, withinSpace, createWriteStream(path)).catch((error) => {
    if (error instanceof HttpError) {
      throw error;
    }
    throw isDiskError(error)
      ? diskFull()
      : badFile('did not arrive whole. Try again.');
  });
  if (file.truncated) {
    throw tooLarge(`That file must be at most ${app.settings.maxVideoMb} MB.`, {
      field: 'file',
    });
  }
}

/** Streams a video to disk, checks it and queues its conversion. Gives its playback id. */
export async function receiveVideo(app, file) {
  const { ffprobe } = requireFfmpeg(app);
  const folder = randomUUID();
  const path = `${await makeFolder(app, INCOMING)}/${folder}`;
  try {
    await saveUpload(app, file, path);
    const facts = await probeVideo(ffprobe, path);
    if (!facts) {
      throw badFile(
        'is not a video that we can read. Try an MP4, MOV, WebM or MKV file.',
      );
    }
    if (facts.seconds > MAX_VIDEO_SECONDS) {
      throw badFile(`must be at most ${MAX_VIDEO_SECONDS / 3600} hours long.`);
    }
    await fs.rename(
      path,
      `${await makeFolder(app, `${folder}/${SOURCE}`)}/upload`,
    );
    return await queueReel(app, {
      folder,
      job: { ...facts, input: fileInput(`${SOURCE}/upload`) },
    });
  } finally {
    await fs.rm(path, { force: true });
  }
}

/** The multipart field `file`, unread: `{ file, fields }`. Fields must be sent before it. */
export async function videoPart(request) {
  const limits = { fileSize: request.server.settings.maxVideoMb * 1e6 };
  const part =
    request.isMultipart() && (await request.file({ limits }).catch(() => null));
  if (part?.fieldname !== 'file') {
    throw badInput('file is required, as a multipart upload', {
      field: 'file',
    });
  }
  return part;
}

/** By playback id: `{ status, durationSec, thumbnailUrl }`. `status` is 'converting', 'ready' or 'failed'. */
export async function describeVideos(app, ids) {
  const rows = ids.length
    ? await app.db
        .selectFrom('reels')
        .select(['id', 'folder', 'status', 'takes'])
        .where('id', 'in', ids)
        .execute()
    : [];
  return new Map(
    rows.map(({ id, folder, status, takes }) => [
      id,
      {
        status,
        durationSec: durationOf(JSON.parse(takes)),
        thumbnailUrl: status === 'ready' ? `/stills/${folder}/${id}` : null,
      },
    ]),
  );
}

export async function deleteVideo(app, id) {
  const reel = await app.db
    .deleteFrom('reels')
    .where('id', '=', id)
    .returning(['id', 'folder'])
    .executeTakeFirst();
  if (reel) {
    await fs.rm(stillPath(app, reel), { force: true });
    await dropFolderIfUnused(app, reel.folder);
  }
}

/** A server that was killed during an upload leaves the part that had arrived. */
export async function dropAbandonedUploads(app) {
  for (const name of await fs
    .readdir(mediaPath(app, INCOMING))
    .catch(() => [])) {
    const path = mediaPath(app, INCOMING, name);
    const stats = await fs.stat(path).catch(() => null);
    // The file's time is the system's, whatever the server's clock has been set to.
    if (name !== RESERVE && stats && Date.now() - stats.mtimeMs > DAY) {
      await fs.rm(path, { force: true });
    }
  }
}
