// What features do without a screen. Each lifecycle.js may have:
//   refresh   a thunk, run at launch, on return to the foreground, on reconnecting, at midnight,
//             when the zone or tier changes, and in the background. It may be offline.
//   refreshed a thunk, run when every refresh has settled
//   watch     (store) => stop, running while the signed-in app is open
//   leave     a thunk, run when the session ends
import { sendOutbox } from '../api/outbox';
import { onSocket } from '../api/socket';
import { reportError } from '../device/crashReports';
import { clockRead } from '../reducers/environment';
import { selectMember } from '../selectors/account';

import { refreshMember } from './account';
import devotions from './devotions/lifecycle';
import events from './events/lifecycle';
import streak from './streak/lifecycle';
import writing from './writing/lifecycle';

const features = [devotions, events, streak, writing];

const each = (step) => features.map((feature) => feature[step]).filter(Boolean);

const runAll = (step) => (dispatch) =>
  Promise.all(
    each(step).map((thunk) =>
      Promise.resolve(thunk).then(dispatch).catch(reportError),
    ),
  );

export const refreshEverything = () => async (dispatch, getState, account) => {
  account.refreshedFor = null;
  dispatch(clockRead());
  const sent = dispatch(sendOutbox());
  // The server's "today" goes by the member's zone, so that is settled first.
  await dispatch(refreshMember());
  account.refreshedFor = { tier: selectMember(getState())?.tier };
  if (selectMember(getState())) {
    await Promise.all([sent, dispatch(runAll('refresh'))]);
    await dispatch(runAll('refreshed'));
  }
};

export const leaveEverything = () => runAll('leave');

export function watchEverything(store) {
  const stops = [
    onSocket(store.account, 'member:changed', () =>
      store.dispatch(refreshMember()),
    ),
    ...each('watch').map((watch) => watch(store)),
  ];
  return () => stops.forEach((stop) => stop?.());
}
