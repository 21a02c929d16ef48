import { MINUTE } from '../../../../../core/dates';
import { testStore } from '../../../../testUtils';
import { agendaOf, eventFactory, SEAT } from '../../../../testUtils/events';
import { fakeServer } from '../../../../testUtils/fakeServer';
import { api } from '../../../api';
import { linkOf, onSocket } from '../../../api/socket';
import Notifier from '../../../device/Notifier';
import { selectSoonEvents } from '../../../selectors/events';
import { formatDateTime } from '../../../utils/format';
import lifecycle from '../lifecycle';

jest.mock('../../../device/Notifier', () => ({
  __esModule: true,
  default: jest
    .requireActual('../../../device/Notifier/recording')
    .createRecordingNotifier(),
}));

jest.mock('../../../api/socket');

const callsTo = (name) =>
  Notifier.calls
    .filter(({ method }) => method === name)
    .map(({ args }) => args[0]);
const leadsBefore = ({ startsAt }) =>
  callsTo('scheduleClassReminders')
    .at(-1)
    .map(({ at }) => (Date.parse(startsAt) - at) / MINUTE);

function refreshWith(store, ...events) {
  fakeServer({ 'GET /agenda': agendaOf(...events) });
  return store.dispatch(lifecycle.refresh);
}

const lesson = eventFactory({ registration: SEAT });

beforeEach(() => Notifier.calls.splice(0));
afterEach(() => jest.useRealTimers());

test('reminders come before the start, follow a changed time and go at sign-out', async () => {
  const store = await testStore();
  await refreshWith(store, lesson);
  expect(leadsBefore(lesson)).toEqual([60, 10]);

  const moved = eventFactory({ registration: SEAT, inHours: 48 });
  await refreshWith(store, moved);
  expect(leadsBefore(moved)).toEqual([60, 10]);

  await store.dispatch(lifecycle.leave);
  expect(leadsBefore(moved)).toEqual([]);
});

test('a member who was away hears of a cancellation at the next launch, once, and is not reminded', async () => {
  const before = await testStore();
  await refreshWith(before, lesson);
  await before.close();

  const store = await testStore();
  const cancelled = { ...lesson, status: 'cancelled' };
  await refreshWith(store, cancelled);
  await refreshWith(store, cancelled);
  expect(callsTo('onEventCancelled').map(({ id }) => id)).toEqual([lesson.id]);
  expect(leadsBefore(lesson)).toEqual([]);
});

test('a moved course is one notification, once', async () => {
  const store = await testStore();
  const weeksAt = (hour) =>
    [13, 20].map((day) => ({
      ...lesson,
      id: `class-${day}`,
      courseId: 'course-1',
      startsAt: `2099-01-${day}T${hour}:00:00.000Z`,
      endsAt: `2099-01-${day}T23:00:00.000Z`,
    }));
  await refreshWith(store, ...weeksAt(19));
  await refreshWith(store, ...weeksAt(20));
  await refreshWith(store, ...weeksAt(20));
  const when = formatDateTime('2099-01-13T20:00:00Z');
  expect(callsTo('onEventChanged')).toEqual([
    {
      id: 'class-13',
      title: 'Event moved',
      body: `2 of your events have moved, starting with “Romans 8”: ${when} · Online.`,
    },
  ]);
});

test('a class that the member’s tier no longer opens has no reminders, but a ticket has', async () => {
  const store = await testStore();
  const locked = { ...lesson, minTier: 'gold' };
  await refreshWith(store, locked);
  expect(leadsBefore(locked)).toEqual([]);
  await refreshWith(store, { ...locked, venue: 'The hall' });
  expect(leadsBefore(locked)).toEqual([120]);
});

test('offline, reminders are rebuilt from what the device holds', async () => {
  const store = await testStore();
  await refreshWith(store, lesson);
  Notifier.calls.splice(0);
  fakeServer();
  await store.dispatch(lifecycle.refresh);
  expect(leadsBefore(lesson)).toEqual([60, 10]);
  expect(callsTo('onEventCancelled')).toEqual([]);
});

test('the agenda is fetched once at launch, again after an edit but not on going live, and polled with the socket down', async () => {
  const store = await testStore();
  const handlers = { 'GET /agenda': agendaOf(lesson) };
  const requests = fakeServer(handlers);
  jest.useFakeTimers();
  const heard = {};
  onSocket.mockImplementation((_account, event, handler) => {
    heard[event] = handler;
    return () => {};
  });
  linkOf.mockReturnValue({ isConnected: () => true });
  const stop = lifecycle.watch(store);
  await jest.advanceTimersByTimeAsync(100);
  store.dispatch(lifecycle.refresh);
  await jest.advanceTimersByTimeAsync(100);
  store.dispatch(api.internalActions.onFocus());
  const liveAt = new Date().toISOString();
  heard['event:status']({
    eventId: lesson.id,
    change: 'live',
    status: 'scheduled',
    liveAt,
  });
  await jest.advanceTimersByTimeAsync(60_000);
  expect(selectSoonEvents(store.getState())[0].liveAt).toBe(liveAt);
  expect(requests).toHaveLength(1);

  heard['event:status']({ eventId: lesson.id, change: 'edited' });
  await jest.advanceTimersByTimeAsync(3100);
  expect(requests).toHaveLength(2);

  linkOf.mockReturnValue({ isConnected: () => false });
  handlers['GET /agenda'] = agendaOf({ ...lesson, status: 'cancelled' });
  await jest.advanceTimersByTimeAsync(30_000);
  expect(callsTo('onEventCancelled')).toHaveLength(1);
  stop();
});
