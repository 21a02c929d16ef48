import { createSelector } from '@reduxjs/toolkit';

import { addDays, HOUR, localDate } from '../../../core/dates';
import { daysInRuns } from '../../../core/streak/calendar';
import { withOffset } from '../../../core/streak/marks';
import { EMPTY_TALLY, streakAt } from '../../../core/streak/rule';
import { MARK_WRITE, SETTINGS_WRITE } from '../api/endpoints/streak';
import { now } from '../utils/clock';

import { selectTimezone, selectToday } from './environment';
import { selectQueuedWrites } from './outbox';

const NOTHING_READ = {
  settled: EMPTY_TALLY,
  recent: [],
  celebrated: 0,
  hideNumbers: false,
  nudgeTime: null,
  revision: 0,
};

const selectRecord = (state) => state.streak.record ?? NOTHING_READ;

const selectUnsentMarks = createSelector(
  [(state) => selectQueuedWrites(state, MARK_WRITE)],
  (writes) => writes.map(({ request }) => withOffset(request.data)),
);

/** The marks of the last ten read days or so, sent or not. Enough for Today. */
const selectRecentMarks = createSelector(
  [selectRecord, selectUnsentMarks],
  ({ recent }, unsent) => [...recent, ...unsent],
);

/** Every mark, some of them twice. */
export const selectAllMarks = createSelector(
  [(state) => state.readHistory.marks, selectRecentMarks],
  (history, recent) => [...history, ...recent],
);

/** False until this device has heard from the server, before which any count would be a guess. */
export const selectKnowsStreak = (state) => state.streak.record !== null;

export const selectRevision = (state) => selectRecord(state).revision;

export const selectIsWriting = (state) =>
  [MARK_WRITE, SETTINGS_WRITE].some(
    (kind) => selectQueuedWrites(state, kind).length > 0,
  );

export const selectHistoryIsBehind = (state) =>
  selectRevision(state) > state.readHistory.revision;

/** A reading that can still count for yesterday keeps the count as it stood when it began. */
const selectMoment = createSelector(
  // The date is an input so that the clock is read again at midnight.
  [(state) => state.streakMoment.overMidnight, selectTimezone, selectToday],
  (readings, zone) => ({
    now: Object.values(readings).find(Boolean) ?? now(),
    zone,
  }),
);

/** `{ current, longest, lastDate, totalDays }` on this device's today. */
export const selectStreak = createSelector(
  [selectRecentMarks, selectRecord, selectMoment],
  (marks, { settled }, moment) => streakAt(marks, { ...moment, settled }),
);

/** `{ hideNumbers, nudgeTime, celebrated }` */
export const selectStreakSettings = createSelector(
  [selectRecord, (state) => selectQueuedWrites(state, SETTINGS_WRITE)],
  ({ hideNumbers, nudgeTime, celebrated }, writes) =>
    writes.reduce(
      (settings, { request: { data } }) => ({
        ...settings,
        ...data,
        celebrated: Math.max(settings.celebrated, data.celebrated ?? 0),
      }),
      { hideNumbers, nudgeTime, celebrated },
    ),
);

/** Whether counts may show: they are known, and the member has not hidden them. */
export const selectShowsNumbers = (state) =>
  selectKnowsStreak(state) && !selectStreakSettings(state).hideNumbers;

/** Yesterday, for a traveller who has landed with the streak standing and has yet to read. Else null. */
export const selectDayInTheAir = createSelector(
  [selectStreak, selectMoment],
  ({ current, lastDate }, moment) => {
    const yesterday = addDays(localDate(moment.now, moment.zone), -1);
    return current > 0 && lastDate < yesterday ? yesterday : null;
  },
);

function daysOf(marks, inTheAir) {
  const days = daysInRuns(marks);
  return inTheAir ? days.set(inTheAir, 'travel') : days;
}

export const selectRecentDays = createSelector(
  [selectRecentMarks, selectDayInTheAir],
  daysOf,
);

export const selectAllDays = createSelector(
  [selectAllMarks, selectDayInTheAir],
  daysOf,
);

export const selectIsDayRead = (state, date) =>
  selectRecentDays(state).get(date) === 'read';

/** A Set of the ids of the devotions that the member has ever marked. */
export const selectReadDevotionIds = createSelector(
  [selectAllMarks],
  (marks) => new Set(marks.map((mark) => mark.devotionId)),
);

/**
 * Whether marking this devotion again would add nothing. One read on an earlier day can be
 * marked for a today that is still unread, though not in the sitting that crossed midnight.
 */
export function selectIsMarked(state, devotionId) {
  if (selectIsDayRead(state, selectToday(state))) {
    return selectReadDevotionIds(state).has(devotionId);
  }
  return selectRecentMarks(state).some(
    (mark) =>
      mark.devotionId === devotionId &&
      Math.abs(now() - Date.parse(mark.readAt)) < HOUR,
  );
}

/** The system's permission to notify, or null before it has been read. */
export const selectNotifyPermission = (state) => state.streakMoment.permission;
