import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { eventually } from '../../server/testUtils/index.js';
import { openFromMenu } from '../account/steps.js';
import {
  expectAccessible,
  expectVisible,
  openApp,
  screenshot,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

import { editorOf, typeInEditor } from './editor.js';

const NOW = '2027-05-02T08:00:00Z';
const QUESTION = 'Where do you need to be still?';

const bodiesOf = async (member, kind) =>
  (await member.ok.get(`/${kind}`)).items.map(({ body }) => body);

const openDevotion = (page) =>
  page
    .getByLabel(/^Open.*Be still/)
    .first()
    .click();

const expectStored = (member, kind, bodies) =>
  eventually(async () =>
    assert.deepEqual(await bodiesOf(member, kind), bodies),
  );

test('Acceptance check 12: a new account’s notes start empty, and end empty after create, edit and delete', async (t) => {
  const product = await startProduct(t);
  const member = await product.member();
  const page = await openApp(t, product, { as: member });
  await openFromMenu(page, 'Notes');
  await expectVisible(page, 'No notes yet');
  await expectAccessible(page);

  await tap(page, 'New note');
  await page.getByLabel('Title').fill('Sunday');
  await page.getByLabel('Your note').fill('Grace <b>first</b>');
  await tap(page, 'Back');
  await expectStored(member, 'notes', ['Grace <b>first</b>']);
  await screenshot(page, 'notes');

  await tap(page, /Sunday/);
  await page.getByLabel('Your note').fill('Grace first, then work');
  await expectStored(member, 'notes', ['Grace first, then work']);
  await expectAccessible(page);
  await screenshot(page, 'note');

  await tap(page, 'Delete note');
  await tap(page, 'Delete');
  await expectVisible(page, 'No notes yet');
  await expectStored(member, 'notes', []);
});

test('Acceptance check 6: after the trial an entry is readable, its editor is disabled, and an upgrade is offered', async (t) => {
  const product = await startProduct(t, { now: NOW });
  const member = await product.member();
  await member.ok.post('/billing/trial');
  const page = await openApp(t, product, { as: member, path: 'journal' });
  await tap(page, 'New entry');
  await typeInEditor(page, 'Thankful');
  await expectStored(member, 'journal', ['<p>Thankful</p>']);

  await page.context().setOffline(true);
  await typeInEditor(page, ' still');
  await expectVisible(page, 'Saved on this device');
  await member.ok.post('/local/billing/expire');
  await page.context().setOffline(false);
  await expectVisible(page, 'Upgrade to keep writing');

  await page.goto('journal');
  await expectVisible(page, 'Only on this device');
  await tap(page, /Thankful still/);
  await expectVisible(page, editorOf(page).getByText('Thankful still'));
  assert.equal(await editorOf(page).getAttribute('contenteditable'), 'false');
  assert.equal(await page.getByRole('toolbar').count(), 0);
  await expectAccessible(page);
  await screenshot(page, 'journal-read-only');
  await tap(page, /Upgrade to keep writing/);
  await page.waitForURL(/tier=silver/);

  await member.ok.post('/billing/purchase', { product: 'silver' });
  await page.reload();
  await expectStored(member, 'journal', ['<p>Thankful still</p>']);
});

test('an entry written online opens with its devotion after a restart offline', async (t) => {
  const product = await startProduct(t, { now: NOW });
  const staff = await product.staff();
  await staff.ok.post('/admin/devotions', {
    publishDate: '2027-05-02',
    title: 'Be still',
    scriptureRefs: ['Ps 46:10'],
    body: 'Stop, and know.',
    question: QUESTION,
  });
  const member = await product.member({ tier: 'silver' });
  const page = await openApp(t, product, {
    as: member,
    serviceWorkers: 'allow',
  });
  await openDevotion(page);
  await tap(page, 'Write in your journal');
  await expectVisible(page, page.getByRole('link', { name: QUESTION }));
  await typeInEditor(page, 'At ');
  await tap(page, 'Bold');
  await expectVisible(
    page,
    page.getByRole('button', { name: 'Bold', pressed: true }),
  );
  await page.keyboard.type('work');
  await expectStored(member, 'journal', ['<p>At <strong>work</strong></p>']);
  await expectVisible(page, /^Saved$/);
  await expectAccessible(page);
  await screenshot(page, 'journal-entry');

  await page.evaluate(() => navigator.serviceWorker.ready);
  await product.stop();
  await page.context().setOffline(true);
  await page.goto('');
  await expectVisible(page, 'Stop, and know.');
  await openDevotion(page);
  await tap(page, 'Open your journal entry');
  await expectVisible(page, editorOf(page).getByText('At work'));
});

test('a tablet’s later edit of an old copy wins, and the phone’s paragraph can be recovered', async (t) => {
  const product = await startProduct(t);
  const member = await product.member();
  const id = randomUUID();
  const save = (fields) =>
    member.ok.put(`/notes/${id}`, {
      title: 'Walk',
      updatedAt: new Date().toISOString(),
      ...fields,
    });
  const first = await save({ body: 'Teh start.' });
  const tablet = await openApp(t, product, {
    as: member,
    path: `notes/note/${id}`,
  });
  await expectVisible(tablet, /^Saved$/);
  await tablet.context().setOffline(true);

  await save({
    body: 'Teh start. A new paragraph.',
    baseUpdatedAt: first.updatedAt,
  });
  await tablet.getByLabel('Your note').fill('The start.');
  await expectVisible(tablet, 'Saved on this device');
  await tablet.context().setOffline(false);
  await expectStored(member, 'notes', ['The start.']);

  await tap(tablet, /Another device had different words/);
  await expectVisible(tablet, 'A new paragraph.');
  await screenshot(tablet, 'note-versions');
  await tap(tablet, 'Keep as its own note');
  await expectStored(member, 'notes', [
    'Teh start. A new paragraph.',
    'The start.',
  ]);
});
