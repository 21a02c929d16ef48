import { useImperativeHandle, useLayoutEffect, useMemo, useRef } from 'react';
import { Platform, StyleSheet } from 'react-native';
import Video from 'react-native-video';

import useLatest from '../../utils/useLatest';

import usePauseWatch from './usePauseWatch';

export const hasPictureInPicture = () => true;

/**
 * The instant of the picture. Android reports it in milliseconds. iOS reports whole seconds, so
 * there it is the position plus an offset, which each report narrows to within that second.
 */
function createInstantReader() {
  let offset = 0;
  return ({ currentPlaybackTime, currentTime }) => {
    if (!(currentPlaybackTime > 0)) {
      return null;
    }
    if (Platform.OS !== 'ios') {
      return currentPlaybackTime;
    }
    const least = currentPlaybackTime - currentTime;
    offset = offset < least || offset > least + 1 ? least : offset;
    return Math.round((offset + currentTime) * 1000);
  };
}

function useNativeSource(source, title) {
  const latestTitle = useLatest(title);
  // The players ignore a source whose address is unchanged, so each load differs by its query.
  const loads = useRef(0);
  return useMemo(() => {
    const { uri, startAt, liveDelay } = source;
    loads.current += 1;
    const start = liveDelay
      ? { bufferConfig: { live: { targetOffsetMs: liveDelay * 1000 } } }
      : { startPosition: Math.round(startAt * 1000) };
    return [
      {
        uri: `${uri}?load=${loads.current}`,
        type: 'm3u8',
        metadata: { title: latestTitle.current },
        ...start,
      },
      createInstantReader(),
    ];
  }, [source, latestTitle]);
}

/**
 * Plays an HLS stream, afresh for each new `source`: `{uri, startAt, liveDelay}`, where `liveDelay`
 * is how many seconds to stay behind a live stream's edge. Full screen is the system's own, with
 * its controls; the `controls` prop would make iOS take that screen back while presenting it.
 */
export default function VideoSurface({
  ref,
  source,
  title,
  paused,
  rate,
  onProgress,
  onPausedChange,
  onEnd,
  onError,
}) {
  const video = useRef(null);
  const pauseWatch = usePauseWatch(onPausedChange);
  const [nativeSource, instantOf] = useNativeSource(source, title);
  const wasInterrupted = useRef(false);

  useImperativeHandle(ref, () => ({
    seek(position) {
      // iOS pauses until it has found the place.
      pauseWatch.expectStop();
      video.current.seek(position);
    },
    toggleFullScreen: () => video.current.presentFullscreenPlayer(),
    leaveFullScreen: () => video.current.dismissFullscreenPlayer(),
    enterPictureInPicture: () => video.current.enterPictureInPicture(),
  }));

  // Neither player closes its full screen when it is removed, which would leave the app behind black.
  useLayoutEffect(() => video.current.dismissFullscreenPlayer, []);

  /** Android applies no props while the app is out of sight, but obeys commands. */
  function interrupt(isPaused) {
    video.current[isPaused ? 'pause' : 'resume']();
    onPausedChange(isPaused);
  }

  /** Android only, where the player would talk over a call. */
  function followAudioFocus({ hasAudioFocus }) {
    if (hasAudioFocus ? wasInterrupted.current : !paused) {
      interrupt(!hasAudioFocus);
    }
    wasInterrupted.current = !hasAudioFocus && !paused;
  }

  const setRestored = (isRestored) =>
    video.current.restoreUserInterfaceForPictureInPictureStopCompleted(
      isRestored,
    );

  return (
    <Video
      ref={video}
      testID="video"
      source={nativeSource}
      style={StyleSheet.absoluteFill}
      resizeMode="contain"
      paused={paused}
      rate={rate}
      ignoreSilentSwitch="ignore"
      playInBackground
      playWhenInactive
      showNotificationControls
      // Our own reloads wait on timers, so with Android's screen locked the player must retry.
      disableDisconnectError
      // Without this iOS prepares picture in picture too late for the first tap, and not at all after a reload.
      enterPictureInPictureOnLeave={Platform.OS === 'ios'}
      // iOS waits for this answer before it puts the picture back, and hears only a changed one.
      onRestoreUserInterfaceForPictureInPictureStop={() => setRestored(true)}
      onPictureInPictureStatusChanged={({ isActive }) =>
        isActive && setRestored(false)
      }
      progressUpdateInterval={250}
      {...pauseWatch.props}
      onAudioBecomingNoisy={() => interrupt(true)}
      onAudioFocusChanged={followAudioFocus}
      onProgress={(report) =>
        onProgress({
          position: report.currentTime,
          duration: report.seekableDuration,
          instant: instantOf(report),
        })
      }
      onEnd={() => {
        video.current.dismissFullscreenPlayer();
        onEnd();
      }}
      onError={(error) => {
        pauseWatch.expectStop();
        onError(error);
      }}
    />
  );
}
