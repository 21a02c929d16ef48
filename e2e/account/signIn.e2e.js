import assert from 'node:assert/strict';
import { test } from 'node:test';

import sharp from 'sharp';

import { serveGoogleKeys } from '../../server/features/auth/__tests__/googleKeys.js';
import {
  expectAccessible,
  expectVisible,
  openApp,
  tap,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

import {
  askForCode,
  expectForgotten,
  expectSignedIn,
  field,
  openFromMenu,
  signIn,
  signOut,
} from './steps.js';

test('Acceptance check 1: the phone field takes only digits, and a valid number leads to the code', async (t) => {
  const page = await openApp(t, await startProduct(t));
  await expectVisible(page, 'Morning Mentor');
  assert.equal(await page.getByText('Google').count(), 0);
  await expectAccessible(page);
  await tap(page, 'Continue with phone');

  const phone = field(page, 'Phone number');
  await phone.pressSequentially('abc2x0y2-');
  assert.equal(await phone.inputValue(), '202');
  assert.equal(await phone.getAttribute('inputmode'), 'numeric');
  await tap(page, 'Send code');
  await expectVisible(page, /not look like a number.*United States/);
  await expectAccessible(page);

  await askForCode(page, '(202) 555-0123');
  await field(page, 'Code').fill('654321');
  await expectVisible(page, /That code is not right/);
  await expectAccessible(page);
  await field(page, 'Code').fill('123 456');
  await expectVisible(page, 'What should we call you?');
});

test('a new member gives a name, a photo and a reminder time, skips the offer and reaches Today', async (t) => {
  const product = await startProduct(t);
  const newcomer = await product.member({ displayName: null });
  const page = await openApp(t, product, { as: newcomer });
  await tap(page, 'Continue');
  await expectVisible(page, 'Name is required');
  await expectAccessible(page);
  await field(page, 'Name').fill(' Adéọlá 王 ');
  await tap(page, 'Continue');

  const buffer = await sharp({
    create: { width: 2000, height: 1500, channels: 3, background: 'teal' },
  })
    .png()
    .toBuffer();
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    tap(page, 'Choose a photo'),
  ]);
  await chooser.setFiles({ name: 'me.png', mimeType: 'image/png', buffer });
  await expectVisible(page, page.getByRole('button', { name: 'Change photo' }));
  await expectAccessible(page);
  await tap(page, 'Continue');

  await tap(page, 'Evening');
  await expectAccessible(page);
  await tap(page, 'Save this time');
  await expectVisible(page, 'Go a little deeper');
  await tap(page, 'Skip');
  await expectSignedIn(page);

  const { displayName, reminderTime, tier, photoUrl } =
    await newcomer.ok.get('/me');
  assert.deepEqual(
    [displayName, reminderTime, tier],
    ['Adéọlá 王', '20:30', 'bronze'],
  );
  const { width, height } = await sharp(
    (await newcomer.get(photoUrl)).bytes,
  ).metadata();
  assert.deepEqual([width, height], [1024, 1024]);
});

test('a British number is one account with its zero, without it, or pasted with +44', async (t) => {
  const product = await startProduct(t);
  const briton = await product.member({
    phone: '+447400123456',
    displayName: 'Sample Briton',
  });
  const page = await openApp(t, product, { locale: 'en-GB' });
  for (const typed of ['07400 123456', '7400123456', '+44 7400 123456']) {
    await signIn(page, typed);
    await signOut(page);
  }
  await expectForgotten(page, briton);
  await expectVisible(page, 'Last time you signed in with your phone number.');
  const { items } = await (
    await product.staff()
  ).ok.get('/admin/members?q=7400123456');
  assert.deepEqual(
    items.map(({ displayName }) => displayName),
    ['Sample Briton'],
  );
});

test('the country is chosen from a searchable list', async (t) => {
  const page = await openApp(t, await startProduct(t), { colorScheme: 'dark' });
  await tap(page, 'Continue with phone');
  await tap(page, 'Country: United States +1');
  await field(page, 'Search countries').fill('nigeria');
  await expectVisible(page, '+234');
  await expectAccessible(page);
  await tap(page, 'Nigeria +234');
  await askForCode(page, '0803 123 4567');
  await expectVisible(page, /\+234\s803\s123\s4567/);
});

test('a 401 returns to Welcome', async (t) => {
  const product = await startProduct(t);
  const member = await product.member();
  const page = await openApp(t, product, { as: member });
  await expectSignedIn(page);
  await member.ok.post('/auth/sign-out');
  await page.reload();
  await expectVisible(page, 'Continue with phone');
  assert.equal(
    await page.evaluate(() => localStorage.getItem('session')),
    null,
  );
});

/** Stands in for Google's script: its button hands over `idToken`. */
const googleScript = (idToken) => `
  let done;
  window.google = { accounts: { id: {
    initialize: ({ callback }) => { done = callback; },
    renderButton: (slot) => slot.replaceChildren(Object.assign(document.createElement('button'), {
      textContent: 'Sample Google button',
      onclick: () => done({ credential: ${JSON.stringify(idToken)} }),
    })),
  } } };`;

test('Google, linked in Profile, then signs in to the same account', async (t) => {
  const { settings, idToken } = await serveGoogleKeys();
  const product = await startProduct(t, {
    env: {
      DEVOTION_GOOGLE_CLIENT_ID: settings.googleClientId,
      DEVOTION_GOOGLE_KEYS_URL: settings.googleKeysUrl,
    },
  });
  const page = await openApp(t, product, {
    as: await product.member({ displayName: 'Sample Linker' }),
  });
  const body = googleScript(await idToken());
  await page.route('https://accounts.google.com/**', (route) =>
    route.fulfill({ contentType: 'text/javascript', body }),
  );
  await openFromMenu(page, 'Profile');
  await tap(page, 'Sample Google button');
  await expectVisible(page, 'reader@example.com');
  await tap(page, 'Back');
  await signOut(page);

  await tap(page, 'Sample Google button');
  await tap(page, 'Open menu');
  await expectVisible(page, 'Sample Linker');
});
