// The phone's notification centre, in memory, answering and refusing as expo-notifications' native
// code does. Tests reach it as `Notifications.system`.
jest.mock('expo-notifications', () => {
  const isAndroid = () => require('react-native').Platform.OS === 'android';
  const IOS_KEEPS = 64;

  const fresh = () => ({
    status: 'granted',
    answer: 'granted',
    channels: new Map(),
    pending: new Map(),
    shown: [],
    taps: new Set(),
    lastTap: null,
  });
  const system = {
    ...fresh(),
    reset: () => Object.assign(system, fresh()),
    tap(request) {
      system.lastTap = { notification: { request } };
      system.taps.forEach((listener) => listener(system.lastTap));
    },
  };

  const permissions = async () => ({
    // Android says "denied" before it has ever asked.
    status:
      isAndroid() && system.status !== 'granted' ? 'denied' : system.status,
    granted: system.status === 'granted',
    canAskAgain: system.status !== 'denied',
  });

  async function schedule(request) {
    const { type, date } = request.trigger;
    const hasPassed = Math.floor(date / 1000) * 1000 <= Date.now();
    if (isAndroid() ? type === 'calendar' : hasPassed) {
      throw new Error('Failed to schedule notification');
    }
    if (!type) {
      system.shown.push(request);
    } else if (!hasPassed) {
      system.pending.delete(request.identifier);
      if (isAndroid() || system.pending.size < IOS_KEEPS) {
        system.pending.set(request.identifier, request);
      }
    }
  }

  return {
    system,
    AndroidImportance: { DEFAULT: 5, HIGH: 6 },
    SchedulableTriggerInputTypes: { CALENDAR: 'calendar', DATE: 'date' },
    setNotificationHandler: () => {},
    setNotificationChannelAsync: async (id, channel) =>
      void system.channels.set(id, channel),
    getPermissionsAsync: permissions,
    requestPermissionsAsync: () => {
      system.status = system.answer;
      return permissions();
    },
    getAllScheduledNotificationsAsync: async () => [...system.pending.values()],
    scheduleNotificationAsync: schedule,
    cancelScheduledNotificationAsync: async (id) => system.pending.delete(id),
    cancelAllScheduledNotificationsAsync: async () => system.pending.clear(),
    getLastNotificationResponse: () => system.lastTap,
    clearLastNotificationResponse: () => {
      system.lastTap = null;
    },
    addNotificationResponseReceivedListener: (listener) => {
      system.taps.add(listener);
      return { remove: () => system.taps.delete(listener) };
    },
  };
});

beforeEach(() => {
  require('expo-notifications').system.reset();
});
