import { GoogleSignin } from '@react-native-google-signin/google-signin';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import GoogleButton from '..';

async function signIn(iosClientId) {
  const heard = { onToken: jest.fn(), onError: jest.fn() };
  render(
    <GoogleButton client={{ webClientId: 'web-id', iosClientId }} {...heard} />,
  );
  await act(async () => fireEvent.press(screen.getByRole('button')));
  return heard;
}

beforeEach(() =>
  GoogleSignin.signIn
    .mockClear()
    .mockResolvedValue({ type: 'success', data: { idToken: 'proof' } }),
);

test('iOS never calls Google for a client that the build has no scheme for', async () => {
  const { onError } = await signIn('another.apps.googleusercontent.com');
  expect([
    GoogleSignin.signIn.mock.calls.length,
    onError.mock.calls.length,
  ]).toEqual(Platform.select({ ios: [0, 1], android: [1, 0] }));
});

test('the token is kept though Google fails to sign out', async () => {
  GoogleSignin.signOut.mockRejectedValueOnce(new Error('SIGN_IN_REQUIRED'));
  const { onToken, onError } = await signIn('ios-id');
  expect(onToken).toHaveBeenCalledWith('proof');
  expect(onError).not.toHaveBeenCalled();
});
