import { act, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';

import StreakCard from '..';
import { renderScreen } from '../../../../../testUtils';
import { streakServer } from '../../../../../testUtils/streaks';
import { refreshStreak } from '../../../../actions/streak';
import useMarkRead from '../../../../hooks/useMarkRead';
import { clockRead } from '../../../../reducers/environment';

function Reading() {
  useMarkRead({ id: 'd' });
  return <StreakCard />;
}

async function openAt(time, Component) {
  MockDate.set(time);
  const { store } = await renderScreen(Component, {
    props: { onPress() {} },
    server: streakServer({ last: '2027-04-04', length: 7 }),
  });
  await act(() => store.dispatch(refreshStreak()));
  return (later) =>
    act(async () => {
      MockDate.set(later);
      store.dispatch(clockRead());
    });
}

afterEach(() => jest.useRealTimers());

test('the count and the week are spoken together', async () => {
  await openAt('2027-04-05T08:00', StreakCard);
  expect(
    screen.getByLabelText(/^7 day streak. Read on .*Sunday$/),
  ).toBeTruthy();
});

test('at the midnight that ends a missed day it shows 0 and a welcome', async () => {
  const passTo = await openAt('2027-04-05T23:57', StreakCard);
  await passTo('2027-04-06T00:03');
  expect(screen.getByText('0 day streak')).toBeTruthy();
  expect(screen.getByText(/Welcome back. Your 7 days/)).toBeTruthy();
});

test('while a reading begun before midnight can still count, the count stands', async () => {
  const passTo = await openAt('2027-04-05T23:57', Reading);
  jest.useFakeTimers({
    doNotFake: ['Date', 'nextTick', 'setImmediate', 'queueMicrotask'],
  });
  await passTo('2027-04-06T00:03');
  expect(screen.getByText('7 day streak')).toBeTruthy();
  expect(screen.queryByText(/time zone/)).toBeNull();
  MockDate.set('2027-04-06T01:00');
  await act(async () => jest.advanceTimersByTime(57 * 60_000));
  expect(screen.getByText('0 day streak')).toBeTruthy();
});
