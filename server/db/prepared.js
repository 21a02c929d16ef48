// For the few statements behind every launch and chat message,
// where building and sending the SQL costs more than running it.
import DataLoader from 'dataloader';
import { sql } from 'kysely';

/** Starts a statement whose plan PostgreSQL should keep. */
export const KEEP_PLAN = '/* prepared */';

const GROUP_SIZES = [16, 8, 4, 2, 1];

class Slot {
  constructor(name) {
    this.name = name;
  }
}

/** Stands in a prepared query for the value called `name`. */
export const slot = (name) => sql.val(new Slot(name));

/** `(db, calls) => rows` for one statement that holds the query once for each of `size` calls. */
function compiledFor(build, size) {
  const compiled = new WeakMap();

  function compile(db) {
    const copies = Array.from(
      { length: size },
      (_, call) =>
        sql`select one.*, ${sql.lit(call)} as caller from ${build(db)} as one`,
    );
    const query = (
      size === 1 ? build(db) : sql.join(copies, sql` union all `)
    ).compile(db);
    return { ...query, sql: KEEP_PLAN + query.sql };
  }

  return async (db, calls) => {
    // A database and its transactions have one adapter.
    const { adapter } = db.getExecutor();
    if (!compiled.has(adapter)) {
      compiled.set(adapter, compile(db));
    }
    const query = compiled.get(adapter);
    const each = query.parameters.length / size;
    const parameters = query.parameters.map((value, index) =>
      value instanceof Slot
        ? calls[Math.floor(index / each)][value.name]
        : value,
    );
    return (await db.executeQuery({ ...query, parameters })).rows;
  };
}

/** `build(db)` is compiled once, and the result is `(db, values) => rows`. */
export function prepared(build) {
  const read = compiledFor(build, 1);
  return (db, values) => read(db, [values]);
}

function byCaller(rows, calls) {
  const rowsOf = calls.map(() => []);
  for (const row of rows) {
    rowsOf[row.caller ?? 0].push(row);
    // Deleting the last property, unlike copying the others, leaves the row quick to read.
    delete row.caller;
  }
  return rowsOf;
}

function inGroups([...calls]) {
  const groups = [];
  while (calls.length > 0) {
    const size = GROUP_SIZES.find((most) => most <= calls.length);
    groups.push(calls.splice(0, size));
  }
  return groups;
}

/**
 * As `prepared`, but calls made in one turn of the event loop share a statement, and equal
 * calls share their rows, which must not be changed. Nothing is cached: each read starts after
 * its call. Rows have an order only if the query has a limit.
 */
export function gathered(build) {
  const readers = new Map(
    GROUP_SIZES.map((size) => [size, compiledFor(build, size)]),
  );
  const loaders = new WeakMap();

  function loaderFor(db) {
    const readGroup = async (group) =>
      byCaller(await readers.get(group.length)(db, group), group);
    const loader = new DataLoader(
      async (calls) => {
        loader.clearAll();
        return (await Promise.all(inGroups(calls).map(readGroup))).flat();
      },
      { batchScheduleFn: setImmediate, cacheKeyFn: JSON.stringify },
    );
    loaders.set(db, loader);
    return loader;
  }

  return (db, values) => (loaders.get(db) ?? loaderFor(db)).load(values);
}
