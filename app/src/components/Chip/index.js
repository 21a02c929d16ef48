import { View } from 'react-native';

import AppText from '../AppText';
import Glyph from '../Glyph';
import Tappable from '../Tappable';

import useStyles from './styles';

/** A filter if `selected` is true or false; otherwise a small link, such as a reference. */
export default function Chip({ label, icon, selected, style, ...rest }) {
  const styles = useStyles();
  const ink = selected ? 'onBrand' : 'brand';
  return (
    <Tappable
      label={label}
      aria-pressed={selected}
      style={[styles.target, style]}
      {...rest}
    >
      <View style={[styles.chip, selected && styles.selected]}>
        {icon && <Glyph name={icon} size={18} color={ink} />}
        <AppText variant="small" bold color={ink} style={styles.label}>
          {label}
        </AppText>
      </View>
    </Tappable>
  );
}
