import { sql } from 'kysely';

import { StartError } from '../startError.js';

/** Fails while any other process has the file open, and otherwise keeps them out until `db` closes. */
async function isSqliteInUse(db) {
  await sql`pragma busy_timeout = 0`.execute(db);
  await sql`pragma locking_mode = exclusive`.execute(db);
  try {
    await db.transaction().execute(async () => {});
    return false;
  } catch (error) {
    if (error.code === 'SQLITE_BUSY') {
      return true;
    }
    throw error;
  }
}

/** Each server process keeps one connection listening for the others, on whichever machine. */
async function isPostgresInUse(db) {
  const { rows } = await sql`
    select 1 from pg_stat_activity
    where datname = current_database() and query like 'LISTEN %'`.execute(db);
  return rows.length > 0;
}

/** A running server would go on writing beside the restored rows, and answering from its caches. */
export async function requireStopped({ db, settings }) {
  const isInUse = settings.databaseUrl ? isPostgresInUse : isSqliteInUse;
  if (await isInUse(db)) {
    throw new StartError(
      'A server or another program is using this database. Stop it, then restore again. Nothing was changed.',
    );
  }
}
