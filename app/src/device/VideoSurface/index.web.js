import { useEffect, useImperativeHandle, useRef } from 'react';

import useLatest from '../../utils/useLatest';

// Fetched with the first screen that shows video, while that screen asks for its stream.
const loadHls = () => import('hls.js/light').then((module) => module.default);
loadHls().catch(() => {});

const FILL = { position: 'absolute', width: '100%', height: '100%' };

export const hasPictureInPicture = () =>
  Boolean(document.pictureInPictureEnabled);

const hlsConfig = ({ startAt, liveDelay }) => ({
  startLevel: 0,
  capLevelToPlayerSize: true,
  backBufferLength: 30,
  startPosition: liveDelay ? -1 : startAt,
  ...(liveDelay && {
    liveSyncDuration: liveDelay,
    maxLiveSyncPlaybackRate: 1.05,
  }),
});

/** Connects `source` to the element; gives `{instant(), bandwidth(), close()}`. */
function attach(Hls, video, { source, onError }) {
  if (!Hls.isSupported()) {
    // Older iPhones have no Media Source and play HLS by themselves.
    video.src = source.liveDelay
      ? source.uri
      : `${source.uri}#t=${source.startAt}`;
    return {
      instant: () => +video.getStartDate?.() + video.currentTime * 1000,
      bandwidth: () => undefined,
      close: () => video.removeAttribute('src'),
    };
  }
  const hls = new Hls(hlsConfig(source));
  hls.on(Hls.Events.ERROR, (_name, { fatal }) => fatal && onError());
  hls.loadSource(source.uri);
  hls.attachMedia(video);
  return {
    instant: () => hls.playingDate?.getTime(),
    bandwidth: () => hls.bandwidthEstimate,
    close: () => hls.destroy(),
  };
}

/** See the native file. Full screen takes `frame`, the player with its controls. */
export default function VideoSurface({ ref, frame, source, title, ...props }) {
  const { paused, rate, onProgress, onPausedChange, onEnd, onError } = props;
  const video = useRef(null);
  const stream = useRef(null);
  const latest = useLatest(props);

  useImperativeHandle(ref, () => ({
    seek: (position) => (video.current.currentTime = position),
    toggleFullScreen() {
      if (document.fullscreenElement) {
        document.exitFullscreen();
      } else if (document.fullscreenEnabled) {
        frame.current.requestFullscreen();
      } else {
        video.current.webkitEnterFullscreen?.();
      }
    },
    leaveFullScreen: () =>
      document.fullscreenElement && document.exitFullscreen(),
    // Refused until there is a picture.
    enterPictureInPicture: () =>
      video.current.requestPictureInPicture().catch(() => {}),
  }));

  useEffect(() => {
    let closed = false;
    const fail = () => latest.current.onError();
    loadHls().then((Hls) => {
      if (!closed) {
        stream.current = attach(Hls, video.current, { source, onError: fail });
      }
    }, fail);
    return () => {
      closed = true;
      stream.current?.close();
      stream.current = null;
    };
  }, [source, latest]);

  function obey() {
    if (latest.current.paused) {
      video.current.pause();
    } else if (video.current.readyState > 0) {
      // A browser may want a tap before it plays sound.
      video.current
        .play()
        .catch(
          ({ name }) =>
            name === 'NotAllowedError' && latest.current.onPausedChange(true),
        );
    }
  }
  useEffect(obey, [paused, latest]);

  useEffect(() => {
    video.current.defaultPlaybackRate = rate;
    video.current.playbackRate = rate;
  }, [rate]);

  useEffect(() => {
    if (navigator.mediaSession) {
      navigator.mediaSession.metadata = new MediaMetadata({ title });
    }
  }, [title]);

  function report({ currentTarget: element }) {
    if (stream.current && element.readyState > 1 && !element.seeking) {
      onProgress({
        position: element.currentTime,
        duration: element.duration,
        instant: stream.current.instant() || null,
        bandwidth: stream.current.bandwidth(),
      });
    }
  }

  return (
    <video
      ref={video}
      data-testid="video"
      aria-label={title}
      playsInline
      style={FILL}
      onLoadedMetadata={obey}
      onPlaying={report}
      onTimeUpdate={report}
      onPlay={() => onPausedChange(false)}
      onPause={({ currentTarget }) =>
        currentTarget.readyState > 0 && onPausedChange(true)
      }
      onEnded={onEnd}
      onError={onError}
    />
  );
}
