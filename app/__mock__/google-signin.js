jest.mock('@react-native-google-signin/google-signin', () => ({
  GoogleSignin: {
    configure: jest.fn(),
    hasPlayServices: jest.fn(async () => true),
    signIn: jest.fn(async () => ({ type: 'cancelled', data: null })),
    signOut: jest.fn(async () => null),
  },
  GoogleSigninButton: Object.assign(
    (props) =>
      require('react').createElement(require('react-native').Pressable, props),
    { Size: {}, Color: {} },
  ),
}));
