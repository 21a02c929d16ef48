import assert from 'node:assert/strict';
import { after, test } from 'node:test';

import sharp from 'sharp';

import { fileForm } from '../../../testUtils/client.js';
import { startServer } from '../../../testUtils/index.js';

import { photoForm, picture } from './pictures.js';

const server = await startServer({ after });

test('PATCH /me cannot change role, tier, trialUsed or the phone', async () => {
  const reader = await server.member();
  await reader.ok.post('/billing/trial');
  await reader.ok.post('/local/billing/expire');
  const before = await reader.ok.get('/me');
  const forged = {
    id: 'x',
    role: 'admin',
    tier: 'gold',
    trialUsed: false,
    phoneE164: '+12025550199',
    photoUrl: '/x',
  };
  assert.deepEqual(
    await reader.ok.patch('/me', { ...forged, displayName: 'New' }),
    { ...before, displayName: 'New' },
  );
});

test('a name is 1 to 40 characters of any script', async () => {
  const reader = await server.member();
  for (const displayName of [
    '李',
    'Adébáyọ̀',
    'مريم',
    '𠮷'.repeat(40),
    '<b>O’Neil</b>',
  ]) {
    assert.equal(
      (await reader.ok.patch('/me', { displayName: ` ${displayName} ` }))
        .displayName,
      displayName,
    );
  }
  for (const displayName of [
    '',
    '   ',
    '\u200b',
    'a\nb',
    'a'.repeat(41),
    7,
    null,
  ]) {
    const { status, body } = await reader.patch('/me', { displayName });
    assert.deepEqual([status, body.field], [400, 'displayName']);
  }
});

test('a bad reminder time or zone is refused by name, and a reminder can be cleared', async () => {
  const reader = await server.member({ reminderTime: '06:30' });
  assert.match(
    (await reader.patch('/me', { reminderTime: '24:00' })).body.message,
    /^reminderTime/,
  );
  assert.match(
    (await reader.patch('/me', { timezone: '+01:00' })).body.message,
    /^timezone/,
  );
  assert.equal(
    (await reader.ok.patch('/me', { reminderTime: null })).reminderTime,
    null,
  );
});

test('a photo becomes a square of at most 1024 px with no location, and replaces the last', async () => {
  const reader = await server.member();
  const first = await reader.ok.put('/me/photo', await photoForm());
  const located = picture(3000, 2000).withExif({
    IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '51/1 30/1 0/1' },
  });
  assert.ok((await sharp(await located.jpeg().toBuffer()).metadata()).exif);
  const { photoUrl } = await reader.ok.put(
    '/me/photo',
    await photoForm(located),
  );
  const { width, height, format, exif } = await sharp(
    (await server.nobody.get(photoUrl)).bytes,
  ).metadata();
  assert.deepEqual(
    [width, height, format, exif],
    [1024, 1024, 'jpeg', undefined],
  );
  assert.equal((await server.nobody.get(first.photoUrl)).status, 404);
});

test('what is not a picture, or is too large, is refused by name', async () => {
  const reader = await server.member();
  const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';
  const uploads = [
    fileForm('text', 'a.jpg'),
    fileForm(svg, 'a.svg'),
    {},
    fileForm(Buffer.alloc(21e6), 'a.jpg'),
  ];
  const answers = [];
  for (const upload of uploads) {
    const { status, body } = await reader.put('/me/photo', upload);
    answers.push(`${status} ${body.field}`);
  }
  assert.deepEqual(answers, ['400 file', '400 file', '400 file', '413 file']);
});

test('photos sent at once leave no file behind a deleted account', async () => {
  const member = await server.member();
  const answers = await Promise.all(
    [1, 2, 3].map(async () => member.ok.put('/me/photo', await photoForm())),
  );
  await member.ok.delete('/me');
  for (const { photoUrl } of answers) {
    assert.equal((await member.get(photoUrl)).status, 404);
  }
});

test('a device can learn that an account was deleted, and never takes a lost session for that', async () => {
  const [leaver, signedOut] = [await server.member(), await server.member()];
  await signedOut.ok.post('/auth/sign-out');
  await leaver.ok.delete('/me');
  const ask = (id) => server.nobody.ok.post('/auth/erased', { id });
  assert.deepEqual(
    await Promise.all([leaver.id, signedOut.id, 'never-here'].map(ask)),
    [{ erased: true }, { erased: false }, { erased: false }],
  );
});
