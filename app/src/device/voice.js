import * as Speech from 'expo-speech';
import { Platform } from 'react-native';

/** Above its usual rate iOS's voice speeds up about four times as steeply as the number says. */
const engineRate = (rate) =>
  Platform.OS === 'ios' && rate > 1 ? 1 + (rate - 1) / 4 : rate;

export const hasVoice = () =>
  Platform.OS !== 'web' || 'speechSynthesis' in globalThis;

/**
 * Says `text`, and returns a function that stops it. After that none of the callbacks is called,
 * though some engines report a stopped utterance as done and others as failed.
 */
export function say(text, { rate, onDone, onInterrupted, onError }) {
  let isOver = false;
  const once = (callback) => () => {
    if (!isOver) {
      isOver = true;
      callback();
    }
  };
  Speech.speak(text, {
    language: 'en',
    rate: engineRate(rate),
    // With an audio session of its own, iOS speaks even when the ringer is off.
    useApplicationAudioSession: false,
    onDone: once(onDone),
    onStopped: once(onInterrupted),
    onError: once(onError),
  });
  return once(() => Speech.stop());
}
