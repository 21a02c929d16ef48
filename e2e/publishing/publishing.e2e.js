import assert from 'node:assert/strict';
import fs from 'node:fs';
import { test } from 'node:test';

import { devotion } from '../../server/features/publishing/__tests__/devotion.js';
import { eventually } from '../../server/testUtils/index.js';
import {
  DESKTOP,
  expectAccessible,
  expectVisible,
  openApp,
  screenshot,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';
import { editorOf, typeInEditor } from '../writing/editor.js';

import { WORD_AS_MARKDOWN, WORD_HTML } from './wordClipboard.js';

/** Text from a spreadsheet that another reader of markdown would take for code or HTML, and drop. */
const IMPORTED = 'First\n\n    Indented <aside>\nSecond line';
const AFTER_EDITING = 'First\n\nIndented &lt;aside&gt;  \nSecond line';

async function setUp(t) {
  const product = await startProduct(t, { now: '2027-05-02T08:00:00Z' });
  const staff = await product.staff();
  const stored = async () => (await staff.ok.get('/admin/devotions')).items;
  return {
    staff,
    stored,
    open: (path, options) =>
      openApp(t, product, {
        as: staff,
        path: `admin/devotions${path}`,
        ...options,
      }),
    expectStored: (field, values) =>
      eventually(async () =>
        assert.deepEqual(
          (await stored()).map((one) => one[field]),
          values,
        ),
      ),
  };
}

const paste = (page, html) =>
  editorOf(page).evaluate((area, content) => {
    const clipboardData = new DataTransfer();
    clipboardData.setData('text/html', content);
    area.dispatchEvent(
      new ClipboardEvent('paste', { clipboardData, bubbles: true }),
    );
  }, html);

test('on a phone, the minister pastes tomorrow’s devotion from Word, loses the connection, and schedules it', async (t) => {
  const { open, stored, expectStored } = await setUp(t);
  const page = await open('');
  await expectVisible(page, 'Tomorrow is empty');
  await expectAccessible(page);
  await tap(page, 'Write tomorrow’s');
  await page.getByLabel('Title', { exact: true }).fill('Be still');
  await page.getByLabel('Scripture').fill('John 3:99');
  await page.getByLabel('Title', { exact: true }).focus();
  await expectVisible(page, 'John 3:99 is not in the Bible');
  await expectStored('draft', [true]);
  await page.getByLabel('Scripture').fill('ps 46:10');
  await expectAccessible(page);
  await tap(page, 'Write the teaching');

  await page.context().setOffline(true);
  await paste(page, WORD_HTML);
  await expectVisible(page, 'Draft saved on this device');
  await screenshot(page, 'devotion-editor-phone');
  await page.context().setOffline(false);
  await expectStored('body', [WORD_AS_MARKDOWN]);

  await page.reload();
  await tap(page, 'Teaching', 'tab');
  await typeInEditor(page, ' Amen.');
  await tap(page, 'Preview', 'tab');
  const preview = page.getByTestId('preview');
  await expectVisible(page, preview.getByText('Be still, and know'));
  await expectVisible(
    page,
    preview.getByText('1984. A year, with 2*3 & <more>. Amen.'),
  );
  await expectAccessible(page);
  await tap(page, 'Schedule');

  await expectStored('draft', [false]);
  const [{ publishDate, scriptureRefs, body }] = await stored();
  assert.deepEqual(
    [publishDate, scriptureRefs, body],
    ['2027-05-03', ['Psalms 46:10'], `${WORD_AS_MARKDOWN} Amen.`],
  );
  await page.goto('admin/devotions');
  await expectVisible(page, 'Ready through May 3');
  assert.equal(await page.getByText('Drafts', { exact: true }).count(), 0);
});

test('published text changes only on Update, and never over a colleague’s change unseen', async (t) => {
  const { open, staff, stored, expectStored } = await setUp(t);
  const { id, version } = await staff.ok.post(
    '/admin/devotions',
    devotion({ body: `${IMPORTED}\n\nStop, and know.` }),
  );
  const page = await open('', { viewport: DESKTOP });
  await tap(page, /May 2, Be still, 0 readers/);
  await typeInEditor(page, ' Mine.');
  await expectVisible(
    page,
    page.getByTestId('preview').getByText('know. Mine.'),
  );
  await expectVisible(page, 'Changes not published');
  await expectAccessible(page);
  assert.equal((await stored())[0].body, `${IMPORTED}\n\nStop, and know.`);

  await staff.ok.put(
    `/admin/devotions/${id}`,
    devotion({ body: 'Theirs.', version }),
  );
  await tap(page, 'Update');
  await tap(page, /Someone else changed this devotion/);
  await expectVisible(page, page.getByRole('dialog').getByText('Theirs.'));
  await screenshot(page, 'devotion-conflict');
  await tap(page, 'Replace theirs with mine');
  await expectVisible(page, editorOf(page).getByText('Mine.'));
  await tap(page, 'Update');
  await expectStored('body', [`${AFTER_EDITING}\n\nStop, and know. Mine.`]);
  await expectVisible(page, 'Tomorrow is empty');
  await expectAccessible(page);
});

test('a spreadsheet is corrected, asked about, previewed, imported and exported', async (t) => {
  const { open, expectStored } = await setUp(t);
  const page = await open('', { viewport: DESKTOP });
  async function choose(button, ...rows) {
    const chooser = page.waitForEvent('filechooser');
    await tap(page, button);
    const buffer = Buffer.from(
      ['Date;Title;Scripture;Body', ...rows].join('\r\n'),
      'latin1',
    );
    await (
      await chooser
    ).setFiles({ name: 'May.csv', mimeType: 'text/csv', buffer });
  }

  await tap(page, /^Import/);
  await choose('Choose a file', '2027-05-03;One;John 3:99;a');
  await expectVisible(page, 'Row 2');
  await expectVisible(page, 'John 3:99 is not in the Bible');
  await expectAccessible(page);

  await choose(
    'Choose another file',
    '03/05/2027;Café;Ps 1;a',
    '04/05/2027;=Two;Ps 2;b',
  );
  await tap(page, 'Yes, show the preview');
  await tap(page, 'The day');
  await expectVisible(page, 'May 3, 2027 to May 4, 2027');
  await expectAccessible(page);
  await expectStored('title', []);
  await tap(page, 'Import 2 devotions');
  await expectVisible(page, 'Ready through May 4');

  const download = page.waitForEvent('download');
  await tap(page, /^Export/);
  const exported = fs.readFileSync(await (await download).path(), 'utf8');
  assert.match(exported, /^\uFEFFDate,[^]*"Café"[^]*"'=Two"/);
});
