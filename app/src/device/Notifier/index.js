import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';

import { MAX_CLASS_REMINDERS } from '../../../../core/streak/reminders';
import i18n from '../../i18n';
import { now } from '../../utils/clock';

import {
  atInstant,
  atWallClock,
  dropPending,
  openChannel,
  replacePending,
} from './schedule';

/** iOS refuses an instant that has passed by the time it is asked, counted in whole seconds. */
const LEAST_NOTICE = 5000;
const ANDROID_14 = 34;

Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: false,
    shouldSetBadge: false,
  }),
});

let lastChange = Promise.resolve();

/** Changes take turns, so that an older plan cannot land on top of a newer one. */
function inTurn(change) {
  const done = lastChange.then(change);
  lastChange = done.catch(() => {});
  return done;
}

function describePermission({ granted, status, canAskAgain }) {
  if (granted && status !== 'denied') {
    return 'granted';
  }
  return canAskAgain && !granted ? 'undetermined' : 'denied';
}

const permission = async () =>
  describePermission(await Notifications.getPermissionsAsync());

const ifPermitted = (change) =>
  inTurn(async () => {
    if ((await permission()) === 'granted') {
      await change();
    }
  });

const eventPath = (id) => `events/${encodeURIComponent(id)}`;

async function announce(kind, { id, title, body }) {
  await openChannel('classes');
  await Notifications.scheduleNotificationAsync({
    identifier: `${kind}:${id}`,
    content: { title, body, data: { path: eventPath(id) } },
    trigger: { channelId: 'classes' },
  });
}

/** The Notifier on a phone: local notifications, with no push service. */
export default {
  /** Whether anything reaches a member who has closed the app. */
  delivers: true,

  /** 'granted', 'denied', or 'undetermined' while the system is willing to ask. */
  permission,

  async requestPermission() {
    // Android shows its prompt only once a channel exists.
    await openChannel('reading');
    return describePermission(await Notifications.requestPermissionsAsync());
  },

  /**
   * Only on Android 14 and later, which may hold a reminder back for an hour until the member
   * allows exact alarms. The app cannot read whether they have.
   */
  get openTimingSettings() {
    return Platform.OS === 'android' && Platform.Version >= ANDROID_14
      ? () =>
          Linking.sendIntent('android.settings.REQUEST_SCHEDULE_EXACT_ALARM')
      : undefined;
  },

  /**
   * Replaces the reading reminders with one for each of `days`: `{id, date, title, body, path}`.
   * Each comes at `time` on the wall clock, unless it has a `time` of its own.
   */
  scheduleReminder: (time, days) =>
    ifPermitted(() =>
      replacePending(
        'reading',
        days.map((day) => ({
          ...day,
          trigger: atWallClock(day.date, day.time ?? time),
        })),
      ),
    ),

  /** Replaces the class reminders with the first of these `{id, title, body, at, eventId}`. */
  scheduleClassReminders: (reminders) =>
    ifPermitted(() =>
      replacePending(
        'classes',
        reminders
          .filter(({ at }) => at > now() + LEAST_NOTICE)
          .slice(0, MAX_CLASS_REMINDERS)
          .map((reminder) => ({
            ...reminder,
            path: eventPath(reminder.eventId),
            trigger: atInstant(reminder.at),
          })),
      ),
    ),

  /** Drops every pending notification. */
  cancel: () =>
    inTurn(() => Notifications.cancelAllScheduledNotificationsAsync()),

  /** Drops the event's reminders and tells the member now. */
  onEventCancelled: ({ id, title }) =>
    ifPermitted(async () => {
      await dropPending(({ path }) => path === eventPath(id));
      await announce('cancelled', {
        id,
        title: i18n.t('streak:eventCancelled.title'),
        body: i18n.t('streak:eventCancelled.body', { title }),
      });
    }),

  /** Tells the member now, in the words of `{id, title, body}`, and keeps the event's reminders. */
  onEventChanged: (change) => ifPermitted(() => announce('changed', change)),

  /** Calls `open` with the path of each tapped notification, also the one that launched the app. */
  onOpen(open) {
    const handle = (response) => {
      const path = response?.notification.request.content.data?.path;
      if (typeof path === 'string') {
        Notifications.clearLastNotificationResponse();
        open(path);
      }
    };
    handle(Notifications.getLastNotificationResponse());
    const taps = Notifications.addNotificationResponseReceivedListener(handle);
    return () => taps.remove();
  },
};
