const INDEXES = [
  // What waits in the staff inbox, and who the staff are, among years of everything else.
  ['classPrayers', 'handledAt', 'createdAt', 'id'],
  ['classQuestions', 'status', 'handledAt', 'createdAt', 'id'],
  ['users', 'role', 'createdAt', 'id'],
  // Without these, deleting or restoring a member or a devotion reads the whole table.
  ['restoredDays', 'staffId'],
  ['eventTexts', 'userId'],
  ['favourites', 'devotionId'],
];

export async function up(db) {
  for (const [table, ...columns] of INDEXES) {
    await db.schema
      .createIndex(`${table}_${columns[0]}`)
      .on(table)
      .columns(columns)
      .execute();
  }
}
