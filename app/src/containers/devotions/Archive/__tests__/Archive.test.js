import {
  act,
  fireEvent,
  screen,
  waitForElementToBeRemoved,
} from '@testing-library/react-native';
import MockDate from 'mockdate';

import Archive from '..';
import { renderScreen, testStore } from '../../../../../testUtils';
import {
  devotionFactory,
  holdDevotions,
} from '../../../../../testUtils/devotions';
import { copiesReleased } from '../../../../reducers/devotions';

const items = [
  devotionFactory('2027-05-03'),
  devotionFactory('2027-05-02', {
    title: 'Still waters',
    scriptureRefs: ['Psalms 23:2'],
  }),
  devotionFactory('2027-04-30', { title: 'Don’t fear' }),
];
const row = (name) => screen.queryByRole('button', { name });
const search = (text) =>
  fireEvent.changeText(screen.getByLabelText(/Search by title/), text);

async function open(options) {
  const store = await testStore(options);
  await holdDevotions(store, '2027-05-02', items);
  // The store has read the date; the search's debounce needs a clock that runs.
  MockDate.reset();
  return renderScreen(Archive, { store, ...options });
}

beforeEach(() => MockDate.set(new Date('2027-05-02T08:00:00')));

test('offline it lists what the device knows by month, locked as the tier says, and no day to come', async () => {
  const { go } = await open({ isOnline: false });
  expect(screen.getByText('April 2027')).toBeVisible();
  expect(row(/2027-05-03/)).toBeNull();
  expect(row(/^Still waters.*Locked/)).toBeNull();
  fireEvent.press(row(/^Don’t fear.*Locked$/));
  expect(go.push.devotion).toHaveBeenCalledWith({ id: '2027-04-30' });
  fireEvent.press(row('Favourites'));
  expect(go.paywall).toHaveBeenCalled();
});

test('offline search finds a title or a book', async () => {
  await open({ isOnline: false });
  search('psalm');
  await waitForElementToBeRemoved(() => screen.queryByText('Don’t fear'));
  expect(row(/^Still waters/)).toBeVisible();
  search('dont');
  expect(await screen.findByText('Don’t fear')).toBeVisible();
  search('zzz');
  expect(await screen.findByText('Nothing found')).toBeVisible();
});

test('typing asks the server once, after a pause', async () => {
  const { requests } = await open({
    server: {
      'GET /devotions': ({ params }) => ({
        items: params.search ? [devotionFactory('2020-01-01')] : [],
        next: null,
      }),
    },
  });
  ['t', 'ti', 'title'].forEach(search);
  expect(await screen.findByText('Title of 2020-01-01')).toBeVisible();
  expect(requests.map(({ params }) => params.search)).toEqual([
    undefined,
    'title',
  ]);
});

test('offline it marks the devotions that cannot be opened', async () => {
  const { store } = await open({ isOnline: false, member: { tier: 'silver' } });
  expect(row(/Not saved/)).toBeNull();
  await act(async () => store.dispatch(copiesReleased([items[2]])));
  expect(row(/^Don’t fear.*Not saved on this device$/)).toBeVisible();
  expect(row(/^Still waters.*Not saved/)).toBeNull();
});

test('offline the months on the device can be chosen, and filters that leave nothing cleared', async () => {
  await open({ isOnline: false });
  fireEvent.press(row('Month'));
  fireEvent.press(row(/^April 2027/));
  expect(row(/^Still waters/)).toBeNull();
  search('psalm');
  fireEvent.press(await screen.findByRole('button', { name: 'Clear filters' }));
  expect(row(/^Still waters/)).toBeVisible();
  expect(row(/^Don’t fear/)).toBeNull();
});
