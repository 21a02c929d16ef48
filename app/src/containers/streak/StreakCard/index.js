import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';

import { weekOf } from '../../../../../core/streak/calendar';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Panel from '../../../components/Panel';
import { selectToday } from '../../../selectors/environment';
import {
  selectDayInTheAir,
  selectRecentDays,
  selectShowsNumbers,
  selectStreak,
} from '../../../selectors/streak';
import { formatDate } from '../../../utils/format';
import { firstWeekday } from '../../../utils/locale';
import WeekStrip from '../WeekStrip';
import { standingOf } from '../standing';

import useStyles from './styles';

/** The flame, the count and this week's seven days. */
export default function StreakCard({ onPress }) {
  const { t } = useTranslation('streak');
  const styles = useStyles();
  const streak = useSelector(selectStreak);
  const days = useSelector(selectRecentDays);
  const today = useSelector(selectToday);
  const hasLanded = Boolean(useSelector(selectDayInTheAir));
  const isQuiet = !useSelector(selectShowsNumbers);

  const standing = isQuiet ? 'quiet' : standingOf(streak);
  const headline = isQuiet
    ? t('thisWeek')
    : t('count', { count: streak.current });
  const welcome =
    standing === 'returning'
      ? t('welcome', { count: streak.totalDays })
      : hasLanded && !isQuiet && t('landed');
  const week = weekOf(today, firstWeekday());
  const read = week
    .filter((date) => days.get(date) === 'read')
    .map((date) => formatDate(date, 'dayName'));
  const weekAloud = read.length
    ? t('readOn', { days: read.join(', ') })
    : t('noneThisWeek');

  return (
    <Panel
      testID="streakCard"
      label={[`${headline}.`, welcome, weekAloud].filter(Boolean).join(' ')}
      onPress={onPress}
      style={styles.card}
    >
      <View style={styles.row}>
        <View style={styles.count}>
          <Glyph
            name={isQuiet ? 'weather-sunset-up' : 'fire'}
            size={28}
            color={standing === 'running' ? 'live' : 'brand'}
          />
          <AppText
            bold
            color="heading"
            testID="streakCount"
            style={styles.headline}
          >
            {headline}
          </AppText>
        </View>
        <WeekStrip week={week} days={days} today={today} />
      </View>
      {welcome && (
        <AppText variant="small" color="muted">
          {welcome}
        </AppText>
      )}
    </Panel>
  );
}
