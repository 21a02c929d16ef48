import { View } from 'react-native';

import { useTheme } from '../../theme';
import useAnnouncement from '../../utils/useAnnouncement';
import AppText from '../AppText';
import Glyph from '../Glyph';
import Tappable from '../Tappable';

import useStyles from './styles';

const TONES = {
  info: { ink: 'onPale', glyph: 'information-outline' },
  warning: { ink: 'onSun', glyph: 'alert-outline' },
  danger: { ink: 'danger', glyph: 'alert-circle-outline' },
  quiet: { ink: 'onInverse', glyph: 'information-outline' },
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
      <Glyph name={icon ?? glyph} size={20} color={ink} />
      <View style={styles.words}>
        <AppText variant="small" color={ink}>
          {message}
        </AppText>
        {children}
      </View>
    </Box>
  );
}
