import assert from 'node:assert/strict';
import { Writable } from 'node:stream';
import { test } from 'node:test';

import { DAY, HOUR, MINUTE } from '../../../../core/dates.js';
import { startServer } from '../../../testUtils/index.js';
import { addEvent } from '../../events/__tests__/fixtures.js';

import {
  addLiveClass,
  addReplay,
  addViewer,
  beside,
  playlistAt,
  segmentsIn,
} from './fixtures.js';

const now = '2027-05-05T19:00:00Z';

async function watchedClass(t, options, serverOptions) {
  const server = await startServer(t, { now, ...serverOptions });
  const event = await addLiveClass(server, options);
  const viewer = await addViewer(server, event);
  const { body: playlist } = await playlistAt(server, viewer.url);
  const segment = beside(viewer.url, segmentsIn(playlist).at(-1));
  const statusOf = async (url) => (await server.nobody.get(url)).status;
  return { server, event, viewer, playlist, segment, statusOf };
}

test('a member’s address plays three renditions with no header, and stays the same', async (t) => {
  const { server, event, viewer, segment } = await watchedClass(t);
  const master = await server.nobody.ok.get(viewer.url);
  assert.deepEqual(segmentsIn(master), [
    '360p.m3u8',
    '720p.m3u8',
    'audio.m3u8',
  ]);
  assert.equal(await server.nobody.ok.get(segment), '1-360p-19.ts\n');
  assert.equal(
    (await viewer.ok.get(`/events/${event.id}/stream`)).url,
    viewer.url,
  );
});

test('a live playlist dates its takes and marks the break between them', async (t) => {
  const { event, playlist } = await watchedClass(t, { lengths: [50, 25, 10] });
  const dates = playlist.match(/(?<=DATE-TIME:).*/g).map(Date.parse);
  assert.deepEqual(dates, [
    event.takes[1].startedAt + 5000,
    event.takes[2].startedAt,
  ]);
  assert.match(
    playlist,
    /MEDIA-SEQUENCE:55\n#EXT-X-DISCONTINUITY-SEQUENCE:1\n/,
  );
  assert.match(playlist, /\n2-360p-24-1\S+\n#EXT-X-DISCONTINUITY\n/);
  assert.doesNotMatch(playlist, /ENDLIST/);
});

test('after two hours the live playlist is still half a minute long', async (t) => {
  const { playlist } = await watchedClass(t, { lengths: [7200] });
  assert.equal(segmentsIn(playlist).length, 30);
  assert.ok(playlist.length < 2000);
});

test('a bronze member, and one without a seat, get no address', async (t) => {
  const { server, event } = await watchedClass(t);
  const ask = async (tier, path) =>
    (await server.member({ tier })).get(`/events/${event.id}/${path}`);
  assert.equal((await ask('bronze', 'stream')).body.code, 'tier_needed');
  assert.equal((await ask('silver', 'stream')).body.code, 'no_seat');
  assert.equal((await ask('silver', 'broadcast')).body.url, null);
});

test('a class with no video has no stream, and a rehearsal is only for staff', async (t) => {
  const server = await startServer(t, { now });
  const member = await server.member({ tier: 'silver' });
  for (const event of [
    await addEvent(server, { inMinutes: 5 }),
    await addLiveClass(server, { broadcast: { rehearsal: 1 } }),
  ]) {
    await member.ok.post(`/events/${event.id}/join`);
    assert.equal((await member.get(`/events/${event.id}/stream`)).status, 404);
    const { state, url } = await member.ok.get(`/events/${event.id}/broadcast`);
    assert.deepEqual([state, url], ['none', null]);
  }
});

for (const [loss, lose] of Object.entries({
  tier: ({ viewer }) => viewer.ok.post('/local/billing/expire'),
  seat: ({ viewer, event }) =>
    viewer.ok.delete(`/events/${event.id}/registration`),
  account: ({ viewer }) => viewer.ok.delete('/me'),
})) {
  test(`losing the ${loss} stops the very next playlist`, async (t) => {
    const watched = await watchedClass(t);
    await lose(watched);
    assert.equal(await watched.statusOf(watched.viewer.url), 403);
    assert.equal(
      (await playlistAt(watched.server, watched.viewer.url)).status,
      403,
    );
  });
}

test('an address outlasts a sitting, and is dead within a day', async (t) => {
  const server = await startServer(t, { now });
  const event = await addReplay(server);
  const member = await server.member({ tier: 'silver' });
  const { url } = await member.ok.get(`/events/${event.id}/stream`);
  const later = (ms) => server.setClock(new Date(Date.parse(now) + ms));

  await later(12 * HOUR);
  const segment = beside(
    url,
    segmentsIn((await playlistAt(server, url)).body)[0],
  );
  assert.equal((await server.nobody.get(segment)).status, 200);
  await later(DAY);
  for (const address of [url, segment]) {
    assert.equal((await server.nobody.get(address)).body.code, 'expired');
  }
});

test('another class’s signature, an altered grant and a guessed segment get nothing', async (t) => {
  const { server, viewer, segment, statusOf } = await watchedClass(t);
  const other = await addViewer(server, await addLiveClass(server));
  const signature = /\.[\w-]+\/master/;
  for (const address of [
    beside(other.url, segment.split('/').at(-1)),
    viewer.url.replace(signature, other.url.match(signature)[0]),
    viewer.url.replace('/stream/W', '/stream/X'),
    segment.replace('-19-', '-18-'),
    beside(viewer.url, '1-360p-19.ts'),
    beside(viewer.url, '..%2F..%2Fdevotion.sqlite'),
  ]) {
    assert.equal(await statusOf(address), 403, address);
  }
});

test('a segment that follows its playlist makes no database query', async (t) => {
  const { server, segment, viewer, statusOf } = await watchedClass(t);
  const executor = server.app.db.getExecutor();
  const { mock } = t.mock.method(executor, 'executeQuery');
  const reads = () =>
    mock.calls.filter(({ arguments: [query] }) =>
      /sessions|registrations|"eventId" = |"event_id" = /.test(query.sql),
    ).length;

  assert.equal(await statusOf(segment), 200);
  assert.equal(reads(), 0);
  await statusOf(viewer.url);
  assert.ok(reads() > 0);
});

test('addresses stay out of the log', async (t) => {
  let log = '';
  const logStream = new Writable({
    write(line, _encoding, done) {
      log += line;
      done();
    },
  });
  const { viewer, segment, statusOf } = await watchedClass(
    t,
    {},
    { settings: { logLevel: 'debug' }, adapters: { logStream } },
  );
  await Promise.all([segment, `${segment}x`, `${segment}/x`].map(statusOf));
  assert.match(log, /\/stream\/:grant/);
  assert.ok(!log.includes(viewer.url.split('/').at(-2)));
});

async function watchedReplay(t) {
  const server = await startServer(t, { now });
  const event = await addReplay(server);
  const viewer = await server.member({ tier: 'silver' });
  const { url } = await viewer.ok.get(`/events/${event.id}/stream`);
  const names = segmentsIn((await playlistAt(server, url)).body);
  const staff = await server.staff();
  return {
    viewer,
    edit: (body) => staff.ok.patch(`/admin/events/${event.id}/replay`, body),
    /** The status of each segment of the playlist that the viewer already holds, `ms` from now. */
    async statusesAfter(ms) {
      await server.setClock(server.app.clock.iso(ms));
      const answers = await Promise.all(
        names.map((name) => server.nobody.get(beside(url, name))),
      );
      return answers.map(({ status }) => status);
    },
  };
}

for (const [change, status, make] of [
  [
    'the tier lapses',
    403,
    ({ viewer }) => viewer.ok.post('/local/billing/expire'),
  ],
  ['the account is deleted', 403, ({ viewer }) => viewer.ok.delete('/me')],
  ['it is unpublished', 404, ({ edit }) => edit({ published: false })],
]) {
  test(`a replay’s playlist that is already held stops a minute after ${change}`, async (t) => {
    const watched = await watchedReplay(t);
    await make(watched);
    assert.deepEqual(
      await watched.statusesAfter(MINUTE),
      Array(5).fill(status),
    );
  });
}

test('what is trimmed away stops playing, and plays at once when the trim is undone', async (t) => {
  const { edit, statusesAfter } = await watchedReplay(t);
  await edit({ trimStart: 5, trimEnd: 16 });
  assert.deepEqual(await statusesAfter(MINUTE), [404, 200, 200, 200, 404]);
  await edit({ trimStart: 0, trimEnd: null });
  assert.deepEqual(await statusesAfter(0), Array(5).fill(200));
});

test('a viewer who pauses for hours plays on from the playlist that they hold', async (t) => {
  const { statusesAfter } = await watchedReplay(t);
  assert.deepEqual(await statusesAfter(11 * HOUR), Array(5).fill(200));
});

test('a check does not last longer for the clock being set back', async (t) => {
  const { edit, statusesAfter } = await watchedReplay(t);
  await edit({ published: false });
  assert.deepEqual(await statusesAfter(-HOUR), Array(5).fill(404));
});

test('once a playlist is refused, so are its segments', async (t) => {
  const { viewer, segment, statusOf } = await watchedClass(t);
  await viewer.ok.post('/local/billing/expire');
  assert.equal(await statusOf(viewer.url), 403);
  assert.equal(await statusOf(segment), 403);
});
