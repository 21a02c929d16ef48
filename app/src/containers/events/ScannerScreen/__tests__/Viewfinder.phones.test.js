import { act, fireEvent, screen } from '@testing-library/react-native';
import { CameraView, system } from 'expo-camera';
import { tags } from 'expo-keep-awake';
import { Linking } from 'react-native';

import { renderScreen } from '../../../../../testUtils';
import { returnToApp } from '../../../../../testUtils/phone';
import Viewfinder from '../Viewfinder';

test('the camera opens on return from allowing it in Settings, and the screen then stays on', async () => {
  system.status = 'denied';
  await renderScreen(Viewfinder, { props: { onCode: jest.fn() } });
  fireEvent.press(screen.getByRole('button'));
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(tags.size).toBe(0);

  system.status = 'granted';
  await returnToApp();
  expect(screen.UNSAFE_getByType(CameraView)).toBeTruthy();
  expect(tags.size).toBe(1);

  await act(async () => screen.unmount());
  expect(tags.size).toBe(0);
});

test('a camera that failed is tried again with a tap', async () => {
  await renderScreen(Viewfinder, { props: { onCode: jest.fn() } });
  fireEvent(screen.UNSAFE_getByType(CameraView), 'mountError', {
    message: 'Camera session was reset',
  });
  expect(screen.UNSAFE_queryByType(CameraView)).toBeNull();
  await act(async () => fireEvent.press(screen.getByRole('button')));
  expect(screen.UNSAFE_getByType(CameraView)).toBeTruthy();
});
