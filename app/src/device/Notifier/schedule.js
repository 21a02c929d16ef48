import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { instantOf, wallTime } from '../../../../core/streak/reminders';
import i18n from '../../i18n';
import { deviceZone } from '../../utils/clock';

const { CALENDAR, DATE } = Notifications.SchedulableTriggerInputTypes;

/** A class is about to start, so its notice drops over the screen; a reading can wait in the tray. */
const IMPORTANCE = { classes: 'HIGH', reading: 'DEFAULT' };

/** Each group is an Android channel, which a member can silence by itself. */
export const openChannel = (group) =>
  Platform.OS === 'android' &&
  Notifications.setNotificationChannelAsync(group, {
    name: i18n.t(`streak:channels.${group}`),
    importance: Notifications.AndroidImportance[IMPORTANCE[group]],
  });

export const atInstant = (instant) => ({ type: DATE, date: instant });

/**
 * On iOS a calendar trigger with no zone follows the phone from zone to zone. Android takes
 * only instants, which hold across clock changes and move with the zone at the next refresh.
 */
export function atWallClock(date, time) {
  // Not `new Date(year, …)`: Hermes keeps the zone that the app started in.
  const zone = deviceZone();
  const instant = instantOf({ date, time, zone });
  if (Platform.OS !== 'ios') {
    return atInstant(instant);
  }
  const [year, month, day] = date.split('-').map(Number);
  const [hour, minute] = wallTime(instant, zone).split(':').map(Number);
  return { type: CALENDAR, year, month, day, hour, minute };
}

export async function dropPending(shouldDrop) {
  const pending = await Notifications.getAllScheduledNotificationsAsync();
  for (const { identifier, content } of pending) {
    if (shouldDrop({ ...content.data, identifier })) {
      await Notifications.cancelScheduledNotificationAsync(identifier);
    }
  }
}

/**
 * Makes `notices` the group's pending notifications. All are scheduled again, each replacing
 * its namesake, because Android still lists the alarms that it dropped in a force stop.
 */
export async function replacePending(group, notices) {
  const wanted = new Map(notices.map((one) => [`${group}:${one.id}`, one]));
  await dropPending(
    (pending) => pending.group === group && !wanted.has(pending.identifier),
  );
  await openChannel(group);
  for (const [identifier, { title, body, path, trigger }] of wanted) {
    await Notifications.scheduleNotificationAsync({
      identifier,
      content: { title, body, sound: true, data: { group, path } },
      trigger: { ...trigger, channelId: group },
    });
  }
}
