// `Linking.system.open(url)` hands the app a link. As on a phone, the latest is held until cleared.
jest.mock('expo-linking', () => {
  const listeners = new Set();
  const system = {
    link: null,
    open(url) {
      system.link = url;
      listeners.forEach((listener) => listener({ url }));
    },
  };
  return {
    system,
    getLinkingURL: () => system.link,
    clearInitialURL() {
      system.link = null;
    },
    addEventListener(_type, listener) {
      listeners.add(listener);
      return { remove: () => listeners.delete(listener) };
    },
    openURL: jest.fn(async () => true),
  };
});
