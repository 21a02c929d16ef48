import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';

// By default NetInfo polls a Google address. Our own requests tell us if the server answers.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Calls `onChange(isOnline)` now and on each change, until the returned function is called. */
export function watchConnection(onChange) {
  const stop = NetInfo.addEventListener(({ isConnected }) =>
    onChange(isConnected !== false),
  );
  // A suspended app misses changes.
  const foreground = AppState.addEventListener(
    'change',
    (appState) => appState === 'active' && NetInfo.refresh(),
  );
  return () => {
    stop();
    foreground.remove();
  };
}
