import { createSelector } from '@reduxjs/toolkit';

import { accessTo, currentOf, outlineOf } from '../../../core/devotions/access';
import { copiesToKeep } from '../../../core/devotions/copies';
import { FAVOURITE } from '../reducers/devotions';

import { selectMember } from './account';
import { selectToday } from './environment';
import { selectQueuedWrites } from './outbox';

/** Every devotion held, the scheduled ones too. Not for showing text: `selectOpenCopy` is. */
export const selectCopies = (state) => state.devotions.copies;

/** The device's date, unless the server's is later: a slow clock must not leave Today empty. */
function selectReadingDate(state) {
  const { serverDate } = state.devotions;
  return serverDate > selectToday(state) ? serverDate : selectToday(state);
}

export const selectCurrentDevotion = createSelector(
  [selectCopies, selectReadingDate],
  currentOf,
);

/** Whether the server has been heard today, so that a day with no devotion really has none. */
export const selectHasHeardToday = (state) =>
  state.devotions.serverDate >= selectToday(state);

/** Where the member stands, as `accessTo` takes it. */
export const selectReader = createSelector(
  [
    selectMember,
    selectReadingDate,
    (state) => selectCurrentDevotion(state)?.publishDate,
  ],
  (member, today, currentDate) => ({ member, today, currentDate }),
);

export function selectOpenCopy(state, id) {
  const copy = selectCopies(state).find((held) => held.id === id);
  return copy && accessTo(copy, selectReader(state)) === 'open' ? copy : null;
}

export const selectCopiesToRelease = createSelector(
  [selectCopies, selectReader],
  (copies, reader) => {
    const kept = new Set(reader.member ? copiesToKeep(copies, reader) : copies);
    return copies.filter((copy) => !kept.has(copy));
  },
);

/** As much of the archive as this device knows, in no order. */
export const selectKnownOutlines = createSelector(
  [(state) => state.devotions.outlines, selectCopies, selectReadingDate],
  (outlines, copies, today) =>
    [...outlines, ...copies.map(outlineOf)].filter(
      ({ publishDate }) => publishDate <= today,
    ),
);

/** A Set of ids, with unsent changes laid over the server's. */
export const selectFavourites = createSelector(
  [
    (state) => state.devotions.favourites,
    (state) => selectQueuedWrites(state, FAVOURITE),
  ],
  (saved, writes) => {
    const ids = new Set(saved);
    writes.forEach(({ key, request }) =>
      request.method === 'PUT' ? ids.add(key) : ids.delete(key),
    );
    return ids;
  },
);

export const selectListeningRate = (state) => state.listening.rate;
