// The server's side of a broadcast, with real ffmpeg and MediaMTX and no browser.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import { test } from 'node:test';

import {
  addViewer,
  beside,
} from '../../server/features/video/__tests__/fixtures.js';
import { findBroadcast } from '../../server/features/video/broadcasts.js';
import {
  INCOMING,
  keepRoomForLive,
  mediaPath,
  RESERVE,
} from '../../server/features/video/storage.js';
import { eventually, startServer } from '../../server/testUtils/index.js';

import { addClass, chooseObs, seesBroadcast } from './classes.js';
import { sendOverSocket, sendRtmp, streamsAt } from './senders.js';

async function comingClass(t) {
  const server = await startServer(t, { settings: { rtmpPort: 0 } });
  const staff = await server.staff();
  const event = await addClass(server);
  const route = `/admin/events/${event.id}/broadcast`;
  const sees = (expected) =>
    seesBroadcast({ product: server, event }, expected);
  return { server, staff, event, route, sees };
}

/** The encoder that this process, as the server, has started for a take. */
function encoderPid(take) {
  const line = execFileSync('ps', ['-A', '-ww', '-o', 'pid=,ppid=,args='], {
    encoding: 'utf8',
  })
    .split('\n')
    .find(
      (each) =>
        each.trim().split(/\s+/)[1] === String(process.pid) &&
        each.includes(`]${take}-360p-`),
    );
  return Number.parseInt(line, 10);
}

test('when ffmpeg dies the sender is told, a second one is refused, and it stays one replay', async (t) => {
  const { staff, event, sees } = await comingClass(t);
  const start = { eventId: event.id, publisher: randomUUID() };
  const first = await sendOverSocket(t, staff, start);
  await sees({ state: 'live' });
  assert.equal(
    (await sendOverSocket(t, staff, { eventId: event.id })).error.code,
    'second_publisher',
  );

  process.kill(encoderPid(1), 'SIGKILL');
  assert.equal((await first.refusal).code, 'take_ended');
  await sees({ state: 'reconnecting' });
  const second = await sendOverSocket(t, staff, start);
  await sees({ state: 'live' });

  await staff.ok.post(`/admin/events/${event.id}/end`);
  await second.refusal;
  const { video } = await staff.ok.get(`/events/${event.id}/replay`);
  assert.deepEqual(
    video.takes.map(({ number }) => number),
    [1, 2],
  );
  assert.equal(
    (await streamsAt(beside(video.url, '360p.m3u8')))[0].height,
    360,
  );
});

test('a full disk stops the recording with a message, and the class goes on', async (t) => {
  const { server, staff, event, sees } = await comingClass(t);
  const { refusal } = await sendOverSocket(t, staff, { eventId: event.id });
  await sees({ state: 'live', recorded: true, diskFull: false });

  server.app.settings.minFreeDiskMb = 1e12;
  await sees({ state: 'live', recorded: false, diskFull: true });
  const { diskFullAt } = await eventually(async () => {
    const broadcast = await findBroadcast(server.app.db, event.id);
    assert.ok(broadcast.takes[0].to > broadcast.diskFullAt);
    return broadcast;
  });
  await staff.ok.post(`/admin/events/${event.id}/end`);
  await refusal;
  assert.equal(
    (await staff.ok.get(`/events/${event.id}/replay`)).video.durationSec,
    diskFullAt,
  );
});

test('on a disk with no byte left, a class goes live in the room that was kept for it', async (t) => {
  const { server, staff, event, sees } = await comingClass(t);
  const reserve = mediaPath(server.app, INCOMING, RESERVE);
  await keepRoomForLive(server.app);
  const { size } = await fs.stat(reserve);
  const statfs = t.mock.method(fs, 'statfs', async () => ({
    bsize: 1,
    bavail: existsSync(reserve) ? 0 : size,
  }));
  const start = { eventId: event.id, publisher: randomUUID() };
  const sender = await sendOverSocket(t, staff, start);
  await sees({ state: 'live', recorded: false, diskFull: true });

  await sender.stop();
  statfs.mock.mockImplementation(async () => ({ bsize: 1, bavail: 0 }));
  assert.equal((await sendOverSocket(t, staff, start)).error.code, 'disk_full');
});

test('OBS rehearses until the class starts; a wrong key, a second sender and a replaced key are refused', async (t) => {
  const { server, staff, event, route, sees } = await comingClass(t);
  const rtmp = await chooseObs(t, { product: server, event });
  await sees({ health: 'idle' });

  const obs = sendRtmp(t, rtmp);
  const { previewUrl } = await eventually(
    async () => {
      const found = await sees({ rehearsing: true, state: 'none' });
      assert.ok(found.previewUrl);
      return found;
    },
    { timeout: 60_000 },
  );
  assert.equal((await server.nobody.get(previewUrl)).status, 200);
  assert.ok(await sendRtmp(t, rtmp).ended);

  await staff.ok.post(`${route}/start`);
  await sees({ rehearsing: false, state: 'live' });
  const { url } = await addViewer(server, event);
  assert.equal(
    (await streamsAt(beside(url, 'audio.m3u8')))[0].codec_name,
    'aac',
  );
  assert.equal((await server.nobody.get(previewUrl)).status, 404);

  await staff.ok.post(`${route}/key`);
  assert.ok(await obs.ended);
  await sees({ state: 'reconnecting' });
});
