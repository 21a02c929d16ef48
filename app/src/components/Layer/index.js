import { Platform, Pressable, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useLayout, useTheme } from '../../theme';
import { useIsLeaving } from '../Presence';

import Sliding from './Sliding';
import Window from './Window';
import useStyles from './styles';

/** How far a panel travels as it comes and goes. */
const TRAVEL = { bottom: { y: 120 }, center: { y: 16 }, left: { x: -160 } };

/**
 * A panel over the dimmed screen, at the `bottom`, `center` or `left`. iOS cannot present a
 * picker or share sheet while a modal is closing, so there an `inPlace` layer is a plain view.
 */
export default function Layer({ label, inPlace, ...panel }) {
  if (inPlace && Platform.OS === 'ios') {
    return <Cover {...panel} />;
  }
  return (
    <Window label={label} onClose={panel.onClose}>
      <Cover {...panel} />
    </Window>
  );
}

function Cover({ place = 'bottom', onClose, above, style, children }) {
  const styles = useStyles();
  const { space } = useTheme();
  const { isWide } = useLayout();
  const insets = useSafeAreaInsets();
  const isLeaving = useIsLeaving();
  const where = place === 'bottom' && isWide ? 'center' : place;

  return (
    <View
      style={[styles.cover, isLeaving && styles.leaving]}
      aria-hidden={isLeaving || undefined}
      accessibilityViewIsModal={!isLeaving}
      onAccessibilityEscape={onClose}
    >
      <Sliding from={{ opacity: 0 }} style={[styles.cover, styles.scrim]} />
      <KeyboardAvoidingView
        behavior="padding"
        style={[
          styles.frame,
          styles[`${where}Frame`],
          where !== 'left' && { paddingTop: insets.top + space.lg },
        ]}
      >
        <Pressable
          aria-hidden
          tabIndex={-1}
          testID="scrim"
          onPress={onClose}
          style={styles.cover}
        />
        <Sliding
          from={TRAVEL[where]}
          style={[
            styles.panel,
            styles[where],
            where !== 'center' && { paddingBottom: insets.bottom },
            where === 'left' && { paddingLeft: insets.left },
            style,
          ]}
        >
          {children}
        </Sliding>
      </KeyboardAvoidingView>
      {!isLeaving && above}
    </View>
  );
}
