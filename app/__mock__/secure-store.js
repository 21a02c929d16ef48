// With `SecureStore.system.isLocked`, iOS refuses what was not saved as readable after the first unlock.
jest.mock('expo-secure-store', () => {
  const AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY = 1;
  const system = { items: new Map(), isLocked: false };
  const isRefused = ({ keychainAccessible }) =>
    system.isLocked &&
    require('react-native').Platform.OS === 'ios' &&
    keychainAccessible !== AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY;
  return {
    system,
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
    async getItemAsync(key) {
      const item = system.items.get(key);
      if (item && isRefused(item)) {
        throw new Error('User interaction is not allowed.');
      }
      return item?.value ?? null;
    },
    setItemAsync: async (key, value, options) =>
      void system.items.set(key, { ...options, value }),
    deleteItemAsync: async (key) => void system.items.delete(key),
  };
});

beforeEach(() => {
  const { system } = require('expo-secure-store');
  system.items.clear();
  system.isLocked = false;
});
