import {
  getCalendarPermissions,
  getCalendars,
  getDefaultCalendarSync,
  requestCalendarPermissions,
} from 'expo-calendar';
import { Platform } from 'react-native';

const WRITE_ONLY = true;

async function ownCalendar() {
  if (Platform.OS === 'ios') {
    try {
      return getDefaultCalendarSync();
    } catch {
      // Every account has its calendars turned off.
      return undefined;
    }
  }
  // Android has no default calendar, and lists read-only ones such as public holidays.
  const writable = (await getCalendars()).filter(
    (calendar) => calendar.allowsModifications && calendar.isVisible !== false,
  );
  return writable.find((calendar) => calendar.isPrimary) ?? writable[0];
}

/** True if adding an event will bring up the system's question, so the app can say why first. */
export async function calendarWillAsk() {
  return (await getCalendarPermissions(WRITE_ONLY)).status === 'undetermined';
}

/** Answers 'added', 'denied' or 'noCalendar'; the web's twin answers 'downloaded'. */
export async function addToCalendar(event, link) {
  if (!(await requestCalendarPermissions(WRITE_ONLY)).granted) {
    return 'denied';
  }
  const calendar = await ownCalendar();
  if (!calendar) {
    return 'noCalendar';
  }
  // Android accepts an event that lacks a zone or an end, and then never shows it.
  await calendar.createEvent({
    title: event.title,
    startDate: new Date(event.startsAt),
    endDate: new Date(event.endsAt),
    timeZone: event.timezone,
    location: event.venue ?? '',
    notes: [event.description, link].filter(Boolean).join('\n\n'),
  });
  return 'added';
}
