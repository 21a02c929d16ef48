import * as Calendar from 'expo-calendar';
import { Platform } from 'react-native';

import { addToCalendar } from '../calendar';

const event = {
  title: 'Romans 8',
  description: 'Bring a Bible.',
  startsAt: '2027-01-13T01:00:00.000Z',
  endsAt: '2027-01-13T02:00:00.000Z',
  timezone: 'America/Chicago',
  venue: null,
  meetingUrl: 'https://meet.example.org/romans',
};
const entry = {
  title: 'Romans 8',
  startDate: new Date(event.startsAt),
  endDate: new Date(event.endsAt),
  timeZone: 'America/Chicago',
  location: '',
  notes: 'Bring a Bible.\n\nthe-link',
};
const calendar = (fields) => ({
  allowsModifications: true,
  createEvent: jest.fn(),
  ...fields,
});

/** iOS has a default calendar and lists none without full access. Android has only the list. */
function phoneHas(own, others = []) {
  const refuse = () => {
    throw new Error('Not on this phone');
  };
  const isIos = Platform.OS === 'ios';
  Calendar.getDefaultCalendarSync.mockImplementation(
    isIos && own ? () => own : refuse,
  );
  Calendar.getCalendars.mockImplementation(
    isIos ? refuse : async () => [...others, own].filter(Boolean),
  );
}

const holidays = calendar({ isPrimary: true, allowsModifications: false });

test('an event goes in the member’s own calendar with its zone, start and end, and never the meeting link', async () => {
  const own = calendar({ isPrimary: true });
  phoneHas(own, [
    holidays,
    calendar({ isPrimary: true, isVisible: false }),
    calendar(),
  ]);
  expect(await addToCalendar(event, 'the-link')).toBe('added');
  expect(own.createEvent).toHaveBeenCalledWith(entry);
});

test('a phone with no calendar to write in says so', async () => {
  phoneHas(null, [holidays]);
  expect(await addToCalendar(event, 'the-link')).toBe('noCalendar');
});
