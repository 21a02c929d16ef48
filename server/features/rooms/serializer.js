// The one place that decides what a reader gets. Batches, catch-up, polls and history all pass here.

/** The audiences that each role belongs to. An entry's owner reads it whatever its audience. */
export const AUDIENCES = {
  member: ['everyone'],
  helper: ['everyone', 'moderators'],
  host: ['everyone', 'moderators', 'staff'],
};

/** Gives each entry the present `row` of its record, or none if the record is gone. */
export async function withRows(db, kinds, entries) {
  const rows = new Map();
  for (const kind of new Set(entries.map((entry) => entry.kind))) {
    const ids = entries
      .filter((entry) => entry.kind === kind)
      .map((entry) => entry.recordId);
    const loaded = await kinds[kind].load(db, ids);
    rows.set(kind, new Map(loaded.map((row) => [row.id, row])));
  }
  return entries.map((entry) => ({
    row: rows.get(entry.kind).get(entry.recordId),
    ...entry,
  }));
}

/**
 * What `reader` (`{ id, role }`) gets of loaded entries. A null `record` tells them to drop their
 * copy. A reader with no id stands for everyone of that role who owns none of the entries.
 */
export function serialize(kinds, entries, reader) {
  const owns = (entry) => Boolean(reader.id) && entry.ownerId === reader.id;
  return entries
    .filter(
      (entry) => AUDIENCES[reader.role].includes(entry.audience) || owns(entry),
    )
    .map((entry) => ({
      seq: entry.seq,
      position: entry.position,
      kind: entry.kind,
      id: entry.recordId,
      record: entry.row
        ? kinds[entry.kind].present(entry.row, {
            role: reader.role,
            own: owns(entry),
          })
        : null,
    }));
}
