import { HOUR, MINUTE } from '../dates.js';
import { mayUse } from '../tiers.js';

export const EVENT_TYPES = ['class', 'mentorship', 'afterService', 'hangout'];

export const DEFAULT_TIERS = {
  class: 'silver',
  mentorship: 'gold',
  afterService: 'bronze',
  hangout: 'bronze',
};

export const JOIN_LEAD = 10 * MINUTE;
export const END_GRACE = 30 * MINUTE;
const START_LEAD = HOUR;
const UNSEEN_OVERRUN = HOUR;

/** An event with a venue gives tickets. */
export const isInPerson = (event) => Boolean(event.venue);

/** A class or session has a teacher, questions and a replay. */
export const isTaught = (event) => ['class', 'mentorship'].includes(event.type);

/** A class or session is taught in the app wherever it is held; other events only without a venue or with a link. */
export const isOnline = (event) =>
  !event.venue ||
  Boolean(event.meetingUrl || event.hasMeetingUrl) ||
  isTaught(event);

/** Whether an edit changes when or where registrants must come. */
export const hasMoved = (before, after) =>
  before.startsAt !== after.startsAt || before.venue !== after.venue;

export const opensAt = (event) => Date.parse(event.startsAt) - JOIN_LEAD;

/** When the teacher may start. Not before its link is out, or members would join a class they cannot hear. */
export const startableAt = (event) =>
  event.meetingUrl ? opensAt(event) : Date.parse(event.startsAt) - START_LEAD;

/** A class in an outside meeting shows no sign of life here, so it is taken to run an hour over. */
export const activeOnStart = (event, now) =>
  event.meetingUrl
    ? Math.max(now, Date.parse(event.endsAt) + UNSEEN_OVERRUN)
    : now;

/** When an event that nobody ends is over. Each sign of life after its end puts this off. */
export const lapsesAt = ({ endsAt, activeAt }) =>
  Math.max(Date.parse(endsAt), activeAt ? Date.parse(activeAt) : 0) + END_GRACE;

/**
 * Where an event stands at `now` (milliseconds): 'upcoming', 'open' (the lobby, from ten minutes
 * before the start), 'live' (the teacher has started), 'ended' or 'cancelled'.
 */
export function phaseOf(event, now) {
  if (event.status !== 'scheduled') {
    return event.status;
  }
  if (now >= lapsesAt(event)) {
    return 'ended';
  }
  if (event.liveAt) {
    return 'live';
  }
  return now >= opensAt(event) ? 'open' : 'upcoming';
}

export const isOver = (event, now) =>
  ['ended', 'cancelled'].includes(phaseOf(event, now));

export const isJoinable = (event, now) =>
  ['open', 'live'].includes(phaseOf(event, now));

export const holdsSeat = (registration) =>
  Boolean(registration) && registration.status !== 'cancelled';

export const isFull = ({ capacity, seatsTaken }) =>
  capacity != null && seatsTaken >= capacity;

/** 'host' for staff, 'helper' for someone named for this one event, otherwise 'member'. */
export function roleOf(member, isHelper) {
  if (member.role === 'admin') {
    return 'host';
  }
  return isHelper ? 'helper' : 'member';
}

/** Whether an event, as the API gives it, asks for more than this member's tier. */
export const isLocked = (event, member) =>
  event.role === 'member' && !mayUse(member, event.minTier);

/**
 * Why a member cannot take a seat: 'cancelled', 'ended', 'tier' or 'full'; null if they can, or
 * already have one. `viewer` is `{ member, registration }`.
 */
export function seatRefusal(event, { member, registration }, now) {
  if (isOver(event, now)) {
    return phaseOf(event, now);
  }
  if (!mayUse(member, event.minTier)) {
    return 'tier';
  }
  return isFull(event) && !holdsSeat(registration) ? 'full' : null;
}

/**
 * Why a member cannot join: a seat's refusals, 'removed' or 'early'; null if they can. Hosts and helpers
 * (`viewer.role`) need no tier or seat, and may come early to prepare.
 */
export function joinRefusal(event, viewer, now) {
  if (viewer.role !== 'member') {
    return isOver(event, now) ? phaseOf(event, now) : null;
  }
  if (viewer.sanction === 'removed' && !isOver(event, now)) {
    return 'removed';
  }
  return (
    seatRefusal(event, viewer, now) ?? (isJoinable(event, now) ? null : 'early')
  );
}
