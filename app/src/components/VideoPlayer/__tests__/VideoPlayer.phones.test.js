// The events here come in the order that each of react-native-video's native players sends them.
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import Video from 'react-native-video';

import VideoPlayer from '..';
import LookProvider from '../../LookProvider';

const { player } = Video;
const isAndroid = Platform.OS === 'android';

const video = () => screen.getByTestId('video');
const emit = (name, event) => fireEvent(video(), name, event);
const press = (name) => fireEvent.press(screen.getByRole('button', { name }));
const wait = (seconds) => act(() => jest.advanceTimersByTime(seconds * 1000));
const playing = (isPlaying) =>
  emit('playbackStateChanged', { isPlaying, isSeeking: false });

function start(props) {
  render(
    <LookProvider>
      <VideoPlayer
        url="https://example.org/s/master.m3u8"
        title="Romans 8"
        {...props}
      />
    </LookProvider>,
  );
  emit('loadStart');
  playing(true);
  emit('readyForDisplay');
  emit('load');
  emit('progress', { currentTime: 40, seekableDuration: 600 });
}

/** Android runs no timers behind the lock screen, so none is advanced there. */
function pauseFromLockScreen() {
  playing(false);
  if (isAndroid) {
    emit('readyForDisplay');
  } else {
    wait(1);
  }
}

describe('on fake timers', () => {
  beforeEach(() => {
    jest.useFakeTimers({
      doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'],
    });
    Object.values(player).forEach((command) => command.mockClear());
  });

  afterEach(() => jest.useRealTimers());

  test('it goes on with the screen locked, and retries there by itself', () => {
    start({ live: true });
    expect(video().props).toMatchObject({
      playInBackground: true,
      showNotificationControls: true,
      disableDisconnectError: true,
      ignoreSilentSwitch: 'ignore',
    });
  });

  test('the picture’s instant is exact from iOS’s whole seconds and Android’s milliseconds', () => {
    const onProgress = jest.fn();
    start({ live: true, onProgress });
    const began = Date.parse('2027-05-05T19:00:00.250Z');
    for (let currentTime = 41; currentTime <= 43; currentTime += 0.25) {
      const instant = began + currentTime * 1000;
      emit('progress', {
        currentTime,
        currentPlaybackTime: isAndroid ? instant : Math.floor(instant / 1000),
      });
    }
    expect(onProgress.mock.lastCall[0].instant).toBe(began + 43_000);
  });

  test('a pause from the lock screen is deliberate, and a stall is not a pause', () => {
    start({ live: true });
    playing(false);
    emit('buffer', { isBuffering: true });
    wait(1);
    expect(video().props.paused).toBe(false);

    emit('buffer', { isBuffering: false });
    playing(true);
    pauseFromLockScreen();
    expect(video().props.paused).toBe(true);
    wait(30);
    expect(screen.queryByText('Reconnecting…')).toBeNull();
  });

  test('a pause is heard after a reload that shows no picture', () => {
    start({ live: true });
    emit('loadStart');
    emit('load');
    pauseFromLockScreen();
    expect(video().props.paused).toBe(true);
  });

  test('a slow seek is not a pause', () => {
    start();
    press('Back 15 seconds');
    playing(false);
    wait(2);
    expect(player.seek).toHaveBeenCalledWith(25);
    expect(video().props.paused).toBe(false);
  });

  test('unplugged headphones stop it by command, which works out of sight', () => {
    start();
    emit('audioBecomingNoisy');
    expect(player.pause).toHaveBeenCalled();
    expect(video().props.paused).toBe(true);
  });

  test('a call pauses it and its end resumes it, unless the member had paused', () => {
    start();
    const call = () =>
      [false, true].map((hasAudioFocus) => {
        emit('audioFocusChanged', { hasAudioFocus });
        return video().props.paused;
      });
    expect(call()).toEqual([true, false]);
    press('Pause');
    expect(call()).toEqual([true, true]);
    expect(player.resume).toHaveBeenCalledTimes(1);
  });

  test('full screen is asked for at each tap, and closed at the end and with the player', () => {
    start();
    press('Full screen');
    press('Full screen');
    expect(player.presentFullscreenPlayer).toHaveBeenCalledTimes(2);
    expect(video().props.controls).toBeUndefined();

    player.dismissFullscreenPlayer.mockClear();
    emit('end');
    expect(player.dismissFullscreenPlayer).toHaveBeenCalledTimes(1);
    screen.unmount();
    expect(player.dismissFullscreenPlayer).toHaveBeenCalledTimes(2);
  });

  test('picture in picture is ready for the first tap on iOS, and each return is answered', () => {
    start();
    expect(video().props.enterPictureInPictureOnLeave).toBe(!isAndroid);
    press('Picture in picture');
    expect(player.enterPictureInPicture).toHaveBeenCalled();
    emit('pictureInPictureStatusChanged', { isActive: true });
    emit('restoreUserInterfaceForPictureInPictureStop');
    expect(
      player.restoreUserInterfaceForPictureInPictureStopCompleted.mock.calls,
    ).toEqual([[false], [true]]);
  });

  test('a stream that fails asks for a new address, and is not taken as paused', () => {
    const onRetry = jest.fn();
    start({ onRetry });
    playing(false);
    emit('error', { error: { code: -11800 } });
    wait(2);
    expect(onRetry).toHaveBeenCalledTimes(1);
    expect(screen.getByText('Reconnecting…')).toBeOnTheScreen();
  });
});
