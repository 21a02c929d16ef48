import { View } from 'react-native';

import { useLayout } from '../../theme';
import { ARROWS_CHOOSE, tabStop } from '../../utils/choiceKeys';
import AppText from '../AppText';
import Tappable from '../Tappable';

import useStyles from './styles';

/** One of a few `options`, each `{ value, label }`. With `tabs`, an underlined strip that switches views. */
export default function Segments({
  label,
  options,
  value,
  onChange,
  tabs,
  style,
}) {
  const styles = useStyles();
  const { isWide } = useLayout();
  const stop = options.find((option) => option.value === value) ?? options[0];
  return (
    <View
      {...ARROWS_CHOOSE}
      role={tabs ? 'tablist' : 'radiogroup'}
      aria-label={label}
      style={[styles.row, tabs ? styles.strip : styles.track, style]}
    >
      {options.map((option) => {
        const chosen = option.value === value;
        const chosenInk = tabs ? 'brand' : 'onBrand';
        return (
          <Tappable
            key={String(option.value)}
            role={tabs ? 'tab' : 'radio'}
            {...{ [tabs ? 'aria-selected' : 'aria-checked']: chosen }}
            label={option.label}
            tabIndex={tabStop(option === stop)}
            onPress={() => onChange(option.value)}
            style={[
              styles.option,
              tabs ? styles.tab : styles.segment,
              tabs && isWide && styles.wideTab,
              chosen && (tabs ? styles.chosenTab : styles.chosenSegment),
            ]}
          >
            <AppText
              variant="small"
              bold
              center
              color={chosen ? chosenInk : 'muted'}
            >
              {option.label}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}
