import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { field } from '../account/steps.js';
import {
  DESKTOP,
  expectAccessible,
  expectGone,
  expectVisible,
  openApp,
  screenshot,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

async function discussion(t) {
  const product = await startProduct(t, { now: '2027-05-02T08:00:00Z' });
  const staff = await product.staff();
  const { id } = await staff.ok.post('/admin/devotions', {
    publishDate: '2027-05-02',
    title: 'Be still',
    scriptureRefs: ['Psalms 46:10'],
    body: 'Be still for a minute before the day begins.',
  });
  return {
    product,
    staff,
    writer: await product.member({
      tier: 'silver',
      displayName: 'Sample Writer',
    }),
    open: (as) => openApp(t, product, { as, path: `devotions/${id}` }),
    post: (member, body) =>
      member.ok.post(`/devotions/${id}/comments`, { id: randomUUID(), body }),
  };
}

const commentSaying = (page, words) =>
  page.getByTestId('comment').filter({ hasText: words });

async function choose(page, words, action) {
  await commentSaying(page, words).getByRole('button').first().click();
  await tap(page, action);
}

test('a comment, its report, its answer and its hiding reach open screens at once', async (t) => {
  const { product, staff, writer, open } = await discussion(t);
  const words = 'I needed this before a hard meeting.';
  const reading = await open(
    await product.member({ displayName: 'Sample Reader' }),
  );
  await expectVisible(reading, 'No comments yet');
  const writing = await open(writer);
  await field(writing, 'Share a thought').fill(words);
  await tap(writing, 'Post comment');

  await tap(reading, 'Amen to Sample Writer, 0 so far');
  await expectVisible(writing, 'Amen · 1');
  await choose(reading, words, 'Report');
  await tap(reading, 'Report');

  const inbox = await openApp(t, product, {
    as: staff,
    path: 'admin/inbox',
    viewport: DESKTOP,
  });
  await expectVisible(inbox, 'Reported');
  await expectAccessible(inbox);
  await screenshot(inbox, 'comments-inbox');
  await tap(inbox, 'Answer');
  await field(inbox, 'Your answer').fill('Take Isaiah 41:10 in with you.');
  await tap(inbox, 'Post answer');
  await expectVisible(
    reading,
    commentSaying(reading, 'Isaiah 41:10').getByText('Staff'),
  );
  await commentSaying(reading, 'Isaiah 41:10').scrollIntoViewIfNeeded();
  await expectAccessible(reading);
  await screenshot(reading, 'comments-reader');

  await tap(inbox, 'Hide');
  await expectGone(reading, words);
  await expectVisible(inbox, 'All clear');
  await tap(inbox, 'Hidden', 'tab');
  await tap(inbox, 'Unhide');
  await expectVisible(reading, words);

  await choose(writing, words, 'Delete');
  await tap(writing, 'Delete');
  await expectGone(reading, words);
  await reading.getByRole('button', { name: /Join the conversation/ }).click();
  await reading.waitForURL(/paywall|membership/);
});

test('by keyboard, the inbox goes down the page and keeps its place as items leave', async (t) => {
  const { product, staff, writer, post } = await discussion(t);
  for (let number = 12; number >= 1; number--) {
    await post(writer, `Thought ${number}.`);
  }
  const page = await openApp(t, product, {
    as: staff,
    path: 'admin/inbox',
    viewport: DESKTOP,
  });
  const expectFocusIn = (number) =>
    page
      .getByTestId('inboxItem')
      .filter({ hasText: `Thought ${number}.` })
      .locator(':focus')
      .waitFor();
  const type = async (...keys) => {
    for (const key of keys) {
      await page.keyboard.press(key);
    }
  };

  await page.getByRole('link').first().focus();
  for (let number = 1; number < 12; number++) {
    await expectFocusIn(number);
    await expectVisible(page, `Thought ${number + 1}.`);
    // From a card's link: Answer, Seen, Hide, the next card.
    await type('Tab', 'Tab', ...(number <= 2 ? ['Enter'] : ['Tab', 'Tab']));
  }
  await expectFocusIn(12);
  await expectVisible(page, 'Comments · 10');

  await type('Tab', 'Enter');
  await field(page, 'Your answer').and(page.locator(':focus')).waitFor();
  await type('Escape');
  await expectFocusIn(12);
});

test('comments page back, keep a failed post, and catch up after being offline', async (t) => {
  const { product, staff, writer, open, post } = await discussion(t);
  const other = await product.member({
    tier: 'silver',
    displayName: 'Sample Other',
  });
  for (let number = 1; number <= 56; number++) {
    await post(number % 2 ? staff : other, `Thought ${number}.`);
  }
  const page = await open(writer);
  await expectVisible(page, 'Thought 56.');
  await tap(page, 'Show earlier comments');
  await tap(page, 'Show earlier comments');
  await expectVisible(page, 'Thought 1.');
  assert.equal(await page.getByTestId('comment').count(), 56);

  // The server takes it, and its answer is lost.
  await page.route(
    '**/comments',
    (route) => route.fetch().then(() => route.abort()),
    { times: 1 },
  );
  const box = field(page, 'Share a thought');
  await box.fill('Said once.');
  await tap(page, 'Post comment');
  await expectVisible(page, /could not reach the server/);
  assert.equal(await box.inputValue(), 'Said once.');
  await Promise.all([
    page.waitForResponse('**/comments'),
    tap(page, 'Post comment'),
  ]);

  await page.context().setOffline(true);
  await expectVisible(page, /Comments will be back/);
  assert.ok(
    await page.getByRole('button', { name: 'Post comment' }).isDisabled(),
  );
  assert.equal(await box.isEditable(), false);
  await screenshot(page, 'comments-offline');
  await post(other, 'While you were away.');
  await page.context().setOffline(false);
  await expectVisible(page, 'While you were away.');
  assert.equal(await commentSaying(page, 'Said once.').count(), 1);

  await choose(page, 'While you were away.', 'Block Sample Other');
  await tap(page, 'Block');
  await expectGone(page, 'Sample Other');
  await expectVisible(page, 'Thought 55.');
});
