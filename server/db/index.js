import fs from 'node:fs';
import path from 'node:path';

import { Kysely, PostgresDialect } from 'kysely';

import { migrate } from './migrate.js';
import { postgresPool } from './postgres.js';
import { CamelCaseRows } from './rows.js';
import { sqliteDialect } from './sqlite.js';

export const sqliteFile = (dataDir) => path.join(dataDir, 'devotion.sqlite');

/** Opens the database that the settings name, and brings it up to date. */
export async function openDatabase({ databaseUrl, dataDir, memory }) {
  fs.mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const db = new Kysely({
    dialect: databaseUrl
      ? new PostgresDialect({ pool: postgresPool(databaseUrl) })
      : sqliteDialect(memory ? ':memory:' : sqliteFile(dataDir)),
    plugins: [new CamelCaseRows()],
  });
  try {
    await migrate(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}

/** True when a write failed on a unique column or primary key, in either database. */
export const isDuplicate = ({ code }) =>
  [
    '23505',
    'SQLITE_CONSTRAINT_UNIQUE',
    'SQLITE_CONSTRAINT_PRIMARYKEY',
  ].includes(code);
