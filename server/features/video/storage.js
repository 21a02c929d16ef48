import crypto from 'node:crypto';
import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';

import { conflict } from '../../http/errors.js';

import { findPrograms } from './media/programs.js';

/** Uploads stay in this folder until they are whole and checked. */
export const INCOMING = 'incoming';

/** A file in INCOMING, which backups leave out. It is twice the size of an unrecorded class's segments. */
export const RESERVE = 'reserve';
const RESERVE_BYTES = 32e6;
const LEAST_BYTES = 4e6;

const randomBytes = promisify(crypto.randomBytes);

export const mediaPath = (app, ...parts) =>
  path.join(app.settings.mediaDir, 'video', ...parts);

export const diskFull = () =>
  conflict(
    'The server’s disk is full. Delete old replays or videos, or give it more space.',
    {
      code: 'disk_full',
    },
  );

export const isDiskError = ({ code }) => ['ENOSPC', 'EDQUOT'].includes(code);

export async function makeFolder(app, folder) {
  await fs.mkdir(mediaPath(app, folder), { recursive: true }).catch((error) => {
    throw isDiskError(error) ? diskFull() : error;
  });
  return mediaPath(app, folder);
}

async function freeBytes(app) {
  const { bavail, bsize } = await fs.statfs(mediaPath(app));
  return bavail * bsize;
}

/** Bytes that video may still take. The rest is left to the database and to live classes. */
export const spareBytes = async (app) =>
  (await freeBytes(app)) -
  Math.max(app.settings.minFreeDiskMb * 1e6, 2 * RESERVE_BYTES);

/**
 * Something other than video can fill the disk to its last byte. So a file holds the room that a
 * live stream needs, and is deleted when nothing else is left. Gives whether a stream now has room.
 */
export async function keepRoomForLive(app) {
  const reserve = mediaPath(app, INCOMING, RESERVE);
  await fs.mkdir(mediaPath(app), { recursive: true });
  if ((await freeBytes(app)) < LEAST_BYTES) {
    await fs.rm(reserve, { force: true });
  } else if (!existsSync(reserve) && (await spareBytes(app)) > RESERVE_BYTES) {
    await makeFolder(app, INCOMING);
    // Zeros would take no room on a disk that compresses.
    await fs
      .writeFile(reserve, await randomBytes(RESERVE_BYTES))
      .catch((error) => {
        // A quota does not show in the free bytes. What did fit is given back to the class.
        if (!isDiskError(error)) {
          throw error;
        }
        return fs.truncate(reserve);
      });
  }
  return (await freeBytes(app)) >= LEAST_BYTES;
}

/** Call after a row has let go of `folder`. */
export async function dropFolderIfUnused(app, folder) {
  const users = (table) =>
    app.db.selectFrom(table).select('folder').where('folder', '=', folder);
  if (
    folder &&
    !(await users('reels').union(users('broadcasts')).executeTakeFirst())
  ) {
    await fs.rm(mediaPath(app, folder), {
      recursive: true,
      force: true,
      maxRetries: 5,
    });
  }
}

export function requireFfmpeg(app) {
  const programs = findPrograms(app.settings);
  if (!programs.ffmpeg) {
    throw conflict(
      'Video needs ffmpeg, which is not installed on the server.',
      {
        code: 'ffmpeg_missing',
      },
    );
  }
  return programs;
}
