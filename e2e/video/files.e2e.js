import assert from 'node:assert/strict';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import { createServer } from 'node:http';
import path from 'node:path';
import { after, test } from 'node:test';

import sharp from 'sharp';

import { addEvent } from '../../server/features/events/__tests__/fixtures.js';
import {
  addViewer,
  beside,
} from '../../server/features/video/__tests__/fixtures.js';
import { mediaPath } from '../../server/features/video/storage.js';
import { fileForm } from '../../server/testUtils/client.js';
import { eventually, startServer } from '../../server/testUtils/index.js';
import { scratchFolder } from '../support/scratch.js';

import { clockClip, ffmpeg, H264, streamsAt } from './senders.js';

const folder = scratchFolder({ after });
// The server's ffmpeg lacks `zscale`, as some builds do.
const ffmpegPath = path.join(folder, 'ffmpeg');
await fs.writeFile(
  ffmpegPath,
  '#!/bin/sh\ncase "$*" in *zscale*) exit 1 ;; esac\nexec ffmpeg "$@"\n',
  { mode: 0o755 },
);
const server = await startServer(
  { after },
  { settings: { maxVideoMb: 2, ffmpegPath } },
);
const staff = await server.staff();
const clipPath = path.join(folder, 'clip.mp4');
await fs.writeFile(clipPath, await clockClip({ after }, 2));

async function made(name, args) {
  await ffmpeg([...args, path.join(folder, name)]);
  return fs.readFile(path.join(folder, name));
}

async function upload(content, name) {
  const event = await addEvent(server, { inMinutes: 5 });
  const route = `/admin/events/${event.id}/broadcast`;
  return {
    event,
    route,
    ...(await staff.post(`${route}/recording`, fileForm(content, name))),
  };
}

async function converted(content, name) {
  const { event, route, status, body } = await upload(content, name);
  assert.equal(status, 200, body.message);
  const recording = await eventually(
    async () => {
      const found = (await staff.ok.get(route)).recording;
      assert.equal(found.status, 'ready');
      return found;
    },
    { timeout: 90_000 },
  );
  await staff.ok.post(`${route}/start`);
  return { ...recording, event, url: (await addViewer(server, event)).url };
}

test('a phone’s portrait .mov without sound plays upright, in H.264 and AAC', async () => {
  // A quarter turn in the track's matrix, as a phone writes it.
  const mov = await made('portrait.mov', ['-i', clipPath, '-an', '-c', 'copy']);
  const matrix = mov.indexOf('tkhd') + 44;
  [0, 0x10000, 0, -0x10000, 0].forEach((value, index) =>
    mov.writeInt32BE(value, matrix + 4 * index),
  );
  const { url, durationSec, thumbnailUrl } = await converted(
    mov,
    'IMG_0001.MOV',
  );

  const formats = async (name) =>
    (await streamsAt(beside(url, `${name}.m3u8`))).map((stream) =>
      Object.values(stream).join(' '),
    );
  assert.deepEqual(await formats('720p'), [
    'h264 Main 720 1280 yuv420p',
    'aac LC',
  ]);
  assert.deepEqual(await formats('360p'), [
    'h264 Main 360 640 yuv420p',
    'aac LC',
  ]);
  assert.deepEqual(await formats('audio'), ['aac LC']);
  assert.equal(durationSec, 2);

  // The clock's black bars were along the top; turned clockwise, they run down the right.
  const still = sharp((await server.nobody.get(thumbnailUrl)).bytes);
  const brightness = async (left) =>
    (
      await sharp(
        await still
          .clone()
          .extract({ left, top: 0, width: 20, height: 640 })
          .toBuffer(),
      ).stats()
    ).channels[0].mean;
  assert.ok((await brightness(330)) < (await brightness(10)) / 2);
});

for (const [kind, transfer] of Object.entries({
  HLG: 'arib-std-b67',
  PQ: 'smpte2084',
})) {
  test(`a phone’s ${kind} video keeps its colours`, async () => {
    const colour = [170, 70, 50];
    const filmed = [
      `color=0x${Buffer.from(colour).toString('hex')}:s=320x180:d=1,format=gbrp`,
      `zscale=pin=709:tin=709:p=2020:t=${transfer}:m=2020_ncl:r=tv:npl=203`,
      'format=yuv420p10le',
    ];
    const { url } = await converted(
      await made(`${kind}.mov`, [
        ...['-f', 'lavfi', '-i', filmed.join(), '-c:v', 'libx264'],
        ...['-color_trc', transfer, '-color_primaries', 'bt2020'],
      ]),
      'IMG_0002.MOV',
    );
    const shown = await ffmpeg([
      ...['-i', beside(url, '360p.m3u8'), '-frames:v', '1'],
      ...['-pix_fmt', 'rgb24', '-f', 'rawvideo', 'pipe:1'],
    ]);
    assert.ok(
      colour.every((value, index) => Math.abs(shown[index] - value) < 10),
      `${[...shown.subarray(0, 3)]} is not ${colour}`,
    );
  });
}

test('what a browser recorded, with no stated length, converts, and its library copy outlives the replay', async () => {
  const webm = await ffmpeg([
    '-i',
    clipPath,
    ...H264,
    '-c:a',
    'libopus',
    '-f',
    'matroska',
    '-live',
    '1',
    'pipe:1',
  ]);
  const { event, durationSec } = await converted(webm, 'recording.webm');
  assert.ok([2, 3].includes(durationSec));

  await staff.ok.post(`/admin/events/${event.id}/end`);
  const copy = await staff.ok.post(`/admin/events/${event.id}/replay/copy`, {
    title: 'Romans 8',
    category: 'Classes',
    minTier: 'bronze',
  });
  await staff.ok.delete(`/admin/events/${event.id}/replay`);
  const { url } = await (
    await server.member()
  ).ok.get(`/videos/${copy.id}/stream`);
  assert.equal((await streamsAt(beside(url, '360p.m3u8')))[0].height, 360);
});

test('a file that is not a video, or is too large, is refused and leaves nothing behind', async () => {
  for (const [name, content] of Object.entries({
    'notes.mp4': 'Dear church,',
    'empty.mp4': '',
    'photo.mp4': await made('photo.jpg', ['-i', clipPath, '-frames:v', '1']),
    'sermon.m4a': await made('sermon.m4a', ['-i', clipPath, '-vn']),
  })) {
    const { status, body } = await upload(content, name);
    assert.deepEqual([status, body.field], [400, 'file'], name);
    assert.match(body.message, /not a video/);
  }
  assert.equal((await upload(Buffer.alloc(3e6), 'long.mp4')).status, 413);
  assert.deepEqual(await fs.readdir(mediaPath(server.app, 'incoming')), []);
});

test('an upload cannot make ffmpeg open another file or address', async (t) => {
  let requests = 0;
  const listener = createServer((_request, response) => {
    requests += 1;
    response.end();
  });
  await once(listener.listen(0, '127.0.0.1'), 'listening');
  t.after(() => listener.close());
  const address = `http://127.0.0.1:${listener.address().port}/clip.ts`;
  const neighbour = mediaPath(server.app, 'incoming', 'neighbour.mp4');
  await fs.copyFile(clipPath, neighbour);
  t.after(() => fs.rm(neighbour));

  const playlist = (target) =>
    `#EXTM3U\n#EXT-X-TARGETDURATION:2\n#EXTINF:2,\n${target}\n#EXT-X-ENDLIST\n`;
  for (const content of [
    playlist(address),
    playlist(clipPath),
    'ffconcat version 1.0\nfile neighbour.mp4\n',
  ]) {
    assert.equal((await upload(content, 'class.m3u8')).status, 400);
  }
  assert.equal(requests, 0);
});

test('local mode makes a sample replay, and a sample class that any member can start', async (t) => {
  const local = await startServer(t, { samples: true });
  const member = await local.member({ tier: 'silver' });
  const newcomer = await local.member();
  const { items } = await member.ok.get('/events');
  const replay = items.find(({ status }) => status === 'ended');
  const live = items.find(
    ({ phase, minTier }) => phase === 'open' && minTier === 'bronze',
  );

  await eventually(() => member.ok.get(`/events/${replay.id}/stream`), {
    timeout: 90_000,
  });
  const { video } = await member.ok.get(`/events/${replay.id}/replay`);
  assert.deepEqual(
    video.chapters.map(({ position }) => position),
    [0, 15, 30, 45],
  );
  assert.equal((await newcomer.get(`/events/${replay.id}/stream`)).status, 403);

  await newcomer.ok.post(`/local/sample-class/${live.id}/start`);
  const { url } = await addViewer(local, live, 'bronze');
  assert.equal((await streamsAt(beside(url, '720p.m3u8')))[0].height, 720);

  await local.setClock(local.app.clock.iso(90_000));
  await eventually(async () => {
    const open = (await member.ok.get('/events')).items.filter(
      ({ title, phase }) => title === live.title && phase === 'open',
    );
    assert.equal(open.length, 1);
  });
});
