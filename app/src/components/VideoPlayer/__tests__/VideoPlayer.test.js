import { act, fireEvent, render, screen } from '@testing-library/react-native';
import Video from 'react-native-video';

import VideoPlayer from '..';
import { returnToApp } from '../../../../testUtils/phone';
import LookProvider from '../../LookProvider';

const URL = 'https://example.org/stream/grant/master.m3u8';

const video = () => screen.getByTestId('video');
const button = (name) => screen.getByRole('button', { name });
const press = (name) => act(async () => fireEvent.press(button(name)));
const wait = (seconds) => act(() => jest.advanceTimersByTime(seconds * 1000));

const show = (props) =>
  render(
    <LookProvider>
      <VideoPlayer url={URL} title="Romans 8" {...props} />
    </LookProvider>,
  );

/** Plays as iOS reports it: the date in whole seconds, three seconds behind the teacher. */
function play(from, to) {
  for (let currentTime = from; currentTime <= to; currentTime += 0.25) {
    wait(0.25);
    fireEvent(video(), 'progress', {
      currentTime,
      seekableDuration: 600,
      currentPlaybackTime: Math.floor(Date.now() / 1000 - 3),
    });
  }
}

describe('on fake timers', () => {
  beforeEach(() =>
    jest.useFakeTimers({
      doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'],
      now: Date.parse('2027-05-05T19:00:00.250Z'),
    }),
  );

  afterEach(() => jest.useRealTimers());

  test('a frozen picture says Reconnecting, reloads, and ends in Retry', async () => {
    const onRetry = jest.fn();
    show({ live: true, onRetry });
    play(1, 2);
    const { uri } = video().props.source;
    wait(11);
    expect(screen.getByText('Reconnecting…')).toBeOnTheScreen();
    expect(video().props.source.uri).not.toBe(uri);

    wait(60);
    expect(button('Play')).toBeOnTheScreen();
    expect(screen.queryByText(/sound only/)).toBeNull();
    await press('Retry');
    expect(onRetry).toHaveBeenCalled();
    expect(video().props.paused).toBe(false);
    expect(screen.queryByText(/sound only/)).toBeNull();
    expect(video().props.source.uri).not.toMatch(/audio/);
  });

  test('a paused class starts no reloads, and offers Back to live', async () => {
    show({ live: true });
    play(1, 2);
    await press('Pause');
    wait(30);
    expect(screen.queryByText('Reconnecting…')).toBeNull();
    expect(button('Back to live')).toBeOnTheScreen();
  });

  test('back from the background, a live class loads its edge', async () => {
    show({ live: true });
    play(1, 2);
    const { uri } = video().props.source;
    jest.setSystemTime(Date.now() + 300_000);
    await returnToApp();
    expect(video().props.source.uri).not.toBe(uri);
  });

  test('each choice says how much data it takes, and audio only keeps the place', async () => {
    show();
    play(40, 42);
    await press('Video or audio only');
    for (const megabytes of [870, 250, 40]) {
      expect(
        screen.getByText(`Up to ${megabytes} MB an hour`),
      ).toBeOnTheScreen();
    }
    await press(/^Audio only/);
    expect(video().props.source).toMatchObject({
      uri: expect.stringContaining('/grant/audio.m3u8'),
      startPosition: 42_000,
    });
  });

  test('a replay changes speed and steps back', async () => {
    show();
    play(40, 41);
    await press('Speed: 1×');
    expect(video().props.rate).toBe(1.25);
    await press('Back 15 seconds');
    expect(Video.player.seek).toHaveBeenLastCalledWith(26);
  });

  test('a newer address is taken before the video begins, and does not interrupt it after', () => {
    const renew = (grant) =>
      screen.rerender(
        <LookProvider>
          <VideoPlayer url={URL.replace('grant', grant)} title="Romans 8" />
        </LookProvider>,
      );
    show();
    renew('newer');
    const { source } = video().props;
    expect(source.uri).toContain('/newer/');

    fireEvent(video(), 'progress', { currentTime: 1, seekableDuration: 600 });
    renew('newest');
    expect(video().props.source).toBe(source);
  });
});
