// The screen stays on while `tags` holds anything.
jest.mock('expo-keep-awake', () => {
  const tags = new Set();
  return {
    tags,
    activateKeepAwakeAsync: jest.fn(async (tag) => void tags.add(tag)),
    deactivateKeepAwake: jest.fn(async (tag) => void tags.delete(tag)),
  };
});
