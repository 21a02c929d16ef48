import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import fs from 'node:fs/promises';
import { test } from 'node:test';

import { eventually } from '../../server/testUtils/index.js';
import {
  expectAccessible,
  expectGone,
  expectVisible,
  openApp,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

import { askForCode, expectForgotten, field, openFromMenu } from './steps.js';

async function openAs(t, path, profile) {
  const product = await startProduct(t, { now: '2027-05-02T08:00:00Z' });
  const member = await product.member(profile);
  return {
    product,
    member,
    page: await openApp(t, product, { as: member, path }),
  };
}

test('Acceptance check 5: the trial gives gold, and the Paywall no longer offers it', async (t) => {
  const { member, page } = await openAs(t, 'memberships');
  await expectVisible(page, '$14.99 a month');
  await expectAccessible(page);
  await tap(page, 'Start 14-day free trial');
  await expectVisible(page, 'Free trial until May 16, 2027');
  await expectGone(page, 'Start 14-day free trial');
  assert.equal((await member.ok.get('/me')).tier, 'gold');

  await page.reload();
  await tap(page, 'Cancel trial');
  await expectAccessible(page);
  await tap(page, 'Yes, cancel');
  await expectVisible(page, 'Cancelled. Gold stays open until May 16, 2027');

  await member.ok.post('/local/billing/expire');
  await page.reload();
  await expectVisible(page, 'Gold ended on May 2, 2027');
  assert.equal(await page.getByText(/free trial/i).count(), 0);
});

test('a member changes name and number, and exports their data', async (t) => {
  const { member, page } = await openAs(t, '', { tier: 'silver' });
  await tap(page, 'Open menu');
  await expectAccessible(page);
  await tap(page, 'Close');
  await openFromMenu(page, 'Profile');
  await expectVisible(page, 'Paid until June 1, 2027');
  await expectAccessible(page);

  await tap(page, /^Name/);
  await field(page, 'Name').fill('x'.repeat(41));
  await tap(page, 'Save');
  await expectVisible(page, 'Name can be at most 40 characters');
  await field(page, 'Name').fill('Sample Renamed');
  await tap(page, 'Save');
  await expectGone(page, 'Your name');

  await tap(page, /^Phone number/);
  await askForCode(page, '+44 7400 123456');
  assert.notEqual((await member.ok.get('/me')).phoneE164, '+447400123456');
  await field(page, 'Code').fill('123456');
  await expectVisible(page, 'Your number is saved.');

  const [download] = await Promise.all([
    page.waitForEvent('download'),
    tap(page, 'Export my data'),
  ]);
  const { account } = JSON.parse(await fs.readFile(await download.path()));
  assert.deepEqual(
    [account.displayName, account.phoneE164],
    ['Sample Renamed', '+447400123456'],
  );
});

test('deleting the account warns about the store, and leaves nothing on any device', async (t) => {
  const { product, member, page } = await openAs(t, 'profile', {
    displayName: 'Sample Leaver',
  });
  const tablet = await openApp(t, product, { as: member, path: 'notes/note' });
  await field(tablet, 'Your note').fill('A private thought');
  await expectVisible(tablet, /^Saved$/);

  await tap(page, 'Delete account');
  await expectVisible(
    page,
    /cancel it yourself in the App Store or Google Play/,
  );
  await tap(page, 'Delete for good');
  await expectVisible(page, 'Your account has been deleted.');
  await expectVisible(page, 'Continue with phone');
  assert.equal((await member.get('/me')).status, 401);
  await expectForgotten(page, member);
  await expectVisible(tablet, 'Continue with phone');
  await expectForgotten(tablet, member);
});

test('nothing runs off a 320-point screen at 200% text in the dark', async (t) => {
  const product = await startProduct(t);
  const staff = await product.staff();
  const page = await openApp(t, product, {
    as: staff,
    viewport: { width: 320, height: 640 },
    textScale: 2,
    colorScheme: 'dark',
  });
  for (const [path, lastToLoad] of [
    ['profile', 'Here since'],
    ['memberships', '$4.99'],
    ['community', 'blocked no one'],
    [`admin/members/${staff.id}`, 'Added on'],
  ]) {
    await page.goto(path);
    await expectVisible(page, lastToLoad);
    const cut = await page
      .getByRole('main')
      .locator('[dir=auto]')
      .evaluateAll((texts) =>
        texts
          .filter((text) => text.getBoundingClientRect().right > innerWidth)
          .map((text) => text.textContent),
      );
    assert.deepEqual(cut, [], path);
    await expectAccessible(page);
  }
});

test('at 200% text on a small phone, the way in, a field’s error and a read-only entry are in view', async (t) => {
  const product = await startProduct(t);
  const large = { viewport: { width: 320, height: 640 }, textScale: 2 };
  const bottomOf = async (locator) => {
    const { y, height } = await locator.boundingBox();
    return y + height;
  };
  const page = await openApp(t, product, large);
  const wayIn = page.getByRole('button', { name: 'Continue with phone' });
  await expectVisible(page, 'Morning Mentor');
  assert.ok((await bottomOf(wayIn)) <= 640);
  await wayIn.click();
  await tap(page, 'Send code');
  await eventually(async () =>
    assert.ok(
      (await bottomOf(page.getByText('Enter your phone number.'))) < 560,
    ),
  );

  const member = await product.member({ tier: 'silver' });
  const { id } = await member.ok.put(`/journal/${randomUUID()}`, {
    devotionId: randomUUID(),
    prompt: 'What are you carrying that Jesus never asked you to pick up?',
    body: '<p>Still mine</p>',
    updatedAt: new Date().toISOString(),
  });
  await member.ok.post('/local/billing/expire');
  const reader = await openApp(t, product, {
    ...large,
    as: member,
    path: `journal/entry/${id}`,
  });
  await expectVisible(reader, 'Upgrade to keep writing');
  const { height } = await reader.locator('iframe').boundingBox();
  assert.ok(height > 200, `The entry has ${height} points`);
});
