// The sockets that this process has in rooms of one type.
import {
  setImmediate as nextTurn,
  setTimeout as sleep,
} from 'node:timers/promises';

import { DROPPED_EVENT, roomIdOf } from '../../../core/rooms/protocol.js';
import { inChunks } from '../../db/chunks.js';
import { HttpError } from '../../http/errors.js';
import { membersBy, usersWithSubscriptions } from '../account/queries.js';

import { Feed } from './feed.js';

// Checking a reader costs more than sending them a batch, so a full room is checked a little at a time.
const CHECKS_A_STEP = 100;
const BETWEEN_STEPS = 25;

/** A Map from each session that still exists to its member. */
async function membersOfSessions({ db, clock }, sessions) {
  const rows = await usersWithSubscriptions(db)
    .innerJoin('sessions', 'sessions.userId', 'users.id')
    .select('tokenHash')
    .where('tokenHash', 'in', sessions)
    .execute();
  return membersBy('tokenHash', rows, clock.now());
}

export function createHub(app, definition) {
  const feeds = new Map();

  async function openFeed(key) {
    if (!feeds.has(key)) {
      feeds.set(key, new Feed(app, { ...definition, key }));
    }
    const feed = feeds.get(key);
    await feed.ready;
    // The tick closes a feed that has no readers yet.
    return feeds.get(key) === feed ? feed : openFeed(key);
  }

  /** Each reader's present role, or something else if they have none. */
  async function rolesOf(key, readers) {
    const sessions = readers.map(({ socket }) => socket.data.session);
    const bySession = await membersOfSessions(app, sessions);
    const members = [...bySession.values()];
    try {
      const roles = members.length
        ? await definition.admit(app, key, members)
        : [];
      const byId = new Map(members.map(({ id }, index) => [id, roles[index]]));
      return sessions.map((session) => byId.get(bySession.get(session)?.id));
    } catch (error) {
      if (error instanceof HttpError) {
        return [];
      }
      throw error;
    }
  }

  async function recheckFeed(feed, userId) {
    const { key } = feed.room;
    const all = [...feed.readers.values()].filter(
      ({ id }) => !userId || id === userId,
    );
    for (const [step, readers] of inChunks(all, CHECKS_A_STEP).entries()) {
      if (step > 0) {
        await sleep(BETWEEN_STEPS);
      }
      const roles = await rolesOf(key, readers);
      readers.forEach((reader, index) => {
        if (roles[index] !== reader.role && feed.holds(reader)) {
          feed.remove(reader.socket);
          reader.socket.emit(DROPPED_EVENT, { key });
        }
      });
      // SQLite answers at once, so many small rooms would otherwise be one long turn.
      await nextTurn();
    }
  }

  return {
    async join(socket, key, reader) {
      const feed = await openFeed(key);
      if (socket.connected) {
        feed.add(socket, reader);
      }
      return feed;
    },

    leave: (socket, key) => feeds.get(key)?.remove(socket),

    leaveAll: (socket) => feeds.forEach((feed) => feed.remove(socket)),

    wake: (key, options) => feeds.get(key)?.wake(options),

    /** Drops readers whose access has changed: in one room or all, for one member or all. */
    async recheck({ key, userId } = {}) {
      for (const feed of [...feeds.values()]) {
        if (!key || feed.room.key === key) {
          await recheckFeed(feed, userId);
        }
      }
    },

    /** Has every feed read its log and state, in case a wake-up was lost, and closes the empty. */
    async tick() {
      for (const [key, feed] of feeds) {
        if (feed.readers.size === 0) {
          feeds.delete(key);
          await feed.close();
        } else {
          feed.wake({ withState: true });
        }
      }
    },

    /** A Map from room id to the Set of members in it. */
    present: () =>
      new Map(
        [...feeds.values()].map(({ room, readers }) => [
          roomIdOf(room),
          new Set([...readers.values()].map(({ id }) => id)),
        ]),
      ),

    close: () => Promise.all([...feeds.values()].map((feed) => feed.close())),
  };
}
