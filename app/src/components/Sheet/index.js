import { ScrollView, View } from 'react-native';

import { ThemeProvider, useTheme } from '../../theme';
import { KEYBOARD_SCROLLS } from '../../utils/scrolling';
import Layer from '../Layer';
import Title from '../Layer/Title';
import Overlays from '../Overlays';
import Presence from '../Presence';
import { OnEnter } from '../TextField';

import useStyles from './styles';

/**
 * Rises from the bottom; on a wide window it is centred. `tall` fixes its height, for a list.
 * One that its parent mounts and unmounts slides away only if the parent has it in a Presence.
 */
export default function Sheet({ visible, onSubmit, ...rest }) {
  const { isTeal } = useTheme();
  return (
    <Presence>
      {visible && (
        <ThemeProvider palette={isTeal ? 'system' : undefined}>
          <OnEnter value={onSubmit}>
            <OpenSheet {...rest} />
          </OnEnter>
        </ThemeProvider>
      )}
    </Presence>
  );
}

function OpenSheet({
  title,
  subtitle,
  onClose,
  footer,
  scroll = true,
  padded = scroll,
  tall,
  children,
}) {
  const styles = useStyles();
  return (
    <Layer
      label={title}
      onClose={onClose}
      above={<Overlays />}
      style={tall && styles.tall}
    >
      <Title {...{ title, subtitle, onClose }} />
      {scroll ? (
        <ScrollView
          {...KEYBOARD_SCROLLS}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={padded && styles.padded}
        >
          {children}
        </ScrollView>
      ) : (
        <View
          style={[tall ? styles.tall : styles.shrink, padded && styles.padded]}
        >
          {children}
        </View>
      )}
      {footer ? <View style={styles.footer}>{footer}</View> : null}
    </Layer>
  );
}
