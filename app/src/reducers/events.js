import { createSlice, original } from '@reduxjs/toolkit';

import { newsBetween } from '../../../core/events/agenda';
import { eventsApi } from '../api/endpoints/events';

// `mine` is what tickets and reminders work from offline, and `soon` is what Today shows.
// `untold` holds the events whose news the member has yet to hear.
// `inCalendar` has, by id, the start that an event had when it was put in the device's calendar.
const slice = createSlice({
  name: 'events',
  initialState: { mine: [], soon: [], untold: [], inCalendar: {} },
  reducers: {
    statusHeard(state, { payload: { eventId, changes } }) {
      [...state.mine, ...state.soon]
        .filter(({ id }) => id === eventId)
        .forEach((event) => Object.assign(event, changes));
    },
    addedToCalendar(state, { payload: { id, startsAt } }) {
      state.inCalendar[id] = startsAt;
    },
    newsTold(state) {
      state.untold = [];
    },
  },
  extraReducers: (builder) =>
    builder.addMatcher(
      eventsApi.endpoints.agenda.matchFulfilled,
      (state, { payload: { mine, soon, serverTime } }) => {
        const before = original(state).mine;
        state.untold.push(...newsBetween(before, mine, Date.parse(serverTime)));
        state.soon = soon;
        // Reminders are rebuilt whenever this is a new list.
        if (JSON.stringify(before) !== JSON.stringify(mine)) {
          state.mine = mine;
        }
      },
    ),
});

// Apart, so that it is not written again whenever an event changes.
const ticketPhoto = createSlice({
  name: 'ticketPhoto',
  initialState: { url: null, copy: null },
  reducers: {
    photoKept(state, { payload }) {
      Object.assign(state, payload);
    },
  },
});

export const { addedToCalendar, newsTold, statusHeard } = slice.actions;
export const { photoKept } = ticketPhoto.actions;

export default [
  { slice, lifetime: 'cache' },
  { slice: ticketPhoto, lifetime: 'cache' },
];
