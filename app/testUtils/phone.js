import { act } from '@testing-library/react-native';
import { AppState } from 'react-native';

/** Tells everything that is still listening that the app is in front again. */
export function returnToApp() {
  const { calls, results } = AppState.addEventListener.mock;
  return act(async () =>
    calls
      .filter((_call, index) => !results[index].value.remove.mock.calls.length)
      .forEach(([, listener]) => listener('active')),
  );
}
