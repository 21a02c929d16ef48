export async function up(db) {
  await db.schema
    .createIndex('videosByCategory')
    .on('videos')
    .columns(['category', 'createdAt', 'id'])
    .execute();
}
