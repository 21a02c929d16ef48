import NetInfo from '@react-native-community/netinfo';

import { returnToApp } from '../../../testUtils/phone';

test('NetInfo is configured before Bugsnag can listen to it', () => {
  expect(NetInfo.configure).not.toHaveBeenCalled();
  require('../crashClient');
  expect(NetInfo.configure.mock.lastCall[0].reachabilityShouldRun()).toBe(
    false,
  );
});

test('the connection is read again on each return to the app, until stopped', async () => {
  const stop = require('../connection').watchConnection(jest.fn());
  await returnToApp();
  stop();
  await returnToApp();
  expect(NetInfo.refresh).toHaveBeenCalledTimes(1);
});
