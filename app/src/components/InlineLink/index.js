import { Platform, Text } from 'react-native';

import useStyles from './styles';

/** A link inside a run of text. On a tinted ground, `inked` keeps that text's colour. */
export default function InlineLink({ onPress, inked, children }) {
  const styles = useStyles();
  // The browser presses only a real anchor on Enter.
  const keyboard = Platform.OS === 'web' && {
    onKeyDown: (event) => event.key === 'Enter' && onPress(),
  };
  return (
    <Text
      role="link"
      style={[styles.link, !inked && styles.brand]}
      onPress={onPress}
      {...keyboard}
    >
      {children}
    </Text>
  );
}
