import '../../testUtils/hermes';

import { act, fireEvent, render, screen } from '@testing-library/react-native';
import * as Linking from 'expo-linking';
import * as Notifications from 'expo-notifications';

import { localDate } from '../../../core/dates';
import { devotionFactory } from '../../testUtils/devotions';
import { agendaOf, eventFactory, SEAT } from '../../testUtils/events';
import { memberFactory } from '../../testUtils/factories';
import { fakeServer } from '../../testUtils/fakeServer';
import { streakServer } from '../../testUtils/streaks';
import App from '../App';
import { reportError } from '../device/crashReports';
import screens from '../routes/screens';
import { openStore } from '../store';
import { deviceZone } from '../utils/clock';

jest.mock('expo-font', () => ({ loadAsync: async () => {} }));
jest.mock('../device/crashReports');

const date = localDate(Date.now(), deviceZone());
const devotion = devotionFactory(date, { id: '7', body: 'See John 3:16.' });
const event = eventFactory({ id: '7', registration: SEAT });
const user = memberFactory({ role: 'admin', tier: 'gold' });

async function launch() {
  render(<App />);
  await act(openStore);
}

/** A browser draws text anywhere; a phone, only inside a Text. */
const strayText = () =>
  screen.UNSAFE_root.findAll(({ type }) => type === 'View')
    .flatMap(({ children }) => children)
    .filter((child) => typeof child === 'string');

const isShowing = (name) =>
  screen.UNSAFE_root.findAll(
    ({ props }) => props.route?.name === name && props.navigation?.isFocused(),
  ).length > 0;

const settle = () => act(() => jest.advanceTimersByTimeAsync(500));
const tapNotice = (path) =>
  Notifications.system.tap({ content: { data: { path } } });

beforeAll(() => jest.useFakeTimers());

afterEach(() => reportError.mockClear());

test('a new installation opens on Welcome, and goes on to the phone form', async () => {
  fakeServer();
  await launch();
  fireEvent.press(await screen.findByRole('button', { name: /phone/i }));
  expect(await screen.findByLabelText(/number/i)).toBeOnTheScreen();
  expect(reportError).not.toHaveBeenCalled();
});

describe('signed in as staff', () => {
  beforeAll(async () => {
    // A call that is not listed fails, so its screen is drawn as it is offline.
    fakeServer({
      ...streakServer({ last: date, length: 3 }),
      'GET /me': user,
      'GET /today': { date, devotion, nextEvent: event },
      'GET /devotions': { items: [devotion], next: null },
      'GET /devotions/7': devotion,
      'GET /events': { items: [event], next: null },
      'GET /events/7': event,
      'GET /agenda': agendaOf(event),
    });
    await (await openStore()).account.beginSession({ token: 'token', user });
  });

  afterAll(async () => (await openStore()).close());

  test.each(screens)('a link opens $name', async ({ name, path, load }) => {
    await load?.();
    const link = path.replace(':reference', 'John 3').replace(/:\w+\??/, '7');
    Linking.system.open(`devotion://${link}`);
    await launch();
    await settle();

    expect(reportError.mock.calls).toEqual([]);
    expect(strayText()).toEqual([]);
    expect(isShowing(name)).toBe(true);
    expect(screen.getAllByRole('heading')).not.toHaveLength(0);
  });

  test('a tapped reminder opens its screen, whether or not the app was running', async () => {
    tapNotice('events/7');
    await launch();
    await settle();
    expect(isShowing('event')).toBe(true);

    act(() => tapNotice(''));
    await settle();
    expect([isShowing('event'), isShowing('today')]).toEqual([false, true]);
    expect(reportError.mock.calls).toEqual([]);
  });

  test('a link is followed once, and so is one that opens a new Android activity', async () => {
    await launch();
    act(() => Linking.system.open('devotion://events/7'));
    await settle();
    expect(isShowing('event')).toBe(true);

    screen.unmount();
    await launch();
    expect(isShowing('event')).toBe(false);

    screen.unmount();
    Linking.system.link = 'devotion://events/7';
    await launch();
    await settle();
    expect(isShowing('event')).toBe(true);
  });
});
