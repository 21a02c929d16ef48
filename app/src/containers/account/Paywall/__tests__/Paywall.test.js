import { act, fireEvent, screen } from '@testing-library/react-native';

import Paywall from '..';
import { renderScreen } from '../../../../../testUtils';
import { memberFactory } from '../../../../../testUtils/factories';
import { fakeServer, refusal } from '../../../../../testUtils/fakeServer';
import openLink from '../../../../device/openLink';
import { connectionChanged } from '../../../../reducers/environment';

jest.mock('../../../../device/openLink', () => jest.fn(async () => {}));

const PRODUCTS = ['silver', 'gold'].map((product) => ({
  product,
  price: '$5',
  period: 'month',
}));

const press = async (name) => {
  const button = await screen.findByRole('button', { name });
  await act(async () => void fireEvent.press(button));
};

const show = ({ member = {}, products = PRODUCTS, server, props } = {}) =>
  renderScreen(Paywall, {
    member,
    props,
    server: {
      'GET /me': memberFactory(member),
      'GET /config': {
        mode: 'production',
        ministry: { contactEmail: 'office@example.org' },
      },
      'GET /billing/products': { items: products },
      ...server,
    },
  });

const writes = (requests) =>
  requests.filter(({ route }) => route.startsWith('POST'));

test.each([
  ['trial', 'trial', 'Free trial until May 2, 2999', true],
  ['active', 'store', 'Paid until May 2, 2999; does not renew', true],
  ['active', 'staff', 'Given by the ministry until May 2, 2999', false],
  ['grace', 'store', /last payment did not go through.*May 2, 2999/, true],
  ['cancelled', 'store', 'Cancelled. Gold stays open until May 2, 2999', false],
  ['expired', 'store', 'Gold ended on May 2, 2999', false],
])(
  'a subscription that is %s, from %s, says so',
  async (...[status, source, line, cancellable]) => {
    const subscription = {
      status,
      source,
      product: 'gold',
      periodEnd: '2999-05-02T12:00:00Z',
    };
    await show({
      member: {
        tier: status === 'expired' ? 'bronze' : 'gold',
        subscription,
        subscriptions: [subscription],
      },
    });
    expect(screen.getByText(line)).toBeOnTheScreen();
    expect(Boolean(screen.queryByRole('button', { name: /^Cancel / }))).toBe(
      cancellable,
    );
  },
);

test('backing out of a purchase sends nothing', async () => {
  const { requests } = await show();
  await press('Choose Silver');
  await press('Cancel');
  expect(writes(requests)).toEqual([]);
});

test('a refused purchase says why and leaves the tier', async () => {
  const { store } = await show({
    server: {
      'POST /billing/purchase': () =>
        Promise.reject(refusal(409, 'The card was declined.')),
    },
  });
  await press('Choose Gold');
  await press('Subscribe');
  expect(await screen.findByText('The card was declined.')).toBeOnTheScreen();
  expect(store.getState().account.member.tier).toBe('bronze');
});

test('after a purchase the way on is offered', async () => {
  let tier = 'bronze';
  const { next } = await show({
    server: {
      'GET /me': () => memberFactory({ tier }),
      'POST /billing/purchase': ({ data }) => (tier = data.product),
    },
  });
  await press('Choose Silver');
  await press('Subscribe');
  await press('Continue');
  expect(next).toHaveBeenCalled();
  expect(screen.queryByRole('button', { name: /^Choose/ })).toBeNull();
});

test('restoring with no purchase says so', async () => {
  await show({ server: { 'POST /billing/restore': {} } });
  await press('Restore purchases');
  expect(
    await screen.findByText('There is no purchase to restore.'),
  ).toBeOnTheScreen();
});

test('restoring a purchase that a trial outranks says that it was found', async () => {
  await show({
    member: { tier: 'gold' },
    server: {
      'POST /billing/restore': {
        subscription: { source: 'store', product: 'silver', status: 'active' },
      },
    },
  });
  await press('Restore purchases');
  expect(await screen.findByText(/restored/)).toBeOnTheScreen();
});

test('where nothing is sold, it says whom to ask and still offers the trial', async () => {
  await show({ products: [] });
  fireEvent.press(
    await screen.findByRole('link', { name: /Write to office@example.org/ }),
  );
  expect(openLink).toHaveBeenCalledWith('mailto:office@example.org');
  expect(screen.queryByRole('button', { name: /^Choose/ })).toBeNull();
  expect(
    screen.getByRole('button', { name: 'Start 14-day free trial' }),
  ).toBeOnTheScreen();
});

test('prices that could not be fetched offline appear on reconnecting', async () => {
  const { store } = await renderScreen(Paywall, { isOnline: false });
  expect(await screen.findByText(/Could not refresh/)).toBeOnTheScreen();
  fakeServer({
    'GET /me': memberFactory(),
    'GET /billing/products': { items: PRODUCTS },
  });
  act(() => void store.dispatch(connectionChanged(true)));
  expect(await screen.findAllByText('$5 a month')).toHaveLength(2);
  expect(screen.queryByText(/Could not refresh/)).toBeNull();
});

test('a gold member is not urged to go deeper', async () => {
  await show({ member: { tier: 'gold' } });
  expect(screen.getByText(/Everything is open to you/)).toBeOnTheScreen();
  expect(screen.queryByText('Go a little deeper')).toBeNull();
});
