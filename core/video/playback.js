// What a player does about stalls, as a reducer. Every action carries `now`, in milliseconds.
import { bandwidthOf } from './renditions.js';

const SPINNER_AFTER = 1000;
const FROZEN_AFTER = 10_000;
/** How long each reload gets before the next. After the last, the member is offered Retry. */
const RELOAD_WAITS = [4000, 8000, 16_000, 16_000];
const BEHIND_AFTER = 6000;

// One outage counts as at most `longest`, so only repeated stalls mean a slow connection.
const STALL = { shortest: 300, longest: 1500, total: 2500, within: 30_000 };
const AMPLE_BANDWIDTH = 2 * bandwidthOf('360p');

/**
 * `status` is 'loading', 'playing', 'reconnecting', 'failed' or 'ended'. `quality` is 'auto',
 * '360p' or 'audio'. A new `load` tells the player to fetch the stream afresh.
 */
export const startPlayback = ({ live, quality, startAt = 0, paused, now }) => ({
  live,
  quality,
  steppedDown: false,
  paused: Boolean(paused),
  status: 'loading',
  load: { startAt },
  position: startAt,
  instant: null,
  movedAt: now,
  steady: false,
  stalls: [],
  reloads: 0,
  reloadAt: null,
  edgeDelay: null,
  behind: false,
});

/** Stillness from here on is expected for a while, and is no sign of a poor connection. */
const settle = (state, now) => ({ ...state, movedAt: now, steady: false });

const reload = (state) => ({
  ...state,
  load: { startAt: state.position },
  steady: false,
  edgeDelay: null,
  behind: false,
});

const restart = (state, now) => ({
  ...reload(settle(state, now)),
  status: 'loading',
  stalls: [],
  reloads: 0,
  reloadAt: null,
});

const stepDown = (state) =>
  state.quality === 'audio'
    ? state
    : { ...state, quality: 'audio', steppedDown: true, chosen: state.quality };

function reconnect(state, now) {
  if (state.reloads === RELOAD_WAITS.length) {
    // Sound alone did no better, so this was an outage, and Retry asks for the picture again.
    const quality = state.steppedDown ? state.chosen : state.quality;
    return {
      ...state,
      status: 'failed',
      instant: null,
      quality,
      steppedDown: false,
    };
  }
  return {
    ...reload(state.reloads < 2 ? state : stepDown(state)),
    status: 'reconnecting',
    instant: null,
    reloads: state.reloads + 1,
    reloadAt: now + RELOAD_WAITS[state.reloads],
  };
}

function stallsAfter(state, { position, rate = 1, now }) {
  const lost =
    now - state.movedAt - ((position - state.position) * 1000) / rate;
  const recent = state.stalls.filter(({ at }) => now - at < STALL.within);
  return state.steady && lost >= STALL.shortest
    ? [...recent, { at: now, length: Math.min(lost, STALL.longest) }]
    : recent;
}

const isBehind = ({ live, instant, edgeDelay }, now) =>
  Boolean(live && instant && edgeDelay !== null) &&
  now - instant - edgeDelay > BEHIND_AFTER;

function progress(state, action) {
  const { position, instant = null, duration, bandwidth, now } = action;
  // Android counts from the start of the live window, which slides, so live goes by the instant.
  const moved =
    state.live && instant && state.instant
      ? (instant - state.instant) / 1000
      : position - state.position;
  if (moved === 0) {
    return { ...state, duration };
  }
  const stalls = stallsAfter(state, {
    ...action,
    position: state.position + moved,
  });
  const next = {
    ...state,
    status: state.status === 'ended' ? 'ended' : 'playing',
    position,
    duration,
    instant,
    movedAt: now,
    steady: !state.paused,
    stalls,
    reloads: 0,
    reloadAt: null,
    edgeDelay: state.edgeDelay ?? (instant && now - instant),
  };
  const stalled = stalls.reduce((sum, { length }) => sum + length, 0);
  const isSlow = stalled >= STALL.total && !(bandwidth > AMPLE_BANDWIDTH);
  return isSlow && state.quality !== 'audio'
    ? restart(stepDown(next), now)
    : next;
}

/** Once a second. `held` means that the stream itself has stopped, so reloading would not help. */
function tick(state, { now, held }) {
  const behind = !held && isBehind(state, now);
  const next = behind === state.behind ? state : { ...state, behind };
  const still = now - state.movedAt;
  if (state.paused || ['failed', 'ended'].includes(state.status)) {
    return next;
  }
  if (held) {
    return still < SPINNER_AFTER
      ? next
      : { ...next, status: 'loading', instant: null, steady: false };
  }
  if (now >= (state.reloadAt ?? state.movedAt + FROZEN_AFTER)) {
    return reconnect(next, now);
  }
  return still >= SPINNER_AFTER && state.status === 'playing'
    ? { ...next, status: 'loading' }
    : next;
}

function play(state, { now }) {
  const next = { ...settle(state, now), paused: false };
  if (state.status === 'ended') {
    return restart({ ...next, position: 0 }, now);
  }
  return state.reloadAt ? restart(next, now) : next;
}

const actions = {
  progress,
  tick,
  play,
  pause: (state) => ({ ...state, paused: true }),
  end: (state) => ({ ...state, status: 'ended', paused: true }),
  // The next tick reloads, unless a reload is already waiting its turn.
  error: (state, { now }) => ({ ...state, reloadAt: state.reloadAt ?? now }),
  seek: (state, { position, now }) => ({
    ...settle(state, now),
    position,
    status: state.status === 'ended' ? 'loading' : state.status,
  }),
  quality: (state, { quality, now }) =>
    restart({ ...state, quality, steppedDown: false }, now),
  /** Retry, and Back to live. */
  restart: (state, { now }) => restart({ ...state, paused: false }, now),
  /** The stream is flowing again after being `held`. */
  release: (state, { now }) =>
    state.status === 'playing' ? settle(state, now) : restart(state, now),
  foreground: (state, { now }) =>
    !state.paused && isBehind(state, now)
      ? restart(state, now)
      : settle(state, now),
};

export const playbackReducer = (state, action) =>
  actions[action.type](state, action);
