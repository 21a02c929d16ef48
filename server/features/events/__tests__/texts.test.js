import assert from 'node:assert/strict';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';

import { addCourse, skip } from './fixtures.js';

const at = (hour) => ({
  startsAt: `2027-01-13T0${hour}:00:00.000Z`,
  endsAt: `2027-01-13T0${hour + 1}:00:00.000Z`,
});

/** A member in Chicago who takes a course, and a gateway that is down at first. */
async function setUp(t) {
  const gateway = {
    isDown: true,
    sent: [],
    async send(text) {
      assert.ok(!gateway.isDown, 'The gateway is down');
      gateway.sent.push(text);
    },
  };
  const server = await startServer(t, {
    now: '2027-01-10T12:00:00Z',
    adapters: { sms: gateway },
  });
  const course = await addCourse(server, at(1));
  const member = await server.member({
    tier: 'silver',
    timezone: 'America/Chicago',
  });
  await member.ok.post(`/courses/${course.id}/registration`);
  const staff = await server.staff();
  const [first] = course.classes;
  const edit = (fields, scope = 'one') =>
    staff.ok.put(`/admin/events/${first.id}?scope=${scope}`, {
      ...first,
      version: undefined,
      ...fields,
    });
  return { gateway, server, member, staff, first, edit };
}

test('a cancelled course sends each registrant one text, after the gateway recovers', async (t) => {
  const { gateway, server, member, staff, first } = await setUp(t);
  const cancel = `/admin/events/${first.id}/cancel?scope=following`;
  await staff.ok.post(cancel);
  await staff.ok.post(cancel);

  await skip(server, 0);
  gateway.isDown = false;
  await skip(server, 11);
  await skip(server, 11);
  assert.deepEqual(gateway.sent, [
    {
      phone: member.user.phoneE164,
      text: 'Cancelled: Romans 8 on Tue, Jan 12, 7:00 PM and the classes after it.',
    },
  ]);
});

test('each move is texted, in order even after a failure, and the seat remembers its first time', async (t) => {
  const { gateway, server, member, first, edit } = await setUp(t);
  const movedFrom = async () =>
    (await member.ok.get(`/events/${first.id}`)).registration.movedFrom;

  await edit({ description: 'Bring a Bible.' });
  assert.equal(await movedFrom(), null);
  await edit(at(2), 'following');
  await skip(server, 4);
  gateway.isDown = false;
  await edit({ ...at(3), venue: 'The hall' });
  for (const minutes of [4, 11, 1]) {
    await skip(server, minutes);
  }
  assert.deepEqual(
    gateway.sent.map(({ text }) => text),
    [
      'Moved: Romans 8 is now on Tue, Jan 12, 8:00 PM, online. The classes after it have moved too.',
      'Moved: Romans 8 is now on Tue, Jan 12, 9:00 PM, at The hall.',
    ],
  );
  assert.equal(await movedFrom(), first.startsAt);
  await edit(at(1));
  assert.equal(await movedFrom(), null);
});

test('a run of corrections is one text, and a cancellation replaces an unsent move', async (t) => {
  const { gateway, server, staff, first, edit } = await setUp(t);
  gateway.isDown = false;
  for (const hour of [2, 3, 4]) {
    await edit(at(hour));
    await skip(server, 1);
  }
  await skip(server, 3);
  await edit(at(5));
  await staff.ok.post(`/admin/events/${first.id}/cancel`);
  await skip(server, 0);
  await skip(server, 11);
  assert.deepEqual(
    gateway.sent.map(({ text }) => text),
    [
      'Moved: Romans 8 is now on Tue, Jan 12, 10:00 PM, online.',
      'Cancelled: Romans 8 on Tue, Jan 12, 11:00 PM.',
    ],
  );
});

test('a move made while the last is being sent is texted too', async (t) => {
  const { gateway, server, edit } = await setUp(t);
  gateway.isDown = false;
  await edit(at(2));
  const { send } = gateway;
  gateway.send = async (text) => {
    gateway.send = send;
    await edit(at(3));
    await send(text);
  };
  await skip(server, 4);
  await skip(server, 4);
  assert.deepEqual(
    gateway.sent.map(({ text }) => text.match(/\d+:00 PM/)[0]),
    ['8:00 PM', '9:00 PM'],
  );
});
