import { fireEvent, screen } from '@testing-library/react-native';

import BroadcastPanel from '..';
import { renderScreen } from '../../../../../testUtils';
import openLink from '../../../../device/openLink';

jest.mock('../../../../device/openLink', () => jest.fn());

const event = {
  id: 'e1',
  title: 'Romans 8',
  phase: 'open',
  startsAt: '2027-05-05T19:00:00Z',
};
const idle = {
  state: 'none',
  source: 'browser',
  record: true,
  health: 'idle',
  missing: [],
};
const obs = {
  ...idle,
  source: 'rtmp',
  rtmp: { server: 'rtmp://example.org:1935/live', key: 'abc123' },
};

const show = (setup, { role = 'admin', server, fields } = {}) =>
  renderScreen(BroadcastPanel, {
    member: { role },
    props: { event: { ...event, ...fields } },
    server: { 'GET /admin/events/e1/broadcast': setup, ...server },
  });

const press = async (name, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }));

test('on a phone, Go live opens the web console and says so', async () => {
  await show(idle);
  await press('Go live');
  expect(screen.getByText(/works in the browser/)).toBeOnTheScreen();
  expect(openLink).toHaveBeenCalledWith(
    expect.stringMatching(/\/app\/events\/e1\/console$/),
  );
});

test('a helper gets no panel and asks for nothing', async () => {
  const { requests } = await show(idle, { role: 'member' });
  expect(screen.queryByText('Video')).toBeNull();
  expect(requests).toEqual([]);
});

test('choosing OBS shows its server, with the key covered until asked for', async () => {
  await show(idle, { server: { 'PATCH /admin/events/e1/broadcast': obs } });
  await press('OBS', 'radio');
  expect(await screen.findByText(obs.rtmp.server)).toBeOnTheScreen();
  expect(screen.queryByText('abc123')).toBeNull();
  await press('Show the key');
  expect(screen.getByText('abc123')).toBeOnTheScreen();
});

test.each([
  [{ ...idle, missing: ['ffmpeg'] }, /apt install ffmpeg/],
  [{ ...obs, state: 'live', health: 'good' }, /stream is healthy/],
  [{ ...obs, state: 'live', health: 'slow' }, /connection is too slow/],
  [
    { ...obs, state: 'live', health: 'good', diskFull: true },
    /recording has stopped/,
  ],
  [
    { ...idle, source: 'recording', recording: { status: 'failed' } },
    /could not be converted/,
  ],
])('staff are told how things stand (%#)', async (setup, words) => {
  await show(setup);
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

test('a teacher who has started the class but not the video is told that nobody sees them', async () => {
  await show(idle, { fields: { type: 'class', phase: 'live' } });
  expect(await screen.findByText(/cannot see or hear you/)).toBeOnTheScreen();
});

test('with a meeting link, broadcasting is tucked away until it is asked for', async () => {
  await show(idle, { fields: { hasMeetingUrl: true } });
  expect(screen.queryByText('Record for a replay')).toBeNull();
  await press(/Broadcast here as well/);
  expect(await screen.findByText('Record for a replay')).toBeOnTheScreen();
});
