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

const dayOf = (state) => `${selectToday(state)} ${selectTimezone(state)}`;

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

  // What a member may read depends on the day and the tier.
  let day = dayOf(getState());
  const stopWatchingStanding = subscribe(() => {
    const state = getState();
    const { refreshedFor } = account;
    const isNewTier =
      refreshedFor && refreshedFor.tier !== selectMember(state)?.tier;
    if (dayOf(state) !== day || isNewTier) {
      day = dayOf(state);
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
