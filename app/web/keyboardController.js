// react-native-keyboard-controller for the web, where the browser makes room for the keyboard.
// The library does nothing there but start Reanimated, which launch can do without.
import { Keyboard, ScrollView, View } from 'react-native';

const CLOSED = { isVisible: false, height: 0 };

export const KeyboardController = { dismiss: () => Keyboard.dismiss() };

export const KeyboardProvider = ({ children }) => children;

export const KeyboardAwareScrollView = ({ bottomOffset, ...rest }) => (
  <ScrollView {...rest} />
);

export const KeyboardAvoidingView = ({
  behavior,
  keyboardVerticalOffset,
  ...rest
}) => <View {...rest} />;

export const KeyboardStickyView = ({ offset, ...rest }) => <View {...rest} />;

export const useKeyboardState = (select = (state) => state) => select(CLOSED);
