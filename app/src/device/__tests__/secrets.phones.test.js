import AsyncStorage from '@react-native-async-storage/async-storage';
import { system } from 'expo-secure-store';

import secrets from '../secrets';

beforeEach(async () => {
  await AsyncStorage.setItem('device/settings', '{}');
  await secrets.set('session', 'token');
});

test('the background refresh can read the session while the phone is locked', async () => {
  system.isLocked = true;
  expect(await secrets.get('session')).toBe('token');
});

test('storage that cannot be read does not pass for a new installation', async () => {
  AsyncStorage.getAllKeys.mockRejectedValueOnce(new Error('Locked'));
  expect(await secrets.get('session')).toBe('token');
});
