export async function up(db) {
  // The start that a registrant signed up for, once it has moved; and since when they have lacked the tier.
  for (const column of ['movedFrom', 'lapsedAt']) {
    await db.schema
      .alterTable('registrations')
      .addColumn(column, 'text')
      .execute();
  }
}
