import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';

import { openDatabase } from '../../../db/index.js';
import { fileForm } from '../../../testUtils/client.js';
import { startServer } from '../../../testUtils/index.js';

import { devotion } from './devotion.js';

const csv = (...rows) => ['Date,Title,Scripture,Body', ...rows].join('\n');
const TWO_DAYS = csv('2027-05-02,One,Ps 1,a', '2027-05-03,Two,Ps 2,b');
const counts = ({ body }) => [body.created, body.updated, body.unchanged];

async function setUp(t) {
  const staff = await (await startServer(t)).staff();
  return {
    staff,
    upload: (file, query = '') =>
      staff.post(`/admin/devotions/import${query}`, fileForm(file, 'year.csv')),
    list: async () => (await staff.ok.get('/admin/devotions')).items,
  };
}

test('importing again updates by date, keeps columns that the file lacks, and makes no duplicates', async (t) => {
  const { staff, upload, list } = await setUp(t);
  const { id } = await staff.ok.post(
    '/admin/devotions',
    devotion({ prayer: 'Amen' }),
  );
  assert.deepEqual(counts(await upload(TWO_DAYS)), [1, 1, 0]);
  const imported = await list();
  assert.deepEqual(
    [imported.length, imported[1].id, imported[1].title, imported[1].prayer],
    [2, id, 'One', 'Amen'],
  );
  assert.deepEqual(counts(await upload(TWO_DAYS)), [0, 2, 2]);
  assert.deepEqual(await list(), imported);
});

test('a preview names the fields that a row would replace', async (t) => {
  const { upload } = await setUp(t);
  await upload(TWO_DAYS);
  const corrected = TWO_DAYS.replace('One,Ps 1,a', 'First,Psalm 1,c');
  const { rows } = (await upload(corrected, '?preview=true')).body;
  assert.deepEqual(
    rows.map(({ changes }) => changes),
    [['title', 'body'], undefined],
  );
});

test('a preview, or one bad row, changes nothing', async (t) => {
  const { upload, list } = await setUp(t);
  const preview = await upload(TWO_DAYS, '?preview=true');
  assert.deepEqual(
    preview.body.rows.map(({ action }) => action),
    ['new', 'new'],
  );

  const { status, body } = await upload(
    `${TWO_DAYS}\n2027-05-04,Three,John 3:99,c`,
  );
  assert.deepEqual([status, body.problems[0].row], [400, 4]);
  assert.match(body.message, /Row 4: John 3:99/);
  assert.deepEqual(await list(), []);
});

test('the template imports, and so does an export, unchanged', async (t) => {
  const { staff, upload } = await setUp(t);
  const download = async (name) =>
    (await staff.get(`/admin/devotions/${name}`)).bytes;
  assert.deepEqual(counts(await upload(await download('template'))), [1, 0, 0]);

  await staff.ok.post(
    '/admin/devotions',
    devotion({
      publishDate: '2020-01-01',
      title: '=1+1',
      body: '- one\r\n- “two”',
      series: 'Rest',
    }),
  );
  assert.deepEqual(counts(await upload(await download('export'))), [0, 2, 2]);
});

test('`devotion import` says what to add, then imports', async (t) => {
  const dataDir = fs.mkdtempSync(path.join(os.tmpdir(), 'devotion-import-'));
  t.after(() => fs.rmSync(dataDir, { recursive: true }));
  await (await openDatabase({ dataDir })).destroy();
  const file = path.join(dataDir, 'year.csv');
  fs.writeFileSync(file, csv('02/03/2027,One,Ps 1,a'));
  const command = fileURLToPath(
    new URL('../../../cli/devotion.js', import.meta.url),
  );
  const run = (...options) =>
    spawnSync(
      process.execPath,
      [command, 'import', file, '--data', dataDir, ...options],
      { encoding: 'utf8', env: {} },
    );

  const refused = run();
  assert.equal(refused.status, 1);
  assert.match(
    refused.stderr,
    /Row 2: The date “02\/03\/2027” could be[^]*--dates day-first/,
  );
  assert.match(
    run('--dates', 'day-first', '--preview').stdout,
    /2027-03-02\tnew\tOne/,
  );
  assert.match(run('--dates', 'day-first').stdout, /^1 created, 0 updated/);
});
