import { useEffect, useRef } from 'react';

import useLatest from '../../utils/useLatest';

const REASON_WITHIN = 300;

/**
 * Tells a pause from the lock screen or the full-screen controls from the stops that a stall, a seek
 * or an error cause. The players report all of them as "not playing", and give the reason just after.
 */
export default function usePauseWatch(onPausedChange) {
  const tell = useLatest(onPausedChange);
  const isStopExpected = useRef(true);
  const unexplained = useRef(null);
  useEffect(() => () => clearTimeout(unexplained.current), []);

  function forgetStop() {
    clearTimeout(unexplained.current);
    unexplained.current = null;
  }
  function expectStop() {
    forgetStop();
    isStopExpected.current = true;
  }
  function takeAsPause() {
    forgetStop();
    tell.current(true);
  }
  function ready() {
    isStopExpected.current = false;
  }

  return {
    expectStop,
    props: {
      onLoadStart: expectStop,
      // On iOS, sound without a picture is never ready for display.
      onLoad: ready,
      // Android says this after a pause. It runs no timers while the app is out of sight.
      onReadyForDisplay: () => (unexplained.current ? takeAsPause() : ready()),
      onBuffer: ({ isBuffering }) => (isBuffering ? expectStop() : ready()),
      onPlaybackStateChanged({ isPlaying, isSeeking }) {
        forgetStop();
        if (isPlaying) {
          ready();
          tell.current(false);
        } else if (!isSeeking && !isStopExpected.current) {
          unexplained.current = setTimeout(takeAsPause, REASON_WITHIN);
        }
      },
    },
  };
}
