import fs from 'node:fs/promises';

import { isOver } from '../../../core/events/rules.js';
import { keptSeconds } from '../../../core/video/broadcast.js';
import { RENDITIONS } from '../../../core/video/renditions.js';
import { durationOf, sliceTakes } from '../../../core/video/takes.js';
import { findEvent } from '../events/queries.js';
import { noteActivity } from '../events/status.js';

import { broadcastRow, claimBroadcast, LEASE } from './broadcasts.js';
import { segmentFile, startEncoder } from './media/encoder.js';
import { LIVE_WINDOW_SECONDS } from './playlists.js';
import {
  diskFull,
  keepRoomForLive,
  makeFolder,
  mediaPath,
  requireFfmpeg,
  spareBytes,
} from './storage.js';

/** A take is shown once a player can start on it without stalling. */
const FIRST_SEGMENTS = 3;
const UNRECORDED_SECONDS = LIVE_WINDOW_SECONDS + 15;
const CHECK_EVERY = 1000;
const GIVE_UP_AFTER = 20_000;
const FLUSH_LIMIT = 5000;

/** One run of the encoder for a class, under its lease. `done` resolves once the lease is given back. */
export class Take {
  #app;
  #broadcast;
  #child;
  #startedAt = null;
  #count = 0;
  #lastSegmentAt = performance.now();
  #work = Promise.resolve();
  #isFinishing = false;

  /** `sender` is `{ eventId, source, publisher, rehearsal }`, and `feed` the encoder's `{ input, hasAudio }`. */
  static async begin(app, sender, feed) {
    const { ffmpeg } = requireFfmpeg(app);
    if (!(await keepRoomForLive(app))) {
      throw diskFull();
    }
    const broadcast = await claimBroadcast(app, sender);
    const folder = await makeFolder(app, broadcast.folder);
    return new Take(app, broadcast, { ffmpeg, folder, ...feed });
  }

  constructor(app, broadcast, { ffmpeg, ...job }) {
    this.#app = app;
    this.#broadcast = broadcast;
    this.rehearsal = Boolean(broadcast.rehearsal);
    const { child, ended } = startEncoder(ffmpeg, {
      ...job,
      take: broadcast.takeCount,
      onSegments: (count) => this.#onSegments(count),
    });
    this.#child = child;
    this.input = child.stdin;
    const timer = setInterval(
      () => this.#queue(() => this.#check()),
      CHECK_EVERY,
    );
    this.done = ended.then((err) => {
      clearInterval(timer);
      if (err && !this.#isFinishing) {
        app.log.warn({ err }, 'A broadcast’s encoder stopped');
      }
      return this.#queue(async () => {
        await this.#write({ holder: null });
        app.bus.publish('video:changed');
      });
    });
  }

  /** Says that the first picture was filmed no later than `instant`. Fixed once members can see it. */
  filmedBy(instant) {
    if (this.#count < FIRST_SEGMENTS) {
      this.#startedAt = Math.min(this.#startedAt ?? Infinity, instant);
    }
  }

  /** Lets the encoder finish what it has been given. */
  finish() {
    if (!this.#isFinishing) {
      this.#isFinishing = true;
      this.input.end();
      if (this.#broadcast.source === 'rtmp') {
        this.#child.kill('SIGINT');
      }
      const timer = setTimeout(() => this.#child.kill('SIGKILL'), FLUSH_LIMIT);
      this.done.then(() => clearTimeout(timer));
    }
    return this.done;
  }

  #queue(step) {
    this.#work = this.#work
      .then(step)
      .catch((err) =>
        this.#app.log.warn({ err }, 'A broadcast could not be saved'),
      );
    return this.#work;
  }

  /** Writes only while this take holds the lease, and stops the take once it does not. */
  async #write(changes) {
    const { eventId, holder } = this.#broadcast;
    const row = await broadcastRow(this.#app.db, eventId)
      .set({ leaseUntil: this.#app.clock.iso(LEASE), ...changes })
      .where('holder', '=', holder)
      .returning(['record', 'diskFullAt'])
      .executeTakeFirst();
    Object.assign(this.#broadcast, row);
    if (!row) {
      this.finish();
    }
  }

  #takesUpTo(count) {
    const { takes, takeCount } = this.#broadcast;
    return [
      ...takes,
      { number: takeCount, from: 0, to: count, startedAt: this.#startedAt },
    ];
  }

  #onSegments(count) {
    this.filmedBy(this.#app.clock.now() - count * 1000);
    this.#count = count;
    this.#lastSegmentAt = performance.now();
    this.#queue(async () => {
      if (count >= FIRST_SEGMENTS) {
        const takes = JSON.stringify(this.#takesUpTo(count));
        await this.#write({ takes, segmentAt: this.#app.clock.iso() });
      }
      if (count === FIRST_SEGMENTS) {
        this.#app.bus.publish('video:changed');
      }
      await this.#dropUnrecorded(this.#takesUpTo(count));
    });
  }

  async #dropUnrecorded(takes) {
    const position = durationOf(takes) - UNRECORDED_SECONDS;
    if (position >= keptSeconds(this.#broadcast)) {
      const [{ number, from }] = sliceTakes(takes, position);
      for (const { name } of RENDITIONS) {
        const file = segmentFile(number, name, from);
        await fs.rm(mediaPath(this.#app, this.#broadcast.folder, file), {
          force: true,
        });
      }
    }
  }

  async #check() {
    const app = this.#app;
    const { eventId } = this.#broadcast;
    const silence = performance.now() - this.#lastSegmentAt;
    const event = await findEvent(app.db, eventId).catch((error) =>
      error.status === 404 ? null : Promise.reject(error),
    );
    if (!event || isOver(event, app.clock.now()) || silence > GIVE_UP_AFTER) {
      this.finish();
      return;
    }
    await keepRoomForLive(app);
    if (
      keptSeconds(this.#broadcast) === Infinity &&
      (await spareBytes(app)) < 0
    ) {
      // The last segment may have been written short.
      const whole = durationOf(this.#takesUpTo(this.#count)) - 1;
      await this.#write({ diskFullAt: Math.max(0, whole) });
    } else if (silence > 2 * CHECK_EVERY || this.#count < FIRST_SEGMENTS) {
      await this.#write();
    }
    if (!this.rehearsal) {
      await noteActivity(app, eventId);
    }
  }
}
