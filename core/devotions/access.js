// The one rule for who may read which devotion. Routes, search, comments and the phone's cache ask it.
import { mayUse } from '../tiers.js';

/** How many days after today a phone may hold, unseen, for offline mornings. */
export const DAYS_AHEAD = 7;

/** Oldest first. */
export const byDate = (a, b) =>
  (a.publishDate > b.publishDate) - (a.publishDate < b.publishDate);

/** Today's item: the devotion of that date or, if staff missed the day, the latest before it. */
export const currentOf = (devotions, today) =>
  devotions
    .filter(({ publishDate }) => publishDate <= today)
    .reduce(
      (latest, devotion) =>
        latest?.publishDate > devotion.publishDate ? latest : devotion,
      null,
    );

/**
 * What `member` may do with a published devotion: 'open' it, see it 'locked', or not know of it
 * while it is 'scheduled'. `today` is the member's date; `currentDate` is that of today's item.
 */
export function accessTo({ publishDate }, { member, today, currentDate }) {
  if (publishDate > today) {
    return member.role === 'admin' ? 'open' : 'scheduled';
  }
  return publishDate === currentDate || mayUse(member, 'silver')
    ? 'open'
    : 'locked';
}

/** All that shows of a devotion in a list or under a lock. */
export const outlineOf = ({
  id,
  publishDate,
  title,
  scriptureRefs,
  series,
  seriesDay,
  seriesLength,
  sample,
}) => ({
  id,
  publishDate,
  title,
  scriptureRefs,
  series,
  seriesDay,
  seriesLength,
  sample,
});
