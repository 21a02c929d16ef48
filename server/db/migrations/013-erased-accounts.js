export async function up(db) {
  await db.schema
    .createTable('erasedAccounts')
    .addColumn('idHash', 'text', (column) => column.primaryKey().notNull())
    .execute();
}
