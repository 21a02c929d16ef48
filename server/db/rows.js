// V8 keeps a wide object that was built a field at a time as a hash table, which takes fifty times
// as long to copy. So each row is filled into a copy of a blank one.
import { CamelCasePlugin } from 'kysely';
import { LRUCache } from 'lru-cache';

/** Gives `(values) => row` for columns with these names. */
export function rowMaker(names) {
  const blank = Object.fromEntries(names.map((name) => [name, null]));
  return (values) => {
    const row = { ...blank };
    names.forEach((name, index) => (row[name] = values[index]));
    return row;
  };
}

export class CamelCaseRows extends CamelCasePlugin {
  #makers = new LRUCache({
    max: 500,
    memoMethod: (key, stale, { context: columns }) =>
      rowMaker(columns.map((column) => this.camelCase(column))),
  });

  async transformResult({ result }) {
    if (!result.rows?.length) {
      return result;
    }
    const columns = Object.keys(result.rows[0]);
    const toRow = this.#makers.memo(columns.join(), { context: columns });
    return {
      ...result,
      rows: result.rows.map((row) => toRow(Object.values(row))),
    };
  }
}
