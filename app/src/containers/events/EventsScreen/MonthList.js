import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { localDate } from '../../../../../core/dates';
import { instantOf } from '../../../../../core/events/series';
import AppText from '../../../components/AppText';
import DayCell from '../../../components/DayCell';
import MonthGrid from '../../../components/MonthGrid';
import { addMonths } from '../../../components/MonthGrid/weeks';
import PagedList from '../../../components/PagedList';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import { selectTimezone, selectToday } from '../../../selectors/environment';
import { formatDate } from '../../../utils/format';
import { TYPE_LOOKS } from '../describe';
import useEventList from '../useEventList';

import useStyles from './styles';

/** Every page of a month's events, since the grid marks them all. */
function useMonth(month, type) {
  const zone = useSelector(selectTimezone);
  const startOf = (of) => instantOf({ date: `${of}-01`, time: '00:00' }, zone);
  const query = useEventList({
    from: startOf(month),
    to: startOf(addMonths(month, 1)),
    limit: 200,
    type,
  });
  const { hasNextPage, isFetching, isError, fetchNextPage } = query;
  useEffect(() => {
    if (hasNextPage && !isFetching && !isError) {
      fetchNextPage();
    }
  }, [hasNextPage, isFetching, isError, fetchNextPage]);

  // Reading a date in a zone is slow on phones, and this draws again every few seconds.
  const [events, days] = useMemo(() => {
    const all = query.data?.pages.flatMap((page) => page.items) ?? [];
    return [all, all.map((event) => localDate(event.startsAt, zone))];
  }, [query.data, zone]);
  const on = (date) => events.filter((_, index) => days[index] === date);
  return { query, events, on };
}

export default function MonthList({ type, ...list }) {
  const { t } = useTranslation('events');
  const styles = useStyles();
  const today = useSelector(selectToday);
  const [{ month, day }, show] = useState({ month: today.slice(0, 7) });
  const { query, events, on } = useMonth(month, type);

  function renderDay(date) {
    const held = on(date).filter(({ status }) => status !== 'cancelled');
    return (
      <DayCell
        date={date}
        today={date === today}
        selected={date === day}
        dots={held.map((event) => TYPE_LOOKS[event.type].tone)}
        note={held.length > 0 && t('count', { count: held.length })}
        onPress={() => show({ month, day: date === day ? undefined : date })}
      />
    );
  }

  return (
    <PagedList
      query={query}
      items={day ? on(day) : events}
      {...list}
      ListHeaderComponent={
        <>
          <Panel inset flush>
            <MonthGrid
              month={month}
              onMonthChange={(next) => show({ month: next })}
              renderDay={renderDay}
              style={styles.grid}
            />
          </Panel>
          <Stack row justify="space-between" style={styles.heading}>
            <AppText
              variant="label"
              color="muted"
              level={2}
              style={styles.date}
            >
              {day ? formatDate(day, 'weekday') : t('wholeMonth')}
            </AppText>
            {day && (
              <PillButton
                compact
                kind="quiet"
                label={t('wholeMonth')}
                onPress={() => show({ month })}
              />
            )}
          </Stack>
        </>
      }
      empty={
        <AppText center color="muted" style={styles.nothing}>
          {t(day ? 'empty.day' : 'empty.month')}
        </AppText>
      }
    />
  );
}
