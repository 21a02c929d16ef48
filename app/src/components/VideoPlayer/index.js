import { useEffect, useImperativeHandle, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { renditionUrl } from '../../../../core/video/renditions';
import VideoSurface from '../../device/VideoSurface';
import { ThemeProvider } from '../../theme';
import useLatest from '../../utils/useLatest';
import Notice from '../Notice';

import ControlBar from './ControlBar';
import Cover from './Cover';
import useStyles from './styles';
import usePlayback from './usePlayback';

/** Seconds behind the live edge. A connection too poor for pictures gets a deeper buffer. */
const LIVE_DELAY = { usual: 2.5, poorConnection: 8 };

function sourceOf(url, { live, quality, steppedDown, load }) {
  const delay = LIVE_DELAY[steppedDown ? 'poorConnection' : 'usual'];
  return {
    url,
    uri: quality === 'auto' ? url : renditionUrl(url, quality),
    load,
    startAt: load.startAt,
    liveDelay: live ? delay : undefined,
  };
}

/**
 * Plays one of the server's streams, with its controls and its recovery from stalls.
 *
 * - `live`, or `startAt` in seconds and `marks`, the positions of chapters.
 * - `heldMessage`: why the stream has stopped at its source. It shows in place of reconnecting.
 * - `onProgress({position, duration, instant})`; `instant` is null while nothing plays.
 * - `onRetry` runs when the stream fails and with Retry, to fetch a new `url`.
 * - `ref.seek(position)` jumps and plays.
 */
export default function VideoPlayer({
  ref,
  url,
  title,
  live = false,
  startAt,
  startPaused,
  marks,
  heldMessage,
  note,
  defaultQuality = 'auto',
  onQualityChange,
  onProgress,
  onEnd,
  onRetry,
}) {
  const { t } = useTranslation('player');
  const styles = useStyles();
  const frame = useRef(null);
  const surface = useRef(null);
  const [rate, setRate] = useState(1);
  const [state, send] = usePlayback({
    live,
    startAt,
    paused: startPaused,
    quality: defaultQuality,
    held: Boolean(heldMessage),
  });
  const { quality, steppedDown, load, position, duration, instant } = state;
  const [source, setSource] = useState(() => sourceOf(url, state));
  // A newer address would interrupt the video, so it waits for the next load. Until the video has
  // begun it is taken at once, since the one saved from the last visit may have expired.
  const isRenewed = !live && !duration && source.url !== url;
  if (source.load !== load || isRenewed) {
    setSource(sourceOf(url, state));
  }

  const hasFailed = state.status === 'failed';
  const isStopped = state.paused || hasFailed;

  const report = useLatest(onProgress);
  useEffect(() => {
    report.current?.({ position, duration, instant });
  }, [position, duration, instant, report]);

  function seek(to) {
    const target = Math.max(0, Math.min(to, duration ?? to));
    send('seek', { position: target });
    surface.current?.seek(target);
  }
  useImperativeHandle(ref, () => ({
    seek(to) {
      seek(to);
      send('play');
    },
  }));

  function chooseQuality(choice) {
    send('quality', { quality: choice });
    onQualityChange?.(choice);
  }

  return (
    <View ref={frame} style={styles.frame}>
      <ThemeProvider palette="dark">
        <View style={quality === 'audio' ? styles.strip : styles.picture}>
          {!hasFailed && (
            <VideoSurface
              ref={surface}
              {...{ frame, source, title, rate }}
              paused={state.paused}
              onProgress={(progress) => send('progress', { ...progress, rate })}
              onPausedChange={(paused) =>
                paused !== state.paused && send(paused ? 'pause' : 'play')
              }
              onError={() => {
                onRetry?.();
                send('error');
              }}
              onEnd={() => {
                send('end');
                onEnd?.();
              }}
            />
          )}
          <Cover
            {...{ state, heldMessage, note }}
            onPlay={() => send('play')}
            onBackToLive={() => send('restart')}
            onRetry={() => {
              onRetry?.();
              send('restart');
            }}
          />
        </View>
        <ControlBar
          {...{ state, isStopped, rate, marks, note, surface }}
          onAir={live && !heldMessage}
          onTogglePause={() => send(isStopped ? 'play' : 'pause')}
          onSeek={seek}
          onRateChange={setRate}
          onQualityChange={chooseQuality}
        />
      </ThemeProvider>
      {steppedDown && !hasFailed && (
        <Notice
          strip
          icon="signal-cellular-1"
          message={t('steppedDown')}
          onPress={() => chooseQuality('auto')}
        />
      )}
    </View>
  );
}
