import Database from 'better-sqlite3';
import {
  CompiledQuery,
  SqliteAdapter,
  SqliteDialect,
  SqliteDriver,
} from 'kysely';
import { LRUCache } from 'lru-cache';

import { KEEP_PLAN } from './prepared.js';
import { rowMaker } from './rows.js';

/** The driver builds a wide row as an object at several times the cost of an array. */
function withQuickRows(statement) {
  const columns = statement.raw().columns();
  const toRow = rowMaker(columns.map(({ name }) => name));
  return {
    reader: true,
    all: (parameters) => statement.all(parameters).map(toRow),
  };
}

function connect(file) {
  const database = new Database(file, { timeout: 30_000 });
  database.pragma('journal_mode = WAL');
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  // In kB. The default, 16 MB, holds the sessions and streaks of only a few thousand members.
  database.pragma('cache_size = -64000');
  // Deleted writing is overwritten, not left in the file's free pages.
  database.pragma('secure_delete = ON');
  const statements = new LRUCache({
    max: 500,
    memoMethod(sql) {
      const statement = database.prepare(sql);
      return sql.startsWith(KEEP_PLAN) && statement.reader
        ? withQuickRows(statement)
        : statement;
    },
  });
  return {
    prepare: (sql) => statements.memo(sql),
    close: () => database.close(),
  };
}

class Driver extends SqliteDriver {
  /** Takes the write lock at once, so that another process makes a transaction wait, not fail. */
  async beginTransaction(connection) {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }
}

class Adapter extends SqliteAdapter {
  /** SQLite can roll a migration back; Kysely assumes it cannot. */
  get supportsTransactionalDdl() {
    return true;
  }
}

export function sqliteDialect(file) {
  const config = { database: async () => connect(file) };
  return Object.assign(new SqliteDialect(config), {
    createDriver: () => new Driver(config),
    createAdapter: () => new Adapter(),
  });
}
