import { act, fireEvent, screen } from '@testing-library/react-native';

import ClassVideo from '..';
import { renderScreen } from '../../../../../testUtils';

jest.mock('../../../../api/socket', () => {
  const { EventEmitter } = require('node:events');
  const news = new EventEmitter();
  return {
    news,
    onSocket(_account, event, handler) {
      news.on(event, handler);
      return () => news.off(event, handler);
    },
  };
});

const event = { id: 'e1', title: 'Romans 8', phase: 'live' };
const url = 'https://example.org/stream/grant/master.m3u8';

async function show(first, props) {
  let broadcast = first;
  const view = await renderScreen(ClassVideo, {
    props: { event, ...props },
    server: {
      'GET /events/e1/broadcast': () => broadcast,
      'POST /local/sample-class/e1/start': () =>
        (broadcast = { state: 'live', url }),
    },
  });
  function announce(state, rest) {
    broadcast = { state, ...rest };
    const { news } = jest.requireMock('../../../../api/socket');
    return act(async () =>
      news.emit('broadcast:state', { eventId: 'e1', state, recorded: true }),
    );
  }
  return { ...view, announce };
}

test('the video appears when the teacher goes live, and says that it is recorded', async () => {
  const { announce } = await show({ state: 'none', url: null });
  expect(screen.queryByTestId('video')).toBeNull();
  await announce('live', { url, recorded: true });
  expect((await screen.findByTestId('video')).props.source.uri).toContain(url);
  expect(screen.getByText('Being recorded')).toBeOnTheScreen();
});

test('members are told that the teacher is reconnecting', async () => {
  await show({ state: 'reconnecting', url });
  expect(await screen.findByText(/teacher is reconnecting/)).toBeOnTheScreen();
});

test('after the end the video plays out, and then offers the replay', async () => {
  const [onReplay, onInstant] = [jest.fn(), jest.fn()];
  const { announce } = await show(
    { state: 'live', url },
    { event: { ...event, phase: 'ended' }, onReplay, onInstant },
  );
  fireEvent(await screen.findByTestId('video'), 'progress', {
    currentTime: 1,
    currentPlaybackTime: 5,
  });
  expect(onInstant).toHaveBeenLastCalledWith(5000);

  await announce('ended');
  fireEvent(screen.getByTestId('video'), 'end');
  fireEvent.press(
    await screen.findByRole('button', { name: 'Watch the replay' }),
  );
  expect(onReplay).toHaveBeenCalled();
  expect(onInstant).toHaveBeenLastCalledWith(null);
});

test('a class that ends while its video is paused does not play its last seconds again', async () => {
  const { announce } = await show({ state: 'paused', url });
  await screen.findByTestId('video');
  await announce('ended');
  expect(await screen.findByText('The video has ended.')).toBeOnTheScreen();
});

test('anyone can start the sample class', async () => {
  await show({ state: 'none', url: null, sample: 'ready' });
  fireEvent.press(
    await screen.findByRole('button', { name: 'Start the sample class' }),
  );
  expect(await screen.findByTestId('video')).toBeOnTheScreen();
});

test.each([
  [{ liveAt: '2027-05-05T19:00:00Z' }, /Thank you for coming/],
  [{ hasMeetingUrl: true }, /Thank you for coming/],
  [{}, /did not start/],
])(
  'a class that ends without video offers its recap (%#)',
  async (fields, words) => {
    await show(
      { state: 'none', url: null },
      { event: { ...event, type: 'class', phase: 'ended', ...fields } },
    );
    expect(await screen.findByText(words)).toBeOnTheScreen();
    expect(screen.getByText('See the recap')).toBeOnTheScreen();
  },
);
