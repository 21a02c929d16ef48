import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { test } from 'node:test';

import { MINUTE } from '../../../../core/dates.js';
import { startServer } from '../../../testUtils/index.js';
import { addEvent } from '../../events/__tests__/fixtures.js';
import { endEvent } from '../../events/status.js';
import { mediaPath } from '../storage.js';

import {
  addLiveClass,
  addReel,
  addReplay,
  addViewer,
  beside,
  playlistAt,
  segmentsIn,
} from './fixtures.js';

async function replayed(t, options) {
  const server = await startServer(t);
  const event = await addReplay(server, { lengths: [10, 6], ...options });
  const member = await server.member({ tier: 'gold' });
  const staff = await server.staff();
  return {
    server,
    event,
    member,
    staff,
    recap: () => member.ok.get(`/events/${event.id}/replay`),
    edit: (body) => staff.patch(`/admin/events/${event.id}/replay`, body),
    hasFiles: () => existsSync(mediaPath(server.app, event.folder)),
  };
}

/** The segments that a player would get from start to end. */
async function playThrough(server, url) {
  const { body } = await playlistAt(server, url);
  assert.match(body, /#EXT-X-ENDLIST/);
  const parts = await Promise.all(
    segmentsIn(body).map((name) => server.nobody.ok.get(beside(url, name))),
  );
  return parts
    .join('')
    .trim()
    .replaceAll(/-360p|\.ts/g, '')
    .split('\n');
}

const teach = ({ app }, event, passages) =>
  app.db
    .insertInto('classPassages')
    .values(
      Object.entries(passages).map(([reference, instant]) => ({
        id: randomUUID(),
        eventId: event.id,
        reference,
        createdAt: new Date(instant).toISOString(),
      })),
    )
    .execute();

test('the takes of a class are one replay at once, with no seat needed', async (t) => {
  const { server, event, member } = await replayed(t, { lengths: [5, 2] });
  const { url } = await member.ok.get(`/events/${event.id}/stream`);
  assert.deepEqual(await playThrough(server, url), [
    '1-0',
    '1-1',
    '1-2',
    '1-3',
    '1-4',
    '2-0',
    '2-1',
  ]);
});

test('those watching see the live stream out to its end', async (t) => {
  const server = await startServer(t);
  const event = await addLiveClass(server, { lengths: [3] });
  const { url } = await addViewer(server, event);
  await endEvent(server.app, event.id);
  assert.deepEqual(await playThrough(server, url), ['1-0', '1-1', '1-2']);
});

test('chapters follow the passages across a reconnect and a trim', async (t) => {
  const { server, event, recap, edit } = await replayed(t);
  const [first, second] = event.takes;
  await teach(server, event, {
    'John 1:1': first.startedAt - 5000,
    'John 1:2': first.startedAt + 2000,
    'John 1:3': second.startedAt + 1500,
    'John 1:4': second.startedAt + 60_000,
  });
  const chapters = async () =>
    (await recap()).video.chapters.map(({ reference, position }) => [
      reference,
      position,
    ]);

  assert.deepEqual(await chapters(), [
    ['John 1:1', 0],
    ['John 1:2', 2],
    ['John 1:3', 11.5],
  ]);
  await edit({ trimStart: 8, trimEnd: 12 });
  assert.deepEqual(await chapters(), [
    ['John 1:2', 0],
    ['John 1:3', 3.5],
  ]);
  assert.deepEqual(await playThrough(server, (await recap()).video.url), [
    '1-8',
    '1-9',
    '2-0',
    '2-1',
  ]);

  await edit({ trimStart: 0, trimEnd: null });
  assert.equal((await recap()).video.durationSec, 16);
});

test('chat replays between two instants, without what was hidden', async (t) => {
  const server = await startServer(t);
  const event = await addLiveClass(server);
  const [viewer, staff] = [
    await addViewer(server, event),
    await server.staff(),
  ];
  const say = (text) =>
    viewer.ok.post(`/events/${event.id}/messages`, { id: randomUUID(), text });
  await say('Amen');
  await staff.ok.patch(
    `/events/${event.id}/messages/${(await say('Buy my book')).id}`,
    { hidden: true },
  );
  const middle = server.app.clock.iso(MINUTE);
  await server.setClock(middle);
  await say('Thank you');
  await endEvent(server.app, event.id);

  const said = async (query) =>
    (
      await viewer.ok.get(
        `/events/${event.id}/replay/chat?${new URLSearchParams(query)}`,
      )
    ).items.map(({ text }) => text);
  assert.deepEqual(await said({ to: middle }), ['Amen']);
  assert.deepEqual(
    await said({ from: middle, to: server.app.clock.iso(MINUTE) }),
    ['Thank you'],
  );
});

test('a trim that leaves nothing is refused', async (t) => {
  const { edit } = await replayed(t);
  for (const body of [{ trimStart: 16 }, { trimStart: 5, trimEnd: 5 }]) {
    assert.equal((await edit(body)).body.field, 'trimStart');
  }
});

test('unpublishing withdraws the video from members and leaves it to staff', async (t) => {
  const { server, recap, edit } = await replayed(t);
  const { url } = (await recap()).video;
  const { body } = await edit({ published: false });
  assert.equal((await playlistAt(server, url)).status, 404);
  assert.equal((await recap()).video, null);
  assert.equal((await playlistAt(server, body.video.url)).status, 200);
});

test('deleting a replay deletes its files and keeps the recap', async (t) => {
  const { server, event, staff, recap, hasFiles } = await replayed(t);
  await teach(server, event, { 'John 1:1': event.takes[0].startedAt });
  await staff.ok.delete(`/admin/events/${event.id}/replay`);
  const { video, passages } = await recap();
  assert.deepEqual([video, passages.length, hasFiles()], [null, 1, false]);
});

test('deleting the event deletes its video', async (t) => {
  const { server, event, staff, hasFiles } = await replayed(t);
  await server.app.sweeps.runAll();
  assert.equal(hasFiles(), true);
  await staff.ok.delete(`/admin/events/${event.id}`);
  await server.app.sweeps.runAll();
  assert.equal(hasFiles(), false);
});

test('an upload that its class never played is deleted, and the replay stays', async (t) => {
  const server = await startServer(t);
  const reel = await addReel(server);
  const event = await addReplay(server, {
    broadcast: { recordingId: reel.id },
  });
  await server.setClock(server.app.clock.iso(3 * MINUTE));
  assert.deepEqual(
    [reel, event].map(({ folder }) =>
      existsSync(mediaPath(server.app, folder)),
    ),
    [false, true],
  );
});

test('a mentorship session is not recorded unless staff ask', async (t) => {
  const { server, recap, hasFiles } = await replayed(t, { type: 'mentorship' });
  assert.equal((await recap()).video, null);
  await server.setClock(server.app.clock.iso(3 * MINUTE));
  assert.equal(hasFiles(), false);
});

test('someone who missed a mentorship session gets its passages, and none of what was asked', async (t) => {
  const server = await startServer(t);
  const event = await addLiveClass(server, { type: 'mentorship' });
  const path = `/events/${event.id}`;
  const [present, absent, staff] = [
    await addViewer(server, event, 'gold'),
    await server.member({ tier: 'gold' }),
    await server.staff(),
  ];
  const id = randomUUID();
  await present.ok.post(`${path}/room/questions`, { id, text: 'How?' });
  await staff.ok.patch(`${path}/room/questions/${id}`, { status: 'shown' });
  await teach(server, event, { 'James 1:5': server.app.clock.now() });
  await endEvent(server.app, event.id);

  const seenBy = async (member) => {
    const { passages, questions, isPrivate } = await member.ok.get(
      `${path}/replay`,
    );
    return [passages.length, questions.length, isPrivate];
  };
  assert.deepEqual(await seenBy(present), [1, 1, false]);
  assert.deepEqual(await seenBy(absent), [1, 0, true]);
});

test('what was recorded before the disk filled is the replay', async (t) => {
  const { recap } = await replayed(t, { broadcast: { diskFullAt: 7 } });
  assert.equal((await recap()).video.durationSec, 7);
});

test('a class taught by meeting link leaves a recap, which counts as catching up', async (t) => {
  const server = await startServer(t);
  const event = await addEvent(server, {
    inMinutes: 0,
    meetingUrl: 'https://meet.example.org/romans',
  });
  const member = await server.member({ tier: 'silver' });
  await teach(server, event, { 'Romans 8:1': server.app.clock.now() });
  assert.equal(
    (await member.get(`/events/${event.id}/replay`)).body.code,
    'not_ended',
  );

  await endEvent(server.app, event.id);
  const { video, passages } = await member.ok.get(`/events/${event.id}/replay`);
  assert.deepEqual([video, passages[0].reference], [null, 'Romans 8:1']);
  assert.equal((await member.ok.get(`/events/${event.id}`)).completed, true);
});

test('an empty recap, or a cancelled class’s handout, does not count as catching up', async (t) => {
  const server = await startServer(t);
  const member = await server.member({ tier: 'silver' });
  const staff = await server.staff();
  async function completes(fields, close) {
    const { id } = await addEvent(server, { inMinutes: 0, ...fields });
    await staff.ok.post(`/admin/events/${id}/${close}`, {});
    await member.ok.get(`/events/${id}/replay`);
    return (await member.ok.get(`/events/${id}`)).completed;
  }
  assert.equal(await completes({}, 'end'), false);
  assert.equal(await completes({ handout: 'Read on.' }, 'cancel'), false);
  assert.equal(await completes({ handout: 'Read on.' }, 'end'), true);
});
