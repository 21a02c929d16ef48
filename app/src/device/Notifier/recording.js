/**
 * The local Notifier: it schedules nothing and records what it is asked in `calls`.
 * `index.js` says what each method does.
 */
export function createRecordingNotifier(permission = 'granted') {
  const calls = [];
  const recorded =
    (method) =>
    async (...args) => {
      if (permission === 'granted') {
        calls.push({ method, args });
      }
    };
  return {
    calls,
    permission: async () => permission,
    requestPermission: async () => permission,
    scheduleReminder: recorded('scheduleReminder'),
    scheduleClassReminders: recorded('scheduleClassReminders'),
    cancel: recorded('cancel'),
    onEventCancelled: recorded('onEventCancelled'),
    onEventChanged: recorded('onEventChanged'),
    onOpen: () => () => {},
  };
}
