// A backup is a folder: devotion.sqlite, whichever database it came from; media/; and
// backup.json, which is written last and so marks it as whole.
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';

import { sql } from 'kysely';

import { openDatabase, sqliteFile } from '../db/index.js';
import { INCOMING } from '../features/video/storage.js';
import { StartError } from '../startError.js';
import { version } from '../version.js';

import { requireStopped } from './exclusive.js';
import { copyFiles, listFiles } from './files.js';
import { copyRows } from './rows.js';

const manifestOf = (folder) => path.join(folder, 'backup.json');
const mediaOf = (folder) => path.join(folder, 'media');

/** A video that is still being uploaded is in no record yet. */
const isWanted = (name) => path.dirname(name) !== path.join('video', INCOMING);

async function withSqliteIn(dataDir, work) {
  const settings = { dataDir };
  const db = await openDatabase(settings);
  return work({ db, settings }).finally(() => db.destroy());
}

function snapshot(installation, folder) {
  return installation.settings.databaseUrl
    ? withSqliteIn(folder, (copy) => copyRows(installation, copy))
    : sql`vacuum into ${sqliteFile(folder)}`.execute(installation.db);
}

export async function backUp(installation, folder) {
  const { mediaDir } = installation.settings;
  if (!path.relative(mediaDir, folder).startsWith('..')) {
    throw new StartError(
      `${folder} is inside the media folder. Choose one outside it.`,
    );
  }
  await fs.mkdir(folder, { recursive: true, mode: 0o700 });
  if ((await fs.readdir(folder)).length > 0) {
    throw new StartError(
      `${folder} is not empty. Give each backup a new folder.`,
    );
  }
  // Media is copied on both sides of the snapshot, so that what the snapshot names is there
  // whether it was added, finished or deleted meanwhile.
  const done = await copyFiles(mediaDir, mediaOf(folder), { isWanted });
  await snapshot(installation, folder);
  await copyFiles(mediaDir, mediaOf(folder), { isWanted, done });

  const manifest = {
    version,
    madeAt: installation.clock.iso(),
    files: (await listFiles(mediaOf(folder))).length,
  };
  await fs.writeFile(manifestOf(folder), JSON.stringify(manifest), {
    flush: true,
  });
  return manifest;
}

async function requireWhole(folder) {
  const manifest = await fs
    .readFile(manifestOf(folder), 'utf8')
    .then(JSON.parse)
    .catch(() => null);
  const hasDatabase = await fs.stat(sqliteFile(folder)).then(
    ({ size }) => size > 0,
    () => false,
  );
  if (!manifest || !hasDatabase) {
    throw new StartError(
      `${folder} is not a finished backup: it needs backup.json and devotion.sqlite.`,
    );
  }
  const files = (await listFiles(mediaOf(folder))).length;
  if (files < manifest.files) {
    throw new StartError(
      `${folder} holds ${files} of its ${manifest.files} media files. Copy it again in full.`,
    );
  }
}

export async function restore(installation, folder, { replace }) {
  const { db, settings } = installation;
  await requireWhole(folder);
  await requireStopped(installation);
  const present = await listFiles(settings.mediaDir);
  const holds = (table) =>
    db.selectFrom(table).select('id').limit(1).executeTakeFirst();
  if (
    !replace &&
    ((await holds('users')) || (await holds('devotions')) || present.length > 0)
  ) {
    throw new StartError(
      `There is data here already (${settings.dataDir}). Back it up, then add --replace to erase it; or restore into a new folder and database.`,
    );
  }

  // An older backup is migrated as it is opened, so a copy is opened.
  const scratch = await fs.mkdtemp(path.join(os.tmpdir(), 'devotion-restore-'));
  try {
    await fs.copyFile(sqliteFile(folder), sqliteFile(scratch));
    const rows = await withSqliteIn(scratch, (copy) =>
      copyRows(copy, installation),
    );
    const restored = await copyFiles(mediaOf(folder), settings.mediaDir);
    for (const name of present.filter((file) => !restored.has(file))) {
      await fs.rm(path.join(settings.mediaDir, name));
    }
    return { rows, files: restored.size };
  } finally {
    await fs.rm(scratch, { recursive: true });
  }
}
