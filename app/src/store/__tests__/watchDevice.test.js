import { waitFor } from '@testing-library/react-native';

import { testStore } from '../../../testUtils';
import { memberFactory } from '../../../testUtils/factories';
import { fakeServer } from '../../../testUtils/fakeServer';
import { refreshMember } from '../../actions/account';
import watchDevice from '../watchDevice';

let stop;
afterEach(() => stop());

test('a tier that changed while the app was closed costs one refresh, and a later change another', async () => {
  let tier = 'silver';
  const requests = fakeServer({ 'GET /me': () => memberFactory({ tier }) });
  const count = (sought) =>
    requests.filter(({ route }) => route === sought).length;
  const store = await testStore({ member: { tier: 'bronze' } });
  stop = watchDevice(store);
  await waitFor(() => expect(count('GET /notes/changes')).toBe(1));
  expect(count('GET /me')).toBe(1);

  tier = 'gold';
  await store.dispatch(refreshMember());
  await waitFor(() => expect(count('GET /notes/changes')).toBe(2));
});
