import { act, fireEvent, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';
import Share from 'react-native-share';

import Devotion from '..';
import { outlineOf } from '../../../../../../core/devotions/access';
import { renderScreen, testStore } from '../../../../../testUtils';
import {
  devotionFactory,
  holdDevotions,
} from '../../../../../testUtils/devotions';
import { memberFactory } from '../../../../../testUtils/factories';
import { refusal } from '../../../../../testUtils/fakeServer';
import { setFavourite } from '../../../../actions/devotions';
import { memberReceived } from '../../../../reducers/account';

const [yesterday, today, tomorrow] = [
  '2027-05-01',
  '2027-05-02',
  '2027-05-03',
].map((date) => devotionFactory(date));
async function press(name) {
  const button = await screen.findByRole('button', { name });
  await act(async () => fireEvent.press(button));
}
const refuse = (status, details) => () =>
  Promise.reject(refusal(status, 'No.', details));

async function open({ id }, options) {
  const store = await testStore(options);
  await holdDevotions(store, today.publishDate, [yesterday, today, tomorrow]);
  return renderScreen(Devotion, { store, props: { id }, ...options });
}

beforeEach(() => {
  MockDate.set(new Date('2027-05-02T08:00:00'));
  Share.open.mockClear();
});

test('a past copy opens offline for silver', async () => {
  await open(yesterday, { member: { tier: 'silver' }, isOnline: false });
  expect(screen.getByText(yesterday.body)).toBeVisible();
});

test('for the free tier it shows its title and key verse under a lock', async () => {
  const { go } = await open(yesterday, { isOnline: false });
  expect(await screen.findByText('Jesus wept.')).toBeVisible();
  expect(screen.queryByText(yesterday.body)).toBeNull();
  await press('See memberships');
  expect(go.paywall).toHaveBeenCalledWith({ tier: 'silver' });
});

test('a locked devotion opens when the member comes back with silver', async () => {
  const old = devotionFactory('2020-01-01');
  const server = {
    'GET /devotions/2020-01-01': refuse(403, { devotion: outlineOf(old) }),
  };
  const { store } = await open(old, { server });
  expect(await screen.findByText('Part of Silver')).toBeVisible();
  server['GET /devotions/2020-01-01'] = old;
  act(() => {
    store.dispatch(memberReceived(memberFactory({ tier: 'silver' })));
  });
  expect(await screen.findByText(old.body)).toBeVisible();
});

test('a link to a day held ahead shows nothing, and the copy is kept for its day', async () => {
  const { store } = await open(tomorrow, {
    server: { 'GET /devotions/2027-05-03': refuse(404, { code: 'not_found' }) },
  });
  expect(await screen.findByText('Not here')).toBeVisible();
  expect(JSON.stringify(store.getState().devotions)).toContain(tomorrow.body);
});

test('a withdrawn devotion closes and its copy goes', async () => {
  const { store } = await open(today, {
    server: { 'GET /devotions/2027-05-02': refuse(404, { code: 'not_found' }) },
  });
  expect(await screen.findByText('Not here')).toBeVisible();
  expect(JSON.stringify(store.getState().devotions)).not.toContain(today.body);
});

test('a favourite shows at once offline, and needs silver', async () => {
  const { unmount, store } = await open(today, { isOnline: false });
  await press('Add to favourites');
  expect(screen.getByText('Favourites are part of Silver.')).toBeVisible();
  expect(store.getState().outbox.entries).toEqual([]);
  unmount();

  await open(today, { member: { tier: 'silver' }, isOnline: false });
  await press('Add to favourites');
  expect(
    screen.getByRole('button', { name: 'Remove from favourites' }),
  ).toBeVisible();
});

test('the phone’s share sheet gets a picture, or a link with none of the teaching', async () => {
  await open(today);
  await press('Share');
  await press('Share picture');
  expect(Share.open).toHaveBeenLastCalledWith(
    expect.objectContaining({
      url: expect.stringMatching(/^data:image\/png/),
      filename: 'verse-2027-05-02.png',
      useInternalStorage: true,
    }),
  );
  await press('Share');
  await press('Share link');
  expect(Share.open).toHaveBeenLastCalledWith({
    title: today.title,
    subject: today.title,
    message: `${today.title} (John 11:35)`,
    url: expect.stringMatching(/\/app\/devotions\/2027-05-02$/),
    failOnCancel: false,
  });
});

test('a share that fails says so and leaves the sheet open', async () => {
  Share.open.mockRejectedValueOnce(new Error('No activity'));
  await open(today);
  await press('Share');
  await press('Share link');
  expect(screen.getByText(/could not be shared/)).toBeVisible();
  expect(screen.getByRole('button', { name: 'Share link' })).toBeVisible();
});

test('a favourite that has since locked can still be removed', async () => {
  const { store } = await open(yesterday, {
    isOnline: false,
    actions: [setFavourite(yesterday.id, true)],
  });
  await press('Remove from favourites');
  expect(store.getState().outbox.entries.at(-1).request.method).toBe('DELETE');
});

test('a past day of a series leads to the next, on whichever page it is', async () => {
  const [first, second, third] = [27, 28, 29].map((day, index) =>
    devotionFactory(`2027-04-${day}`, {
      series: 'Rest',
      seriesDay: index + 1,
      seriesLength: 3,
    }),
  );
  const { go } = await open(second, {
    member: { tier: 'silver' },
    server: {
      [`GET /devotions/${second.id}`]: second,
      'GET /devotions': ({ params }) =>
        ({
          two: { items: [second], next: 'three' },
          three: { items: [third], next: null },
        })[params.cursor] ?? { items: [first], next: 'two' },
    },
  });
  await press(/Next: day 3 of 3/);
  expect(go.replace.devotion).toHaveBeenCalledWith({ id: third.id });
});
