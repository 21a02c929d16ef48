// A member's agenda is the list of events that they hold, or once held, a seat in.
import { DAY, HOUR, MINUTE } from '../dates.js';
import { MAX_CLASS_REMINDERS } from '../streak/reminders.js';

import {
  hasMoved,
  holdsSeat,
  isInPerson,
  isJoinable,
  isOver,
  JOIN_LEAD,
} from './rules.js';

export const isAwaited = (event, now) =>
  holdsSeat(event.registration) && !isOver(event, now);

/** Reminders still to come, soonest first: time enough to travel, or an hour's notice and the doors opening. */
export const remindersFor = (agenda, now) =>
  agenda
    .filter((event) => isAwaited(event, now))
    .flatMap((event) =>
      (isInPerson(event) ? [2 * HOUR] : [HOUR, JOIN_LEAD]).map((lead) => ({
        event,
        minutes: lead / MINUTE,
        at: Date.parse(event.startsAt) - lead,
      })),
    )
    .filter(({ at }) => at > now)
    .sort((a, b) => a.at - b.at)
    .slice(0, MAX_CLASS_REMINDERS);

/** Only a cancelled event can be deleted from under its registrants, so one that has vanished was cancelled too. */
const wasCancelled = (event, current, now) =>
  isAwaited(event, now) &&
  (!current ||
    (current.status === 'cancelled' && holdsSeat(current.registration)));

function newsOf(event, current, now) {
  if (wasCancelled(event, current, now)) {
    return { ...event, news: 'cancelled' };
  }
  if (!current || !holdsSeat(event.registration) || isOver(current, now)) {
    return [];
  }
  if (current.registration?.released) {
    return { ...current, news: 'released' };
  }
  return holdsSeat(current.registration) && hasMoved(event, current)
    ? { ...current, news: 'moved' }
    : [];
}

/** What a member must be told between two agendas: events, each with `news` of 'cancelled', 'moved' or 'released'. */
export function newsBetween(before, after, now) {
  const latest = new Map(after.map((event) => [event.id, event]));
  return before.flatMap((event) => newsOf(event, latest.get(event.id), now));
}

/** Of events in order of start, those that are live, or still to finish by the timetable. */
export const comingUp = (events, now) =>
  events.filter(
    (event) =>
      !isOver(event, now) && (event.liveAt || Date.parse(event.endsAt) > now),
  );

/** Live, or within its hours behind a meeting link, where it goes ahead whether or not anyone presses Start. */
export function isUnderway(event, now) {
  const isInHours =
    Date.parse(event.startsAt) <= now && now < Date.parse(event.endsAt);
  return (
    !isOver(event, now) &&
    Boolean(event.liveAt || (event.hasMeetingUrl && isInHours))
  );
}

/** An hour past its time, a class that nobody has started is no longer what is on next. */
const isStale = (event, now) => now - Date.parse(event.startsAt) > HOUR;

/**
 * What Today shows of `events`, which are in order of start. `banners` are under way, or are the
 * member's own with Join open. `next` is their own within a day, or else the next of everyone's.
 */
export function highlights(events, now) {
  const coming = comingUp(events, now);
  const isOwn = (event) => holdsSeat(event.registration);
  const banners = coming.filter(
    (event) =>
      isUnderway(event, now) ||
      (isOwn(event) &&
        !isInPerson(event) &&
        isJoinable(event, now) &&
        !isStale(event, now)),
  );
  const others = coming.filter((event) => !banners.includes(event));
  const fresh = others.filter(
    (event) => !isStale(event, now) || isInPerson(event),
  );
  const own = fresh.find(
    (event) => isOwn(event) && Date.parse(event.startsAt) - now < DAY,
  );
  return { banners, next: own ?? fresh[0] ?? others[0] };
}

/** A class counts once the member has joined it, been checked in or opened its replay. */
export function courseProgress(classes) {
  const held = classes.filter(({ status }) => status !== 'cancelled');
  return {
    done: held.filter(({ completed }) => completed).length,
    total: held.length,
  };
}
