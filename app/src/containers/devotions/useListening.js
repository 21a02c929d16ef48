import { useCallback, useEffect, useRef, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';

import { toast } from '../../components/Overlays/requests';
import keepAwake from '../../device/keepAwake';
import { hasVoice, say } from '../../device/voice';
import i18n from '../../i18n';
import { rateChanged } from '../../reducers/devotions';
import { selectListeningRate } from '../../selectors/devotions';

const RATES = [0.75, 1, 1.25, 1.5];

const warn = () => toast(i18n.t('listen:failed'), { tone: 'danger' });

/**
 * Reads aloud the script that `writeScript` returns. Android cannot pause a voice, so everywhere a
 * pause stops it and resuming repeats the last few sentences. `part` is null when not listening.
 */
export default function useListening({ writeScript, onFinished }) {
  const dispatch = useDispatch();
  const rate = useSelector(selectListeningRate);
  const [place, setPlace] = useState(null);
  const { script = [], index = 0, isPlaying = false } = place ?? {};
  const line = script[index];
  const change = (changes) => setPlace((now) => now && { ...now, ...changes });
  const pause = useCallback(
    () => setPlace((now) => now && { ...now, isPlaying: false }),
    [],
  );

  const advance = useRef(null);
  useEffect(() => {
    advance.current = () => {
      if (index + 1 < script.length) {
        change({ index: index + 1 });
      } else {
        setPlace(null);
        onFinished();
      }
    };
  });

  useEffect(() => {
    if (!isPlaying) {
      return undefined;
    }
    return say(line.text, {
      rate,
      onDone: () => advance.current(),
      onInterrupted: pause,
      onError() {
        pause();
        warn();
      },
    });
  }, [line, isPlaying, rate, pause]);

  useEffect(() => (isPlaying ? keepAwake() : undefined), [isPlaying]);

  /** Moves to the start of the part `step` away; undefined if there is none. */
  function skip(step) {
    const parts = [...new Set(script.map(({ part }) => part))];
    const wanted = parts[parts.indexOf(line?.part) + step];
    const start = script.findIndex(({ part }) => part === wanted);
    return start < 0 ? undefined : () => change({ index: start });
  }

  return {
    part: line?.part ?? null,
    progress: script.length ? index / script.length : 0,
    isPlaying,
    rate,
    start: () =>
      hasVoice()
        ? setPlace({ script: writeScript(), index: 0, isPlaying: true })
        : warn(),
    pause,
    resume: () => change({ isPlaying: true }),
    stop: () => setPlace(null),
    previous: skip(-1),
    next: skip(1),
    changeRate: () =>
      dispatch(rateChanged(RATES[(RATES.indexOf(rate) + 1) % RATES.length])),
  };
}
