// Calendar dates are 'YYYY-MM-DD' strings, which sort as they compare. Zones come from the
// platform's Intl, so they stay current without a release and cost nothing at launch.

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** A date with no time is read as UTC. */
const midnightUtc = (date) => Date.parse(date);
const dateUtc = (time) => new Date(time).toISOString().slice(0, 10);

export function isDate(value) {
  return (
    typeof value === 'string' &&
    /^\d{4}-\d\d-\d\d$/.test(value) &&
    !Number.isNaN(midnightUtc(value)) &&
    dateUtc(midnightUtc(value)) === value
  );
}

export const addDays = (date, days) => dateUtc(midnightUtc(date) + days * DAY);

/** Positive when `to` is the later date. */
export const daysBetween = (from, to) =>
  (midnightUtc(to) - midnightUtc(from)) / DAY;

const formatters = new Map();

function formatterFor(zone) {
  // Zone names ignore case; one key for every spelling keeps the map small.
  const key = zone.toLowerCase();
  if (!formatters.has(key)) {
    formatters.set(
      key,
      new Intl.DateTimeFormat('en-US', {
        timeZone: zone,
        hourCycle: 'h23',
        year: 'numeric',
        month: '2-digit',
        day: '2-digit',
        hour: '2-digit',
        minute: '2-digit',
      }),
    );
  }
  return formatters.get(key);
}

/** True for an IANA name, and never for an offset such as +01:00. */
export function isZone(value) {
  try {
    return /^[A-Za-z]/.test(value) && Boolean(formatterFor(value));
  } catch {
    return false;
  }
}

/** What a wall clock in `zone` shows in that minute of the epoch, as the UTC time that reads the same. */
function readWallClock(minute, zone) {
  const text = formatterFor(zone).format(minute * MINUTE);
  const [month, day, year, hours, minutes] = text.match(/\d+/g).map(Number);
  // Some engines print midnight as 24, and on iOS the member's 12-hour setting can overrule ours.
  const half = text.match(/[AP]M/i)?.[0].toUpperCase();
  const hour = half ? (hours % 12) + (half === 'PM' ? 12 : 0) : hours % 24;
  return Date.UTC(year, month - 1, day, hour, minutes);
}

const minuteOf = (instant) => Math.floor(new Date(instant).getTime() / MINUTE);

// Nearly every question is about the present minute, and Intl is slow.
let known = { minute: null };

function wallClock(instant, zone) {
  const minute = minuteOf(instant);
  if (minute !== known.minute) {
    known = { minute, byZone: new Map() };
  }
  if (!known.byZone.has(zone)) {
    known.byZone.set(zone, readWallClock(minute, zone));
  }
  return known.byZone.get(zone);
}

/** `instant` is milliseconds, an ISO string or a Date. */
export const localDate = (instant, zone) => dateUtc(wallClock(instant, zone));

/** Minutes east of UTC: 60 in Lagos. */
export function utcOffsetMinutes(instant, zone) {
  return wallClock(instant, zone) / MINUTE - minuteOf(instant);
}
