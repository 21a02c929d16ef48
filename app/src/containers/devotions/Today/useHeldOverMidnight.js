import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';
import { useDispatch, useStore } from 'react-redux';

import { MINUTE } from '../../../../../core/dates';
import { clockRead } from '../../../reducers/environment';
import { selectCurrentDevotion } from '../../../selectors/devotions';
import { now } from '../../../utils/clock';

/** With no sign of reading for this long, the member has put it down. */
const IDLE = 10 * MINUTE;

/**
 * Today turns at midnight, but not under the eyes of someone in the middle of it. Call
 * `noteReading` at each sign of that; the `devotion` being read then stays until `release`, or
 * until they leave the screen or the app or put it down.
 */
export default function useHeldOverMidnight(current) {
  const dispatch = useDispatch();
  const store = useStore();
  const [held, setHeld] = useState(null);
  const sitting = useRef({ timer: null, until: 0 });
  const release = useCallback(() => {
    clearTimeout(sitting.current.timer);
    sitting.current.until = 0;
    setHeld(null);
  }, []);

  useFocusEffect(useCallback(() => release, [release]));
  useEffect(() => {
    const changes = AppState.addEventListener(
      'change',
      (state) => state === 'background' && release(),
    );
    return () => changes?.remove();
  }, [release]);
  // Timers stand still while a device sleeps, so the clock has the last word.
  useEffect(() => {
    if (now() > sitting.current.until) {
      release();
    }
  }, [current?.id, release]);

  const isHeld = held?.publishDate < current?.publishDate;
  const devotion = isHeld ? held : current;
  const noteReading = useCallback(() => {
    const isNewSitting = now() > sitting.current.until;
    if (isNewSitting) {
      dispatch(clockRead());
    }
    setHeld(isNewSitting ? selectCurrentDevotion(store.getState()) : devotion);
    clearTimeout(sitting.current.timer);
    sitting.current = { timer: setTimeout(release, IDLE), until: now() + IDLE };
  }, [devotion, dispatch, store, release]);

  return { devotion, isHeld, noteReading, release };
}
