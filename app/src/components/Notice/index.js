import { View } from 'react-native';

import { useLayout, useTheme } from '../../theme';
import useAnnouncement from '../../utils/useAnnouncement';
import AppText from '../AppText';
import Glyph from '../Glyph';
import Tappable from '../Tappable';

import useStyles from './styles';

const TONES = {
  info: { ink: 'onPale', glyph: 'information-outline' },
  warning: { ink: 'onWarning', glyph: 'alert-outline' },
  danger: { ink: 'danger', glyph: 'alert-circle-outline' },
  quiet: { ink: 'onQuiet', glyph: 'information-outline' },
};

/** A sentence on a tinted ground, with `children` under it. A `strip` runs from edge to edge. */
export default function Notice({
  message,
  tone = 'info',
  icon,
  strip,
  style,
  children,
  ...rest
}) {
  const styles = useStyles();
  const { colors } = useTheme();
  // The icon does not grow with the text, so it is moved to the middle of the first line.
  const marginTop = (useLayout().fontScale - 1) * 10;
  const { ink, glyph } = TONES[tone];
  useAnnouncement(tone === 'danger' && message);
  const Box = rest.onPress ? Tappable : View;
  return (
    <Box
      {...(rest.onPress
        ? { label: message }
        : { role: tone === 'danger' ? 'alert' : 'status' })}
      style={[
        styles.notice,
        styles[tone],
        strip && [styles.strip, { outlineColor: colors[ink] }],
        style,
      ]}
      {...rest}
    >
      <Glyph name={icon ?? glyph} size={20} color={ink} style={{ marginTop }} />
      <View style={styles.words}>
        <AppText variant="small" color={ink}>
          {message}
        </AppText>
        {children}
      </View>
    </Box>
  );
}
