// `Camera.system.status` is the permission. As in the library, the hook reads it only when it mounts or is asked to.
jest.mock('expo-camera', () => {
  const { useCallback, useState } = require('react');
  const system = { status: 'granted' };
  const current = () => ({
    status: system.status,
    granted: system.status === 'granted',
    canAskAgain: system.status !== 'denied',
  });
  function usePermissions() {
    const [permission, setPermission] = useState(current);
    const read = useCallback(async () => setPermission(current()), []);
    return [permission, read, read];
  }
  return {
    system,
    CameraView: jest.fn(() => null),
    useCameraPermissions: jest.fn(usePermissions),
  };
});
