import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';

import { listFiles } from '../../server/backup/files.js';
import { photoForm } from '../../server/features/account/__tests__/pictures.js';
import { createClient } from '../../server/testUtils/client.js';
import { startProduct } from '../support/product.js';
import { scratchFolder } from '../support/scratch.js';

import { fillWithActivity } from './activity.js';
import { DATABASES, devotion, rowsIn } from './databases.js';

async function contentsOf(dataDir, env) {
  const media = path.join(dataDir, 'media');
  const files = (await listFiles(media))
    .sort()
    .map((name) => [name, fs.readFileSync(path.join(media, name), 'base64')]);
  return { rows: await rowsIn(dataDir, env), files };
}

test('a restore equals its source, row for row: SQLite to PostgreSQL and back', async (t) => {
  const [source, grown, returned, first, second] = Array.from(
    { length: 5 },
    () => scratchFolder(t),
  );
  const postgres = await DATABASES.PostgreSQL(t);
  await fillWithActivity(source);
  const original = await contentsOf(source);
  assert.ok(
    original.files.length > 0 &&
      Object.values(original.rows).filter((rows) => rows.length > 0).length >
        25,
  );

  await devotion(['backup', first, '--data', source]);
  await devotion(['restore', first, '--data', grown], postgres);
  assert.deepEqual(await contentsOf(grown, postgres), original);

  await devotion(['backup', second, '--data', grown], postgres);
  await devotion(['restore', second, '--data', returned]);
  assert.deepEqual(await contentsOf(returned), original);
});

for (const [name, newDatabase] of Object.entries(DATABASES)) {
  test(`a backup made while serving from ${name} holds what came before it, and restores only when asked`, async (t) => {
    const env = await newDatabase(t);
    const product = await startProduct(t, { env });
    const member = await product.member();
    const { photoUrl } = await member.ok.put('/me/photo', await photoForm());
    const write = (title) =>
      member.ok.put(`/notes/${randomUUID()}`, {
        title,
        body: '',
        updatedAt: new Date().toISOString(),
      });
    await write('before');

    const folder = scratchFolder(t);
    const at = ['--data', product.dataDir];
    let isBackingUp = true;
    const backup = devotion(['backup', folder, ...at], env).finally(
      () => (isBackingUp = false),
    );
    for (let count = 0; isBackingUp && count < 1000; count++) {
      await member.ok.patch('/me', { displayName: `During ${count}` });
    }
    await backup;
    await write('after');
    await member.ok.delete('/me/photo');
    await assert.rejects(
      devotion(['restore', folder, ...at, '--replace'], env),
      /is using this database/,
    );
    assert.equal((await member.ok.get('/notes')).items.length, 2);
    await product.stop('SIGKILL');

    const untouched = await contentsOf(product.dataDir, env);
    await assert.rejects(
      devotion(['backup', folder, ...at], env),
      /is not empty/,
    );
    await assert.rejects(
      devotion(['restore', folder, ...at], env),
      /add --replace/,
    );
    await assert.rejects(
      devotion(['restore', scratchFolder(t), ...at, '--replace'], env),
      /not a finished backup/,
    );
    assert.deepEqual(await contentsOf(product.dataDir, env), untouched);

    await devotion(['restore', folder, ...at, '--replace'], env);
    await product.start();
    const { items } = await createClient(product.url, member.token).ok.get(
      '/notes',
    );
    assert.deepEqual(
      items.map(({ title }) => title),
      ['before'],
    );
    assert.equal((await product.nobody.get(photoUrl)).status, 200);
  });
}
