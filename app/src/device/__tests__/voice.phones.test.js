import { tags } from 'expo-keep-awake';
import * as Speech from 'expo-speech';
import { Platform } from 'react-native';

import keepAwake from '../keepAwake';
import { say } from '../voice';

test('each speed is given on the scale of the phone’s own voice', () => {
  const rates = [0.75, 1, 1.5].map((rate) => {
    say('Be still.', { rate });
    return Speech.speak.mock.lastCall[1].rate;
  });
  expect(rates).toEqual([0.75, 1, Platform.OS === 'ios' ? 1.125 : 1.5]);
});

test('the screen stays on until its last holder lets go', async () => {
  const releases = [keepAwake(), keepAwake()];
  const left = [];
  for (const release of releases) {
    release();
    await new Promise(setImmediate);
    left.push(tags.size);
  }
  expect(left).toEqual([1, 0]);
});
