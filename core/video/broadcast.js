// Rules over a class's broadcast. `now` is in milliseconds.
import { MINUTE } from '../dates.js';
import { isOver } from '../events/rules.js';

import { durationOf, instantAt, sliceTakes } from './takes.js';

export const SOURCES = ['browser', 'rtmp', 'recording'];

/** Members watch a few seconds behind the teacher, so the live stream outlasts the class. */
export const PLAY_OUT = 2 * MINUTE;

const SILENT_AFTER = 5000;
const SLOW_AFTER = 2500;
// Players stay this far behind a playlist's end, so a recording's playlist runs this far ahead.
const RECORDING_LEAD_SECONDS = 3;

export const recordsByDefault = (event) => event.type === 'class';

/** Whether members would have nothing to see or hear without a broadcast. */
export const expectsVideo = ({ type, hasMeetingUrl, venue }) =>
  ['class', 'mentorship'].includes(type) && !hasMeetingUrl && !venue;

export const isHeld = ({ holder, leaseUntil }, now) =>
  Boolean(holder) && Date.parse(leaseUntil) > now;

export const hasAired = ({ takes, rehearsal, playsAt }) =>
  Boolean(playsAt) || (takes.length > 0 && !rehearsal);

/** The takes so far. A recording is given out second by second, until its class ends. */
export function airedTakes({ event, broadcast }, now) {
  if (!broadcast.playsAt) {
    return broadcast.takes;
  }
  const until = event.endedAt ? Date.parse(event.endedAt) : now;
  const seconds = Math.floor((until - Date.parse(broadcast.playsAt)) / 1000);
  return sliceTakes(broadcast.takes, 0, seconds + RECORDING_LEAD_SECONDS);
}

/** When the last picture of a playing recording is shown. */
export const recordingEndsAt = ({ takes }) =>
  instantAt(takes, durationOf(takes));

/** How many seconds from the start are kept for the replay. */
export const keptSeconds = ({ record, rehearsal, diskFullAt }) =>
  record && !rehearsal ? (diskFullAt ?? Infinity) : 0;

/** All that was recorded of an ended class, before trimming. */
export const recordedTakes = (classVideo, now) =>
  classVideo.event.status !== 'cancelled' && isOver(classVideo.event, now)
    ? sliceTakes(
        airedTakes(classVideo, now),
        0,
        keptSeconds(classVideo.broadcast),
      )
    : [];

export function replayTakes(classVideo, now) {
  const { trimStart, trimEnd } = classVideo.broadcast;
  return sliceTakes(
    recordedTakes(classVideo, now),
    trimStart,
    trimEnd ?? Infinity,
  );
}

const isFlowing = (broadcast, now) =>
  isHeld(broadcast, now) &&
  now - Date.parse(broadcast.segmentAt) < SILENT_AFTER;

/** What members see: 'none' (not yet), 'live', 'reconnecting', 'paused' or 'ended'. */
export function stateOf({ event, broadcast }, now) {
  if (!hasAired(broadcast)) {
    return 'none';
  }
  if (isOver(event, now)) {
    return 'ended';
  }
  if (broadcast.playsAt) {
    return now < recordingEndsAt(broadcast) ? 'live' : 'ended';
  }
  if (broadcast.paused) {
    return 'paused';
  }
  return isFlowing(broadcast, now) ? 'live' : 'reconnecting';
}

/** What staff see: 'idle' (nobody is sending), 'starting', 'good', or 'slow' (video arrives late). */
export function healthOf(broadcast, now) {
  if (!isHeld(broadcast, now)) {
    return 'idle';
  }
  if (!broadcast.segmentAt) {
    return 'starting';
  }
  const filmedUntil = instantAt(broadcast.takes, durationOf(broadcast.takes));
  // Up to a second is always in the segment being made.
  return now - filmedUntil - 1000 > SLOW_AFTER ? 'slow' : 'good';
}
