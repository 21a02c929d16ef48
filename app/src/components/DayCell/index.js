import { View } from 'react-native';

import { useTheme } from '../../theme';
import { formatDate } from '../../utils/format';
import AppText from '../AppText';
import Tappable from '../Tappable';

import useStyles from './styles';

/** A day of a MonthGrid. `fill`, `ink` and `dots` are palette roles; `note` says aloud what they show. */
export default function DayCell({
  date,
  today,
  selected,
  fill = selected ? 'brand' : undefined,
  ink = selected ? 'onBrand' : 'text',
  dots = [],
  note,
  onPress,
}) {
  const styles = useStyles();
  const { colors } = useTheme();
  const Box = onPress ? Tappable : View;
  const control = {
    onPress: () => onPress(date),
    'aria-pressed': selected,
  };
  return (
    <Box
      {...(onPress ? control : { role: 'img', accessible: true })}
      aria-label={[formatDate(date, 'weekday'), note]
        .filter(Boolean)
        .join(', ')}
      aria-current={today ? 'date' : undefined}
      style={styles.cell}
    >
      <View
        style={[
          styles.disc,
          today && styles.today,
          { backgroundColor: colors[fill] },
        ]}
      >
        <AppText
          variant="small"
          bold={today || selected}
          color={ink}
          maxFontSizeMultiplier={1.6}
        >
          {Number(date.slice(8))}
        </AppText>
      </View>
      <View style={styles.dots}>
        {dots.slice(0, 4).map((role, index) => (
          <View
            key={index}
            style={[styles.dot, { backgroundColor: colors[role] }]}
          />
        ))}
      </View>
    </Box>
  );
}
