import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';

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

import {
  addOpenClass,
  expectTranscript,
  field,
  fromMenu,
  openTab,
  say,
  write,
} from './steps.js';

const QUESTION = 'Does “all things” include my own mistakes?';
const PRAYER = 'For my mother’s operation';

async function expectPresentable(page, name) {
  await screenshot(page, `class-${name}`);
  await expectAccessible(page);
}

/** Presses a button that then goes, and expects the focus on what holds `text`. */
async function pressKeepingFocus(page, name, text) {
  const button = page.getByRole('button', { name, exact: true });
  await button.press('Enter');
  await button.waitFor({ state: 'detached' });
  await expectVisible(page, page.locator(':focus').filter({ hasText: text }));
}

async function prepare({ teacher, ruth }) {
  await expectVisible(ruth, /Starts in \d minutes/);
  await expectVisible(ruth, 'What does it mean to walk after the Spirit?');
  await expectPresentable(ruth, 'lobby');

  await tap(teacher, 'Add the class’s passages');
  await expectVisible(teacher, 'Next: Romans 8:1–2');
  await tap(teacher, 'New poll');
  await field(teacher, 'Question').fill('When do you pray?');
  await field(teacher, 'Answer 1').fill('Morning');
  await field(teacher, 'Answer 2').fill('Evening');
  await expectPresentable(teacher, 'new-poll');
  await tap(teacher.getByRole('dialog'), 'Add to the run');
  await tap(teacher, 'Start class');
  await expectVisible(ruth, 'Live · 3 here');
}

async function teachScripture({ teacher, ruth, boaz }) {
  await openTab(boaz, 'Chat');
  await tap(teacher, 'Next: Romans 8:1–2');
  const marked = (page, name) => page.getByRole('group', { name, exact: true });
  await expectVisible(
    ruth,
    marked(ruth, 'Romans 8:1–2').getByText(/no condemnation/),
  );
  await expectVisible(boaz, /There is therefore now no condemnation/);

  await write(teacher, {
    into: 'Any passage',
    text: 'rom 8.28',
    send: 'Show now',
  });
  await expectVisible(
    ruth,
    marked(ruth, 'Romans 8:28').getByText(/all things work together/),
  );
  await expectPresentable(ruth, 'scripture');
  await tap(ruth, 'Romans 8:1–2');
  await tap(ruth, 'Back to Romans 8:28');
  await expectVisible(ruth, marked(ruth, 'Romans 8:28'));

  await openTab(ruth, 'Notes');
  await write(ruth, {
    into: 'Take a private note',
    text: 'Even this week.',
    send: 'Save note',
  });
  await expectVisible(ruth, /[AP]M · Romans 8:28/);
  await expectPresentable(ruth, 'notes');
}

async function chat({ teacher, ruth, boaz }) {
  await openTab(ruth, 'Chat');
  await say(ruth, 'Like Genesis 50:20!');
  await expectTranscript(boaz, ['Like Genesis 50:20!']);
  await say(boaz, 'this is shit');
  await expectVisible(boaz, 'Please say that without “shit”.');
  await say(boaz, 'Buy my barley');
  await fromMenu(ruth, 'Buy my barley', 'Report');
  await tap(
    ruth.getByRole('alertdialog').or(ruth.getByRole('dialog')),
    'Report',
  );

  await say(teacher, 'Welcome, all. We start in Romans 8.');
  await fromMenu(teacher, 'Welcome, all', 'Pin');
  await tap(teacher, 'Moderate 1', 'tab');
  await expectPresentable(teacher, 'moderate');
  await tap(teacher, 'Hide');
  await openTab(teacher, 'Chat');
  await expectTranscript(ruth, [
    'Like Genesis 50:20!',
    'Welcome, all. We start in Romans 8.',
  ]);
  await expectVisible(
    ruth,
    ruth.getByRole('group', { name: 'Pinned message' }),
  );

  await tap(ruth, 'Amen');
  await tap(boaz, 'Genesis 50:20', 'link');
  await expectVisible(boaz, /ye thought evil against me/);
  await tap(boaz, 'Close');
  await tap(boaz, 'Amen 1');
  await expectVisible(ruth, 'Amen 2');
  await expectPresentable(ruth, 'chat');
}

async function takeQuestions({ teacher, ruth, boaz }) {
  await Promise.all([ruth, boaz].map((page) => openTab(page, 'Questions')));
  await write(boaz, {
    into: 'Ask a question',
    text: 'Who are “the called”?',
    send: 'Ask',
  });
  await expectVisible(boaz, 'Next in line');
  await tap(ruth, 'Ask anonymously');
  await write(ruth, { into: 'Ask a question', text: QUESTION, send: 'Ask' });
  await expectVisible(ruth, 'Number 2 in line');

  const card = (page) =>
    page.getByTestId('question').filter({ hasText: QUESTION });
  await card(boaz).getByRole('button', { name: /^Vote/ }).click();
  await expectVisible(ruth, 'Next in line');
  await expectVisible(boaz, card(boaz).getByText('Anonymous'));
  await tap(card(teacher), 'Show to all');
  await expectVisible(boaz, 'Someone asks');
  await expectVisible(ruth, 'Your question is being answered');
  await expectPresentable(ruth, 'questions');
  await pressKeepingFocus(teacher, 'Mark answered', 'Who are “the called”?');
  await expectGone(boaz, 'Someone asks');
  await expectVisible(ruth, card(ruth).getByText('Answered', { exact: true }));
}

async function pollAndPray({ teacher, ruth, boaz }) {
  await tap(teacher, 'Next: Poll');
  for (const [page, answer] of [
    [boaz, 'Evening'],
    [ruth, 'Morning'],
  ]) {
    await page.getByRole('button', { name: /When do you pray/ }).click();
    await tap(page, answer, 'radio');
  }
  await expectVisible(boaz, '2 answers so far');
  await expectVisible(teacher, '50%');
  await expectPresentable(boaz, 'poll');
  await Promise.all([ruth, boaz].map((page) => tap(page, 'Close')));
  await pressKeepingFocus(teacher, 'Close poll', 'When do you pray?');

  await tap(ruth, 'Ask for prayer');
  await write(ruth, {
    into: 'What can we pray for?',
    text: PRAYER,
    send: 'Send to staff',
  });
  await expectVisible(ruth, 'Sent to staff');
  await expectPresentable(ruth, 'prayer');
  await tap(ruth, 'Close');
  await expectPresentable(teacher, 'console');
  await tap(teacher, 'Prayer 1', 'tab');
  await expectVisible(teacher, PRAYER);

  await teacher.setViewportSize({ width: 320, height: 640 });
  const topOf = async (name) =>
    (await teacher.getByRole('tab', { name }).boundingBox()).y;
  await topOf('Q&A 1');
  assert.equal(await topOf('Moderate'), await topOf('Teach'));
  await expectPresentable(teacher, 'console-small');
  await teacher.setViewportSize(DESKTOP);
}

async function finish({ teacher, ruth, boaz }) {
  await fromMenu(teacher, 'Buy my barley', 'Remove Boaz');
  await tap(teacher, 'Remove');
  await expectVisible(boaz, 'You have been removed from this room.');

  await tap(teacher, 'End class');
  await tap(
    teacher.getByRole('alertdialog').or(teacher.getByRole('dialog')),
    'End class',
  );
  await expectVisible(ruth, 'Thank you for coming.');
  await expectVisible(teacher, '2 of 2 came');
  await expectPresentable(teacher, 'attendance');
  const download = teacher.waitForEvent('download');
  await tap(teacher, 'Export CSV');
  const csv = await fs.readFile(await (await download).path(), 'utf8');
  assert.match(csv, /^\uFEFF"?Name.*\r\n"Boaz","yes".*\r\n"Ruth","yes"/);
}

test('a teacher and two members hold a whole class in three browsers', async (t) => {
  const product = await startProduct(t);
  const staff = await product.staff();
  const { id } = await addOpenClass(product, {
    description: 'Life in the Spirit, for people who feel they keep failing.',
    passages: ['Romans 8:1-2'],
    handout:
      '## Before we meet\n\n- What does it mean to walk after the Spirit?\n- Compare Galatians 5:16.',
    meetingUrl: 'https://meet.example.org/romans',
  });
  const member = (displayName) =>
    product.member({ tier: 'silver', displayName });
  const people = [await member('Ruth'), await member('Boaz')];
  const [teacher, ruth, boaz] = await Promise.all([
    openApp(t, product, {
      as: staff,
      path: `events/${id}/console`,
      viewport: DESKTOP,
    }),
    ...people.map((as) =>
      openApp(t, product, { as, path: `events/${id}/room` }),
    ),
  ]);

  for (const part of [
    prepare,
    teachScripture,
    chat,
    takeQuestions,
    pollAndPray,
    finish,
  ]) {
    await part({ teacher, ruth, boaz });
  }

  const texts = async (person, route) =>
    (await person.ok.get(route)).items.map(({ text, body }) => text ?? body);
  assert.deepEqual(await texts(staff, '/admin/follow-ups?kind=prayer'), [
    PRAYER,
  ]);
  assert.deepEqual(await texts(staff, '/admin/follow-ups?kind=question'), [
    'Who are “the called”?',
  ]);
  assert.deepEqual(await texts(people[0], '/notes'), ['Even this week.']);
});
