import { act, fireEvent, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';
import { ScrollView } from 'react-native';

import Today from '..';
import { renderScreen, testStore } from '../../../../../testUtils';
import {
  devotionFactory,
  holdDevotions,
} from '../../../../../testUtils/devotions';
import { refusal } from '../../../../../testUtils/fakeServer';
import { clockRead } from '../../../../reducers/environment';

const [friday, saturday] = ['2027-04-30', '2027-05-01'].map((date) =>
  devotionFactory(date),
);
const streak = { current: 0, longest: 0, lastDate: null };
const answer = (date, devotion) => ({
  'GET /today': { date, devotion, streak, nextEvent: null },
});

/** In the zone that the tests run in. */
const setClock = (time) => MockDate.set(new Date(time));

async function renderHolding(options) {
  const store = await testStore(options);
  await holdDevotions(store, friday.publishDate, [friday, saturday]);
  return renderScreen(Today, { store, ...options });
}

const passMidnight = (store) =>
  act(async () => {
    setClock('2027-05-01T00:00:01');
    store.dispatch(clockRead());
  });

beforeEach(() => setClock('2027-04-30T23:57:00'));

test('shows the devotion from one request, and its card opens the page', async () => {
  const { go, requests } = await renderScreen(Today, {
    server: answer('2027-04-30', friday),
  });
  expect(await screen.findByText('Jesus wept.')).toBeVisible();
  expect(
    requests.filter(({ route }) => /today|devotions|streak/.test(route)),
  ).toHaveLength(1);
  fireEvent.press(screen.getByText(friday.body));
  expect(go.devotion).toHaveBeenCalledWith({ id: friday.id });
});

test('keeps the saved devotion under a retry strip while the server is down', async () => {
  const server = {};
  await renderHolding({ server });
  expect(screen.getByText(friday.body)).toBeVisible();
  const strip = await screen.findByRole('button', {
    name: /Could not refresh/,
  });
  Object.assign(
    server,
    answer('2027-04-30', { ...friday, revision: '2.0.0', body: 'Corrected.' }),
  );
  fireEvent.press(strip);
  expect(await screen.findByText('Corrected.')).toBeVisible();
});

test('says what to do when nothing is published, or nothing could be loaded', async () => {
  const { unmount } = await renderScreen(Today, {
    server: answer('2027-04-30', null),
  });
  expect(
    await screen.findByText('The first devotion is on its way'),
  ).toBeVisible();
  unmount();
  await renderScreen(Today, {
    server: { 'GET /today': () => Promise.reject(refusal(500)) },
  });
  expect(
    await screen.findByRole('button', { name: 'Try again' }),
  ).toBeVisible();
});

test('turns at midnight with no network, and not before', async () => {
  const { store } = await renderHolding({ isOnline: false });
  expect(screen.queryByText(saturday.title)).toBeNull();
  await passMidnight(store);
  expect(screen.getByText(saturday.body)).toBeVisible();
});

test('does not turn under someone who is reading, whose mark then counts for the day they began', async () => {
  const { store } = await renderHolding({ isOnline: false });
  fireEvent.scroll(screen.UNSAFE_getAllByType(ScrollView)[0]);
  await passMidnight(store);
  await act(async () =>
    fireEvent.press(screen.getByRole('button', { name: 'Mark as read' })),
  );
  expect(store.getState().outbox.entries[0].request.data).toMatchObject({
    devotionId: friday.id,
    localDate: '2027-04-30',
  });

  fireEvent.press(screen.getByRole('button', { name: /A new day has begun/ }));
  expect(screen.getByText(saturday.body)).toBeVisible();
  expect(screen.getByRole('button', { name: 'Mark as read' })).toBeVisible();
});

test.each([
  ['by itself', (store) => store.dispatch(clockRead())],
  [
    'at the first touch',
    () => fireEvent.scroll(screen.UNSAFE_getAllByType(ScrollView)[0]),
  ],
])('after the device has slept all night, it turns %s', async (_, wake) => {
  const { store } = await renderHolding({ isOnline: false });
  fireEvent.scroll(screen.UNSAFE_getAllByType(ScrollView)[0]);
  setClock('2027-05-01T07:00:00');
  await act(async () => wake(store));
  expect(screen.getByText(saturday.body)).toBeVisible();
  expect(screen.queryByText(/A new day has begun/)).toBeNull();
});

test.each([
  ['a member', friday, /There is no new devotion yet today/],
  ['a newcomer', { ...friday, sample: true }, /sample devotions end here/],
])('%s is told why an earlier day’s shows', async (_, latest, words) => {
  setClock('2027-05-02T08:00:00');
  await renderScreen(Today, { server: answer('2027-05-02', latest) });
  expect(await screen.findByText(words)).toBeVisible();
});

test('staff are led to write the devotion that today lacks', async () => {
  setClock('2027-05-02T08:00:00');
  const { go } = await renderScreen(Today, {
    member: { role: 'admin' },
    server: answer('2027-05-02', friday),
  });
  fireEvent.press(await screen.findByText(/Today has no devotion/));
  expect(go.devotionEditor).toHaveBeenCalledWith({ date: '2027-05-02' });
});

test('offline past the days held, it does not claim that nothing was published', async () => {
  const { store } = await renderHolding({ isOnline: false });
  await passMidnight(store);
  expect(screen.queryByText(/counts for today/)).toBeNull();
  setClock('2027-05-02T08:00:00');
  await act(async () => store.dispatch(clockRead()));
  expect(screen.getByText(/Connect to look for today’s/)).toBeVisible();
});

test('silver journals straight from Today, where the free tier sees no lock', async () => {
  const { go, unmount } = await renderHolding({ member: { tier: 'silver' } });
  fireEvent.press(screen.getByText('Write in your journal'));
  expect(go.journalEntry).toHaveBeenCalledWith({ devotionId: friday.id });
  unmount();
  await renderHolding({ member: { tier: 'bronze' } });
  expect(screen.queryByText('Write in your journal')).toBeNull();
});

test('the verse is shared, and the text resized, without leaving Today', async () => {
  await renderHolding();
  fireEvent.press(screen.getByRole('button', { name: 'Share' }));
  expect(await screen.findByText('Share this verse')).toBeVisible();
  fireEvent.press(screen.getAllByRole('button', { name: 'Close' })[0]);
  fireEvent.press(screen.getByRole('button', { name: 'Reading settings' }));
  fireEvent.press(await screen.findByRole('button', { name: 'Larger text' }));
  expect(screen.getByText('Jesus wept.')).toHaveStyle({ fontSize: 27 });
});

test('follows the server when the device’s clock is slow', async () => {
  await renderScreen(Today, { server: answer('2027-05-01', saturday) });
  expect(await screen.findByText(saturday.body)).toBeVisible();
});
