import { View } from 'react-native';

import { useLayout } from '../../../theme';

import useStyles from './styles';

/** The top bar, and the player's controls or one row of them and a notice. */
const AROUND_PICTURE = 150;

/** A black band that keeps a player to `share` of the window's height, with its controls in sight. */
export default function Theatre({ share, style, children, ...rest }) {
  const styles = useStyles();
  const { height } = useLayout();
  const tallest = Math.min(height * share, height - AROUND_PICTURE);
  return (
    <View style={[styles.theatre, style]} {...rest}>
      <View style={[styles.screen, { maxWidth: (tallest * 16) / 9 }]}>
        {children}
      </View>
    </View>
  );
}
