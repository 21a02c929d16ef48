// One room's delivery to the sockets of this process. It only ever reads the log, so a missed
// wake-up delays an entry until the next tick and never loses it.
import { setImmediate as nextTurn } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';

import { ROOM_TYPES, roomIdOf } from '../../../core/rooms/protocol.js';
import { inChunks } from '../../db/chunks.js';

import { entriesAfter, lastSeqOf } from './log.js';
import { serialize, withRows } from './serializer.js';

const BATCH_LIMIT = 500;
/** Node accepts one connection in each turn of its loop, so a turn writes to only this many readers. */
const READERS_A_TURN = 200;

/** The Socket.IO room that holds every reader. */
export const channelOf = (room) => `room:${roomIdOf(room)}`;

/** A batch costs a write for each reader, so a room of over 800 gets fewer, larger ones. */
const intervalFor = (readers) =>
  Math.min(200, Math.max(100, 3.5 * Math.sqrt(readers)));

export class Feed {
  /** By socket id: `{ socket, id, role }`, where `id` is the member's. */
  readers = new Map();
  state = null;

  #app;
  #cursor;
  #shared = new Map();
  #timer = null;
  #running = null;
  #woken = false;
  #stateIsDue = false;
  #dueAt = 0;

  /** `room` is a room's definition with its `key`. Readers may be added once `ready` resolves. */
  constructor(app, room) {
    this.#app = app;
    this.room = room;
    this.ready = this.#open();
  }

  async #open() {
    this.#cursor = await lastSeqOf(this.#app.db, this.room);
    this.state = await this.room.stateOf(this.#app, this.room.key);
  }

  /** Where the batches have got to, and `share(name, read)`, which reads once until the next. */
  get moment() {
    const shared = this.#shared;
    return {
      to: this.#cursor,
      share: (name, read) =>
        shared.get(name) ?? shared.set(name, read()).get(name),
    };
  }

  add(socket, { id, role }) {
    this.readers.set(socket.id, { socket, id, role });
    socket.join(channelOf(this.room));
  }

  /** False once `reader` has left, even if their socket has joined again since. */
  holds(reader) {
    return this.readers.get(reader.socket.id) === reader;
  }

  remove(socket) {
    if (this.readers.delete(socket.id)) {
      socket.leave(channelOf(this.room));
    }
  }

  /** Sends what is new: at once in a quiet room, otherwise with the next batch. */
  wake({ withState = false } = {}) {
    this.#woken = true;
    this.#stateIsDue ||= withState;
    if (this.#timer || this.#running || this.readers.size === 0) {
      return;
    }
    this.#timer = setTimeout(
      () => this.#run(),
      Math.max(0, this.#dueAt - performance.now()),
    );
  }

  async close() {
    this.readers.clear();
    clearTimeout(this.#timer);
    await this.#running;
  }

  #run() {
    this.#timer = null;
    this.#woken = false;
    this.#shared = new Map();
    const startedAt = performance.now();
    this.#running = this.#sendBatch()
      .catch((err) => this.#app.log.warn({ err }, 'A room could not be read'))
      .finally(() => {
        // However busy the machine, batches leave a fifth of its time for everything else.
        const spent = performance.now() - startedAt;
        this.#dueAt =
          startedAt + Math.max(intervalFor(this.readers.size), 1.25 * spent);
        this.#running = null;
        if (this.#woken) {
          this.wake();
        }
      });
  }

  async #readState() {
    if (!this.#stateIsDue) {
      return this.state;
    }
    this.#stateIsDue = false;
    return this.room.stateOf(this.#app, this.room.key);
  }

  async #sendBatch() {
    const { db } = this.#app;
    const state = await this.#readState();
    const from = this.#cursor;
    const found = await entriesAfter(db, this.room, {
      after: from,
      limit: BATCH_LIMIT,
    });
    if (found.length === 0 && isDeepStrictEqual(state, this.state)) {
      return;
    }
    const entries = await withRows(db, this.room.kinds, found);
    this.#cursor = found.at(-1)?.seq ?? from;
    this.#shared = new Map();
    this.state = state;
    this.#woken ||= found.length === BATCH_LIMIT;
    await this.#deliver(
      { key: this.room.key, from, to: this.#cursor, state },
      entries,
    );
  }

  /** Readers of one role get the same batch, except for those who own an entry in it. */
  async #deliver(head, entries) {
    const { io } = this.#app.realtime;
    const send = (socketIds, reader) =>
      io.local.to(socketIds).emit(ROOM_TYPES[this.room.type].batch, {
        entries: serialize(this.room.kinds, entries, reader),
        ...head,
      });
    const ownerIds = new Set(entries.map((entry) => entry.ownerId));
    for (const readers of inChunks(
      [...this.readers.values()],
      READERS_A_TURN,
    )) {
      const byRole = {};
      for (const reader of readers) {
        if (!this.holds(reader)) {
          continue;
        }
        if (ownerIds.has(reader.id)) {
          send(reader.socket.id, reader);
        } else {
          (byRole[reader.role] ??= []).push(reader.socket.id);
        }
      }
      Object.entries(byRole).forEach(([role, ids]) => send(ids, { role }));
      await nextTurn();
    }
  }
}
