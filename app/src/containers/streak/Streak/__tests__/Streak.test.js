import { fireEvent, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';

import Streak from '..';
import { renderScreen } from '../../../../../testUtils';
import { streakServer } from '../../../../../testUtils/streaks';

const mockJournal = [{ id: 'entry', devotionId: 'of-2027-03-15' }];
jest.mock('../../../../selectors/writing', () => ({
  selectJournalEntries: () => mockJournal,
}));

beforeEach(() => MockDate.set('2027-03-17T12:00'));

test("with nothing read it shows 0 and this month's calendar, and no last date", async () => {
  await renderScreen(Streak, { server: streakServer() });
  expect(await screen.findByLabelText('Current streak: 0')).toBeTruthy();
  expect(screen.getByText('March 2027')).toBeTruthy();
  expect(screen.queryByText(/Last read/)).toBeNull();
});

test('after a break it welcomes the member back with their total', async () => {
  await renderScreen(Streak, {
    server: streakServer({ last: '2027-03-10', length: 9 }),
  });
  expect(await screen.findByText(/Welcome back. Your 9 days/)).toBeTruthy();
});

test('a day leads to its devotion and its journal entry', async () => {
  const { go } = await renderScreen(Streak, {
    server: streakServer({ last: '2027-03-16', length: 3 }),
  });
  for (const row of ['Devotion of-2027-03-15', 'Your journal entry']) {
    fireEvent.press(await screen.findByLabelText('Monday, March 15, read'));
    fireEvent.press(await screen.findByText(row));
  }
  expect(go.devotion).toHaveBeenCalledWith({ id: 'of-2027-03-15' });
  expect(go.journalEntry).toHaveBeenCalledWith({ id: 'entry' });
});

test('with the numbers hidden, no count is shown or spoken', async () => {
  await renderScreen(Streak, {
    server: streakServer({ last: '2027-03-16', length: 9, hideNumbers: true }),
  });
  expect(await screen.findByLabelText('Monday, March 15, read')).toBeTruthy();
  expect(screen.queryByText(/\d+ days/)).toBeNull();
  expect(screen.queryByLabelText(/streak|\d+ days/)).toBeNull();
});

test('a device that has never heard from the server offers a retry, and no false 0', async () => {
  await renderScreen(Streak);
  expect(await screen.findByText(/Tap to try again/)).toBeTruthy();
  expect(screen.queryByLabelText('Current streak: 0')).toBeNull();
});

test('after a break the next milestone is one that will be celebrated', async () => {
  await renderScreen(Streak, {
    server: streakServer({ last: '2027-03-17', length: 2, celebrated: 14 }),
  });
  expect(await screen.findByText('Next milestone: 30 days')).toBeTruthy();
  expect(screen.getByText('28 to go')).toBeTruthy();
  expect(screen.getByText('You have read today.')).toBeTruthy();
});
