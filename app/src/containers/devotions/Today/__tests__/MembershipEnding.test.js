import { act, fireEvent, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';

import { renderScreen } from '../../../../../testUtils';
import { clockRead } from '../../../../reducers/environment';
import MembershipEnding from '../MembershipEnding';

const periodEnd = new Date('2027-05-15T09:00:00').toISOString();

async function openAt(time, status = 'trial') {
  MockDate.set(time);
  const subscription = { product: 'gold', status, periodEnd };
  const { store } = await renderScreen(MembershipEnding, {
    member: { tier: 'gold', subscription, subscriptions: [subscription] },
  });
  return (later) =>
    act(async () => {
      MockDate.set(later);
      store.dispatch(clockRead());
    });
}

test('a trial’s end is mentioned from two days before until two days after', async () => {
  const passTo = await openAt('2027-05-12T23:00');
  expect(screen.queryByText(/trial/)).toBeNull();
  await passTo('2027-05-13T07:00');
  expect(screen.getByText('Your free trial ends on Saturday')).toBeVisible();
  await passTo('2027-05-15T07:00');
  expect(screen.getByText('Your free trial ends today')).toBeVisible();
  await passTo('2027-05-17T07:00');
  expect(screen.getByText('Your time with Gold has ended')).toBeVisible();
  await passTo('2027-05-18T07:00');
  expect(screen.queryByText(/ended/)).toBeNull();
});

test('once dismissed it stays away until there is something new to say', async () => {
  const passTo = await openAt('2027-05-13T07:00');
  fireEvent.press(screen.getByRole('button', { name: 'Dismiss' }));
  await passTo('2027-05-15T07:00');
  expect(screen.queryByText(/trial/)).toBeNull();
  await passTo('2027-05-15T09:01');
  expect(screen.getByText('Your time with Gold has ended')).toBeVisible();
});

test('a paid membership that is running is not mentioned', async () => {
  await openAt('2027-05-14T07:00', 'active');
  expect(screen.queryByRole('button')).toBeNull();
});
