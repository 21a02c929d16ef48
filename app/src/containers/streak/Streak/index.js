import { useCallback, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import { changeStreakSettings } from '../../../actions/streak';
import AppText from '../../../components/AppText';
import Panel from '../../../components/Panel';
import Presence from '../../../components/Presence';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import SwitchRow from '../../../components/SwitchRow';
import { selectToday } from '../../../selectors/environment';
import {
  selectAllDays,
  selectShowsNumbers,
  selectStreak,
  selectStreakSettings,
} from '../../../selectors/streak';
import { formatDate } from '../../../utils/format';
import DayDetail from '../DayDetail';
import RunCalendar from '../RunCalendar';
import StreakHero from '../StreakHero';
import YearGlance from '../YearGlance';
import { standingOf } from '../standing';
import useCalendarRange from '../useCalendarRange';

import Figures from './Figures';
import useStyles from './styles';
import useFreshHistory from './useFreshHistory';

/** A month's sunrise for those who hide the numbers, so that it counts nothing either. */
const QUIET_DAYS = 30;

export default function Streak({ go }) {
  const { t } = useTranslation('streak');
  const styles = useStyles();
  const dispatch = useDispatch();
  const streak = useSelector(selectStreak);
  const days = useSelector(selectAllDays);
  const today = useSelector(selectToday);
  const { celebrated, hideNumbers } = useSelector(selectStreakSettings);
  const isQuiet = !useSelector(selectShowsNumbers);
  const history = useFreshHistory();
  const calendar = useCalendarRange({ days, today });
  const [chosenDay, setChosenDay] = useState(null);

  const scroller = useRef(null);
  const tops = useRef({ body: 0, month: 0 });
  const noteTop = (part) => (event) => {
    tops.current[part] = event.nativeEvent.layout.y;
  };
  const { onMonthChange } = calendar.month;
  const openMonth = useCallback(
    (month) => {
      onMonthChange(month);
      scroller.current?.scrollTo({ y: tops.current.body + tops.current.month });
    },
    [onMonthChange],
  );

  const standing = isQuiet ? 'quiet' : standingOf(streak);
  const count = standing === 'returning' ? streak.totalDays : streak.current;
  return (
    <Screen
      title={t(hideNumbers ? 'quietTitle' : 'title')}
      onBack={go.back}
      width="full"
      padded={false}
      scrollRef={scroller}
      banner={<RetryStrip visible={history.failed} onRetry={history.retry} />}
    >
      <StreakHero
        sentence={t(`sentence.${standing}`, { count })}
        days={isQuiet ? QUIET_DAYS : streak.current}
      >
        {standing === 'running' && (
          <AppText color="onDawn">
            {days.get(today) === 'read'
              ? t('readToday')
              : t('lastRead', { date: formatDate(streak.lastDate, 'weekday') })}
          </AppText>
        )}
      </StreakHero>
      <View style={styles.body} onLayout={noteTop('body')}>
        {!isQuiet && <Figures {...{ streak, celebrated, days }} />}
        <Panel style={styles.calendar} onLayout={noteTop('month')}>
          <RunCalendar
            days={days}
            today={today}
            onDay={setChosenDay}
            {...calendar.month}
          />
        </Panel>
        <Panel style={styles.calendar}>
          <YearGlance
            days={days}
            quiet={isQuiet}
            onMonth={openMonth}
            {...calendar.year}
          />
        </Panel>
        <Panel flush>
          <SwitchRow
            icon="eye-off-outline"
            title={t('hideNumbers')}
            subtitle={t('hideNumbersHint')}
            value={hideNumbers}
            onChange={(value) =>
              dispatch(changeStreakSettings({ hideNumbers: value }))
            }
          />
        </Panel>
      </View>
      <Presence>
        {chosenDay && (
          <DayDetail
            date={chosenDay}
            go={go}
            onClose={() => setChosenDay(null)}
          />
        )}
      </Presence>
    </Screen>
  );
}
