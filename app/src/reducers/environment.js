import { createSlice } from '@reduxjs/toolkit';

import { localDate } from '../../../core/dates';
import { deviceZone, now, serverNow } from '../utils/clock';

const readClock = () => {
  const timezone = deviceZone();
  return { timezone, today: localDate(now(), timezone) };
};

const slice = createSlice({
  name: 'environment',
  // A browser knows at once; a phone is taken to be online until it says.
  initialState: () => ({
    isOnline: globalThis.navigator?.onLine ?? true,
    ...readClock(),
  }),
  reducers: {
    connectionChanged(state, { payload }) {
      state.isOnline = payload;
    },
    /** Dispatched at launch, on the minute and on return to the foreground. */
    clockRead: {
      prepare: () => ({ payload: { ...readClock(), serverNow: serverNow() } }),
      reducer(state, { payload }) {
        state.today = payload.today;
        state.timezone = payload.timezone;
      },
    },
  },
});

export const { clockRead, connectionChanged } = slice.actions;

export default [{ slice }];
