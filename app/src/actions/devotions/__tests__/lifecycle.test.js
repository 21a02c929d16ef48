import AsyncStorage from '@react-native-async-storage/async-storage';
import MockDate from 'mockdate';

import { setFavourite } from '..';
import { addDays } from '../../../../../core/dates';
import { MOST_COPIES } from '../../../../../core/devotions/copies';
import { testStore } from '../../../../testUtils';
import {
  devotionFactory,
  holdDevotions,
} from '../../../../testUtils/devotions';
import { fakeServer } from '../../../../testUtils/fakeServer';
import { sendOutbox } from '../../../api/outbox';
import { clockRead } from '../../../reducers/environment';
import {
  selectCopies,
  selectCurrentDevotion,
  selectFavourites,
  selectKnownOutlines,
} from '../../../selectors/devotions';
import { selectReadDevotionIds } from '../../../selectors/streak';
import { markRead } from '../../streak';
import lifecycle from '../lifecycle';

const TODAY = '2027-05-02';
const on = (day, fields) => devotionFactory(addDays(TODAY, day), fields);
const ids = (devotions) => devotions.map(({ id }) => id).sort();
const stored = async () =>
  AsyncStorage.multiGet(await AsyncStorage.getAllKeys());

beforeEach(() => MockDate.set(new Date(`${TODAY}T08:00:00`)));

test('a refresh with no screen, as in the background, fetches ahead and is there after a restart', async () => {
  const store = await testStore();
  await holdDevotions(store, TODAY, [on(0), on(2)]);
  const requests = fakeServer({
    'POST /devotions/sync': {
      date: TODAY,
      items: [on(1)],
      dropped: [on(2).id],
      favourites: [],
    },
    'GET /devotions': { items: [on(0), on(-1)], next: null },
  });
  await store.dispatch(lifecycle.refresh);
  expect(ids(requests[0].data.held)).toEqual(ids([on(0), on(2)]));
  await store.close();

  MockDate.set(new Date('2027-05-04T06:00:00'));
  const state = (await testStore({ isOnline: false })).getState();
  expect(selectCurrentDevotion(state).body).toBe(on(1).body);
  expect(ids(selectKnownOutlines(state))).toContain(on(-1).id);
});

test('offline, the free tier’s copy of yesterday leaves storage at midnight and its outline stays', async () => {
  const store = await testStore({ isOnline: false });
  await holdDevotions(store, TODAY, [on(0), on(1)]);
  const stop = lifecycle.watch(store);
  MockDate.set(new Date('2027-05-03T00:00:00'));
  store.dispatch(clockRead());
  stop();
  await store.close();
  expect(JSON.stringify(await stored())).not.toContain(on(0).body);
  expect(ids(selectKnownOutlines(store.getState()))).toEqual(
    ids([on(0), on(1)]),
  );
});

test('a thousand devotions do not overflow storage or cost a mark or a favourite', async () => {
  const member = { tier: 'silver' };
  const store = await testStore({ member });
  const stop = lifecycle.watch(store);
  const body = 'Grace and peace. '.repeat(200);
  await holdDevotions(
    store,
    TODAY,
    Array.from({ length: 1000 }, (_, day) => on(-day, { body })),
  );
  await store.dispatch(markRead({ devotionId: on(0).id }));
  await store.dispatch(setFavourite(on(0).id, true));
  stop();
  await store.close();

  const sizes = (await stored()).map(([, value]) => Buffer.byteLength(value));
  expect(sizes.reduce((sum, size) => sum + size)).toBeLessThan(1_000_000);
  const state = (await testStore({ member })).getState();
  expect(selectCopies(state)).toHaveLength(MOST_COPIES);
  expect(selectCurrentDevotion(state).id).toBe(on(0).id);
  expect([...selectReadDevotionIds(state)]).toEqual([on(0).id]);
  expect([...selectFavourites(state)]).toEqual([on(0).id]);
});

test('a slow sync does not undo a favourite saved while it was on its way', async () => {
  const store = await testStore({ member: { tier: 'silver' } });
  const { id } = on(0);
  fakeServer({
    [`PUT /devotions/${id}/favourite`]: { id, favourite: true },
    async 'POST /devotions/sync'() {
      await store.dispatch(setFavourite(id, true));
      await store.dispatch(sendOutbox());
      return { date: TODAY, items: [], dropped: [], favourites: [] };
    },
  });
  await store.dispatch(lifecycle.refresh);
  expect(store.getState().outbox.entries).toEqual([]);
  expect([...selectFavourites(store.getState())]).toEqual([id]);
});

test('a withdrawn devotion that was held by its title alone leaves the offline archive', async () => {
  const store = await testStore();
  await holdDevotions(store, TODAY, [on(0)]);
  for (const items of [
    [on(0), on(-1), on(-2)],
    [on(0), on(-2)],
  ]) {
    fakeServer({
      'POST /devotions/sync': {
        date: TODAY,
        items: [],
        dropped: [],
        favourites: [],
      },
      'GET /devotions': { items, next: null },
    });
    await store.dispatch(lifecycle.refresh);
    expect(new Set(ids(selectKnownOutlines(store.getState())))).toEqual(
      new Set(ids(items)),
    );
  }
});
