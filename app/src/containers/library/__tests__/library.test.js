import { fireEvent, screen } from '@testing-library/react-native';

import { renderScreen } from '../../../../testUtils';
import { refusal } from '../../../../testUtils/fakeServer';
import LibraryScreen from '../LibraryScreen';
import VideoScreen from '../VideoScreen';

const free = {
  id: 'psalms',
  title: 'Psalms',
  category: 'Prayer',
  minTier: 'bronze',
  durationSec: 725,
};
const gold = { ...free, id: 'fasting', title: 'Fasting', minTier: 'gold' };
const server = {
  'GET /videos': { items: [free, gold], next: null },
  'GET /video-categories': { items: ['Prayer'], next: null },
  'GET /videos/fasting': gold,
};
const tile = (name) => screen.findByRole('button', { name });

test('a video opens, and a locked one leads to the Paywall', async () => {
  const { go } = await renderScreen(LibraryScreen, { server });
  fireEvent.press(await tile('Psalms, Prayer · 12:05'));
  fireEvent.press(await tile('Fasting, Prayer · 12:05, Needs Gold'));
  expect(go.video.mock.calls).toEqual([[{ id: 'psalms' }]]);
  expect(go.paywall).toHaveBeenCalledWith({ tier: 'gold' });
});

test('offline, videos are disabled under a banner', async () => {
  await renderScreen(LibraryScreen, { server, isOnline: false });
  expect(await tile(/^Psalms/)).toBeDisabled();
  expect(screen.getByText(/Videos need a connection/)).toBeOnTheScreen();
});

test('a link to a locked video shows the lock and asks for no stream', async () => {
  const { requests } = await renderScreen(VideoScreen, {
    server,
    props: { id: 'fasting' },
  });
  expect(await screen.findByText('Part of Gold')).toBeOnTheScreen();
  expect(requests).toHaveLength(1);
});

test('a video whose tier is raised while it plays gives way to the lock', async () => {
  const stream = jest.fn(() => ({
    url: 'https://example.org/stream/grant/master.m3u8',
  }));
  await renderScreen(VideoScreen, {
    server: {
      'GET /videos/psalms': free,
      'GET /videos/psalms/stream': stream,
    },
    props: { id: 'psalms' },
  });
  const video = await screen.findByTestId('video');
  stream.mockRejectedValue(
    refusal(403, 'No.', { code: 'tier_needed', tier: 'gold' }),
  );
  fireEvent(video, 'error', { error: {} });
  expect(await screen.findByText('Part of Gold')).toBeOnTheScreen();
  expect(screen.queryByTestId('video')).toBeNull();
});
