import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import AppText from '../../../components/AppText';
import DayCell from '../../../components/DayCell';
import MonthGrid from '../../../components/MonthGrid';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import { useLayout, useTheme } from '../../../theme';
import { formatDate } from '../../../utils/format';

import { describeDay, needsWriting, STATE_COLORS } from './days';
import useStyles from './styles';

const LEGEND = ['published', 'scheduled', 'draft', 'gap'];

function Day({ day, isToday, onPress }) {
  const { t } = useTranslation('schedule');
  const styles = useStyles();
  const { colors } = useTheme();
  const { isWide } = useLayout();
  const { fill, ink } = STATE_COLORS[day.state];
  const { title, standing } = describeDay(day, t);
  const note = [title, standing].filter(Boolean).join(', ');
  if (!isWide) {
    // The dot marks a day that still needs a devotion, without relying on colour.
    const dots = needsWriting(day) ? ['danger'] : [];
    return (
      <DayCell
        date={day.date}
        today={isToday}
        {...{ fill, ink, dots, note, onPress }}
      />
    );
  }
  return (
    <Tappable
      label={`${formatDate(day.date, 'weekday')}, ${note}`}
      aria-current={isToday ? 'date' : undefined}
      style={[
        styles.day,
        { backgroundColor: colors[fill] },
        isToday && styles.today,
      ]}
      onPress={onPress}
    >
      <AppText variant="small" bold color={ink}>
        {formatDate(day.date, 'day')}
      </AppText>
      <View style={styles.dayTitle}>
        <AppText variant="small" color={ink} numberOfLines={2}>
          {title}
        </AppText>
      </View>
      <AppText variant="caption" color={ink} numberOfLines={1}>
        {standing}
      </AppText>
    </Tappable>
  );
}

/** `days` is undefined while the month loads. */
export default function Month({ month, onMonthChange, days, today, onOpen }) {
  const { t } = useTranslation('schedule');
  const styles = useStyles();
  const { colors } = useTheme();
  const { isWide } = useLayout();
  const gaps = days?.filter((day) => day.date >= today && needsWriting(day));

  function renderDay(date) {
    const day = days?.find((one) => one.date === date);
    if (!day) {
      return isWide ? (
        <View style={styles.day}>
          <AppText variant="small" bold color="muted">
            {formatDate(date, 'day')}
          </AppText>
        </View>
      ) : (
        <DayCell date={date} ink="muted" />
      );
    }
    return (
      <Day day={day} isToday={date === today} onPress={() => onOpen(day)} />
    );
  }

  return (
    <Panel flush style={isWide ? styles.wideMonth : styles.month}>
      <MonthGrid {...{ month, onMonthChange, renderDay }} />
      <Stack row wrap pad="sm" justify={isWide ? 'space-between' : 'center'}>
        <Stack row wrap gap="md" justify="center" style={styles.legend}>
          {LEGEND.map((state) => (
            <Stack key={state} row gap="xs">
              <View
                style={[
                  styles.swatch,
                  { backgroundColor: colors[STATE_COLORS[state].fill] },
                ]}
              />
              <AppText variant="caption" color="muted">
                {t(`state.${state}`)}
              </AppText>
            </Stack>
          ))}
        </Stack>
        {gaps && month >= today.slice(0, 7) ? (
          <AppText variant="small" bold>
            {t('gaps', { count: gaps.length })}
          </AppText>
        ) : null}
      </Stack>
    </Panel>
  );
}
