import { loadAsync } from 'expo-font';
import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect, useState, useSyncExternalStore } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { Provider } from 'react-redux';

import ErrorBoundary from './components/ErrorBoundary';
import LookProvider from './components/LookProvider';
import { startCrashReports } from './device/crashReports';
import './i18n';
import Routes from './routes';
import { currentStore, onStoreChange, openStore } from './store';
import watchDevice from './store/watchDevice';
import fonts from './theme/fonts';

startCrashReports();
preventAutoHideAsync();
openStore();
// Text falls back to the system's font if one of ours cannot be loaded.
const fontsSettled = loadAsync(fonts).catch(() => {});

export default function App() {
  const store = useSyncExternalStore(onStoreChange, currentStore);
  const [hasFonts, setHasFonts] = useState(false);
  const isReady = Boolean(store && hasFonts);

  useEffect(() => {
    fontsSettled.then(() => setHasFonts(true));
  }, []);
  // Not before: the first refresh waits for a paint, which must be the one with the screen in it.
  useEffect(() => {
    if (isReady) {
      hideAsync();
      return watchDevice(store);
    }
  }, [isReady, store]);

  return (
    isReady && (
      <GestureHandlerRootView>
        <Provider store={store} key={store.account.session?.token}>
          <LookProvider>
            <ErrorBoundary>
              <Routes />
            </ErrorBoundary>
          </LookProvider>
        </Provider>
      </GestureHandlerRootView>
    )
  );
}
