/** Inserts `rows` in one statement. A row whose `key` columns are there already replaces that one. */
export async function upsertAll(db, table, { key, rows }) {
  if (rows.length === 0) {
    return;
  }
  const others = Object.keys(rows[0]).filter((name) => !key.includes(name));
  const incoming = (eb) =>
    Object.fromEntries(
      others.map((name) => [name, eb.ref(`excluded.${name}`)]),
    );
  await db
    .insertInto(table)
    .values(rows)
    .onConflict((clash) => clash.columns(key).doUpdateSet(incoming))
    .execute();
}
