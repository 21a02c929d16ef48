import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { system } from 'expo-notifications';
import { Linking } from 'react-native';

import ReminderSettings from '..';
import { renderScreen } from '../../../../../testUtils';
import { memberFactory } from '../../../../../testUtils/factories';
import { syncReminders } from '../../../../actions/streak/reminders';
import Notifier from '../../../../device/Notifier';

const server = { 'PATCH /me': ({ data }) => memberFactory(data) };
const open = (options) =>
  renderScreen(ReminderSettings, {
    server,
    actions: [syncReminders()],
    ...options,
  });
const toggle = (name) => fireEvent.press(screen.getByRole('switch', { name }));

test('the primer comes before the system asks, and then reminders are scheduled', async () => {
  system.status = 'undetermined';
  await open();
  toggle('Daily reminder');
  expect(await screen.findByText('A quiet word each day')).toBeTruthy();
  expect(system.status).toBe('undetermined');
  fireEvent.press(screen.getByLabelText('Continue'));
  await waitFor(() =>
    expect(screen.queryByText('A quiet word each day')).toBeNull(),
  );
  expect(system.pending.size).toBeGreaterThan(30);
});

test('"Not now" leaves the system unasked, with a way to ask later', async () => {
  system.status = 'undetermined';
  await open();
  toggle('Evening nudge');
  fireEvent.press(await screen.findByLabelText('Not now'));
  fireEvent.press(await screen.findByText(/has not allowed reminders yet/));
  expect(await screen.findByText('A quiet word each day')).toBeTruthy();
  expect(system.status).toBe('undetermined');
});

test('with permission denied a hint leads to Settings', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  system.status = 'denied';
  await open({ member: { reminderTime: '07:00' } });
  fireEvent.press(await screen.findByText(/Notifications are off/));
  expect(openSettings).toHaveBeenCalled();
  expect(system.pending.size).toBe(0);
});

test('a change that could not be saved says so and goes back', async () => {
  await open({ server: {} });
  toggle('Daily reminder');
  expect(await screen.findByText(/could not reach the server/)).toBeTruthy();
  expect(
    await screen.findByRole('switch', {
      name: 'Daily reminder',
      checked: false,
    }),
  ).toBeTruthy();
});

test('where the system may delay reminders, a row leads to its setting', async () => {
  const openTiming = jest.fn();
  const offered = jest
    .spyOn(Notifier, 'openTimingSettings', 'get')
    .mockReturnValue(openTiming);
  system.status = 'granted';
  await open({ member: { reminderTime: '07:00' } });
  fireEvent.press(await screen.findByText('Get reminders on the minute'));
  expect(openTiming).toHaveBeenCalled();
  offered.mockRestore();
});
