import { createSlice } from '@reduxjs/toolkit';

import { byDate, outlineOf } from '../../../core/devotions/access';
import { devotionsApi } from '../api/endpoints/devotions';
import { writeAccepted } from '../api/outbox';

export const FAVOURITE = 'favourite';
const MOST_OUTLINES = 100;

const { getToday, getDevotion, syncDevotions, recentDevotions } =
  devotionsApi.endpoints;

/** A date has one devotion, so a newcomer also takes the place of whichever had its date. */
const without = (devotions, { id, publishDate }) =>
  devotions.filter(
    (other) => other.id !== id && other.publishDate !== publishDate,
  );

function keep(state, devotion, usedAt) {
  state.copies = [...without(state.copies, devotion), { ...devotion, usedAt }];
}

/** Keeps the copy that is held if it is the same, so that a page being read does not render again. */
function keepIfNew(state, devotion, usedAt) {
  const isHeld = state.copies.some(
    ({ id, revision }) => id === devotion.id && revision === devotion.revision,
  );
  if (!isHeld) {
    keep(state, devotion, usedAt);
  }
}

function forget(state, ids) {
  if (ids.length > 0) {
    state.copies = state.copies.filter(({ id }) => !ids.includes(id));
    state.outlines = state.outlines.filter(({ id }) => !ids.includes(id));
  }
}

const devotions = createSlice({
  name: 'devotions',
  initialState: {
    /** Whole devotions, the scheduled ones among them. Read them through the selectors. */
    copies: [],
    /** The newest of the archive, without their text. */
    outlines: [],
    favourites: [],
    /** True if a favourite was saved since the last sync began, whose list is then too old to take. */
    hasNewerFavourites: false,
    /** The member's date as the server last gave it. */
    serverDate: '',
  },
  reducers: {
    /** Their text goes, and their outlines stay for the archive. */
    copiesReleased(state, { payload: released }) {
      forget(
        state,
        released.map(({ id }) => id),
      );
      state.outlines = [...released.map(outlineOf), ...state.outlines]
        .sort((a, b) => byDate(b, a))
        .slice(0, MOST_OUTLINES);
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(writeAccepted, (state, { payload: { entry, result } }) => {
        if (entry.kind === FAVOURITE) {
          state.hasNewerFavourites = true;
          state.favourites = [
            ...state.favourites.filter((id) => id !== result.id),
            ...(result.favourite ? [result.id] : []),
          ];
        }
      })
      .addMatcher(getToday.matchFulfilled, (state, { payload, meta }) => {
        state.serverDate = payload.date;
        if (payload.devotion) {
          keepIfNew(state, payload.devotion, meta.fulfilledTimeStamp);
        }
      })
      .addMatcher(getDevotion.matchFulfilled, (state, { payload, meta }) =>
        keep(state, payload, meta.fulfilledTimeStamp),
      )
      .addMatcher(getDevotion.matchRejected, (state, { payload, meta }) => {
        const { id } = meta.arg.originalArgs;
        const copy = state.copies.find((held) => held.id === id);
        // The server does not own to a scheduled one either, and that must stay for its day.
        if (
          payload?.code === 'not_found' &&
          !(copy?.publishDate > state.serverDate)
        ) {
          forget(state, [id]);
        }
      })
      .addMatcher(syncDevotions.matchPending, (state) => {
        state.hasNewerFavourites = false;
      })
      .addMatcher(syncDevotions.matchFulfilled, (state, { payload, meta }) => {
        state.serverDate = payload.date;
        if (!state.hasNewerFavourites) {
          state.favourites = payload.favourites;
        }
        forget(state, payload.dropped);
        payload.items.forEach((devotion) =>
          keepIfNew(state, devotion, meta.fulfilledTimeStamp),
        );
      })
      .addMatcher(recentDevotions.matchFulfilled, (state, { payload }) => {
        state.outlines = payload.items.map(outlineOf);
      }),
});

const listening = createSlice({
  name: 'listening',
  initialState: { rate: 1 },
  reducers: {
    rateChanged(state, { payload }) {
      state.rate = payload;
    },
  },
});

const todayNotices = createSlice({
  name: 'todayNotices',
  initialState: { dismissed: null },
  reducers: {
    noticeDismissed(state, { payload: key }) {
      state.dismissed = key;
    },
  },
});

export const { noticeDismissed } = todayNotices.actions;
export const { copiesReleased } = devotions.actions;
export const { rateChanged } = listening.actions;

export default [
  { slice: devotions, lifetime: 'cache' },
  { slice: todayNotices, lifetime: 'cache' },
  { slice: listening, lifetime: 'device' },
];
