// Whether the holder of a playback address may still watch.
import DataLoader from 'dataloader';
import { LRUCache } from 'lru-cache';

import { MINUTE } from '../../../core/dates.js';
import { forbidden, HttpError, notFound } from '../../http/errors.js';
import { memberOfSession } from '../auth/sessions.js';

/** Every viewer fetches a playlist each second; those within this many milliseconds are checked together. */
const CHECK_TOGETHER = 15;

/** A player fetches a finished video's playlist only once, so its segments renew the check this often. */
const CHECK_LASTS = MINUTE;

const finders = new WeakMap();

/**
 * Adds a kind of stream. `find({ member, id, reelId })` runs on every check, and either refuses or
 * gives `{ folder, takes, live?, ended? }`.
 */
export function addStreamKind(app, kind, find) {
  finders.set(app.server, { ...finders.get(app.server), [kind]: find });
}

/** A live video grows between checks; a finished one may have been trimmed. */
const holds = ({ live, takes }, { take, index, count }) =>
  live ||
  takes.some(
    ({ number, from, to }) =>
      number === take && from < index + count && index < to,
  );

export function createAdmission(app) {
  const passes = new LRUCache({ max: 10_000 });
  const members = new DataLoader(
    (sessions) =>
      Promise.all(sessions.map((session) => memberOfSession(app, session))),
    {
      cache: false,
      maxBatchSize: 500,
      batchScheduleFn: (run) => setTimeout(run, CHECK_TOGETHER),
    },
  );

  async function check(grant) {
    const member = await members.load(grant.session);
    if (!member) {
      throw forbidden('Sign in again to watch.', { code: 'signed_out' });
    }
    const find = finders.get(app.server)[grant.kind];
    const video = await find({ member, id: grant.id, reelId: grant.reelId });
    if (video.folder !== grant.folder || video.takes.length === 0) {
      throw notFound('video');
    }
    return video;
  }

  /** Reads the database, and gives the video as it now stands. A refusal ends the last pass. */
  async function admit(grant) {
    const video = await check(grant).catch((error) => {
      if (error instanceof HttpError) {
        passes.delete(grant.signature);
      }
      throw error;
    });
    passes.set(grant.signature, { video, checkedAt: app.clock.now() });
    return video;
  }

  /** Relies on the last check while that is recent. */
  async function admitToSegment(grant, segment) {
    const pass = passes.get(grant.signature);
    const isCovered =
      pass &&
      Math.abs(app.clock.now() - pass.checkedAt) < CHECK_LASTS &&
      holds(pass.video, segment);
    if (!isCovered && !holds(await admit(grant), segment)) {
      throw notFound('video');
    }
  }

  return { admit, admitToSegment };
}
