import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';
import { INCOMING, keepRoomForLive, mediaPath, RESERVE } from '../storage.js';

test('a quota too small for the reserve neither stops a class nor is used up by it', async (t) => {
  const { app } = await startServer(t);
  const { writeFile } = fs;
  t.mock.method(fs, 'statfs', async () => ({ bsize: 1, bavail: 1e12 }));
  t.mock.method(fs, 'writeFile', async (file, bytes) => {
    await writeFile(file, bytes.subarray(0, 1000));
    throw Object.assign(new Error('Disk quota exceeded'), { code: 'EDQUOT' });
  });

  assert.equal(await keepRoomForLive(app), true);
  assert.equal((await fs.stat(mediaPath(app, INCOMING, RESERVE))).size, 0);
});
