import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DROPPED_EVENT } from '../../../../core/rooms/protocol.js';
import { startServer } from '../../../testUtils/index.js';
import { hashToken } from '../../auth/sessions.js';
import { createHub } from '../hub.js';

test('a check of a full room drops all who lost access, and none who left or rejoined meanwhile', async (t) => {
  const server = await startServer(t);
  const [kept, barred] = [await server.member(), await server.member()];
  const hub = createHub(server.app, {
    type: 'devotion',
    stateOf: async () => ({}),
    admit: async (app, key, members) =>
      members.map(({ id }) => (id === kept.id ? 'member' : 'helper')),
  });
  const dropped = [];
  const sockets = [];
  for (let id = 0; id < 250; id++) {
    const member = id % 2 ? barred : kept;
    sockets.push({
      id,
      connected: true,
      data: { session: hashToken(member.token) },
      join() {},
      leave() {},
      emit: (event) => event === DROPPED_EVENT && dropped.push(id),
    });
    await hub.join(sockets[id], 'room', { id: member.id, role: 'member' });
  }

  const checking = hub.recheck();
  hub.leave(sockets[247], 'room');
  await hub.join(sockets[249], 'room', { id: barred.id, role: 'helper' });
  await checking;
  assert.deepEqual(
    dropped,
    sockets.map(({ id }) => id).filter((id) => id % 2 && id < 247),
  );
});
