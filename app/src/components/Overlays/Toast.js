import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useTheme } from '../../theme';
import useAnnouncement from '../../utils/useAnnouncement';
import AppText from '../AppText';
import Glyph from '../Glyph';
import Tappable from '../Tappable';

import { dismissToast } from './requests';
import useStyles from './styles';

const BRIEF_MS = 4000;
const LONG_MS = 9000;

/** Sits under the top bar, where neither the keyboard nor a pinned button is. */
export default function Toast({ notice }) {
  const styles = useStyles();
  const { colors, size, space } = useTheme();
  const { top } = useSafeAreaInsets();
  const { message, action, tone } = notice;
  const failed = tone === 'danger';
  const ink = failed ? 'onDanger' : 'onInverse';

  useAnnouncement(message);
  useEffect(() => {
    const timer = setTimeout(
      dismissToast,
      notice.action || failed ? LONG_MS : BRIEF_MS,
    );
    return () => clearTimeout(timer);
  }, [notice, failed]);

  return (
    <View
      role={failed ? 'alert' : 'status'}
      pointerEvents="box-none"
      style={[styles.toastLane, { top: top + size.header + space.sm }]}
    >
      <View
        pointerEvents={action ? 'auto' : 'none'}
        style={[styles.toast, failed && styles.failed]}
      >
        {failed && <Glyph name="alert-circle-outline" size={20} color={ink} />}
        <AppText color={ink} style={styles.message}>
          {message}
        </AppText>
        {action && (
          <Tappable
            label={action.label}
            style={[styles.toastAction, { outlineColor: colors[ink] }]}
            onPress={() => {
              dismissToast();
              action.onPress();
            }}
          >
            <AppText variant="button" color={ink}>
              {action.label}
            </AppText>
          </Tappable>
        )}
      </View>
    </View>
  );
}
