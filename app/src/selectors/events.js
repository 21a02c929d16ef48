import { createSelector } from '@reduxjs/toolkit';

export const selectMyEvents = (state) => state.events.mine;

export const selectSoonEvents = (state) => state.events.soon;

export const selectUntold = (state) => state.events.untold;

/** The member's own events and the next of everyone's, in order of start. */
export const selectKnownEvents = createSelector(
  selectSoonEvents,
  selectMyEvents,
  (soon, mine) =>
    [
      ...soon,
      ...mine.filter(({ id }) => !soon.some((one) => one.id === id)),
    ].sort((a, b) => Date.parse(a.startsAt) - Date.parse(b.startsAt)),
);

/** The device's own copy of an event, without its handout; undefined if it holds none. */
export const selectKnownEvent = (state, id) =>
  selectKnownEvents(state).find((event) => event.id === id);

export const selectCalendarStart = (state, id) => state.events.inCalendar[id];

/** `copy` is the photo at `url`, as a data URL. */
export const selectKeptPhoto = (state) => state.ticketPhoto;
