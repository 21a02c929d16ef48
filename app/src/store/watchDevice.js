import { AppState } from 'react-native';

import { MINUTE } from '../../../core/dates';
import { refreshEverything } from '../actions/lifecycle';
import { api } from '../api';
import { watchConnection } from '../device/connection';
import { reportError } from '../device/crashReports';
import { clockRead, connectionChanged } from '../reducers/environment';
import { selectMember } from '../selectors/account';
import {
  selectIsOnline,
  selectTimezone,
  selectToday,
} from '../selectors/environment';
import afterPaint from '../utils/afterPaint';
import { now } from '../utils/clock';

import forgetErasedAccounts from './erasedAccounts';

const { onFocus, onFocusLost, onOffline, onOnline } = api.internalActions;

/** What a member may read depends on these, so a change calls for a refresh. */
const standing = (state) =>
  [selectToday(state), selectTimezone(state), selectMember(state)?.tier].join();

/** Keeps the store in step with the clock, the connection and the foreground, until stopped. */
export default function watchDevice({
  dispatch,
  getState,
  subscribe,
  account,
}) {
  function refresh() {
    if (account.session) {
      dispatch(refreshEverything());
    }
    forgetErasedAccounts(account.session?.accountId).catch(reportError);
  }

  let lastStanding = standing(getState());
  const stopWatchingStanding = subscribe(() => {
    if (standing(getState()) !== lastStanding) {
      lastStanding = standing(getState());
      refresh();
    }
  });

  let timer;
  const readClockOnTheMinute = () => {
    dispatch(clockRead());
    timer = setTimeout(readClockOnTheMinute, MINUTE - (now() % MINUTE));
  };
  readClockOnTheMinute();

  const stopWatchingConnection = watchConnection((isOnline) => {
    if (isOnline !== selectIsOnline(getState())) {
      dispatch(connectionChanged(isOnline));
      dispatch(isOnline ? onOnline() : onOffline());
      if (isOnline) {
        refresh();
      }
    }
  });

  const foreground = AppState.addEventListener('change', (appState) => {
    if (appState === 'active') {
      refresh();
      dispatch(onFocus());
    } else {
      dispatch(onFocusLost());
      account.flush();
    }
  });

  const cancelFirstRefresh = afterPaint(refresh);

  return () => {
    cancelFirstRefresh();
    clearTimeout(timer);
    stopWatchingStanding();
    stopWatchingConnection();
    foreground?.remove();
  };
}
