import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { useScheduleQuery } from '../../../api/endpoints/publishing';
import OfflineBanner from '../../../components/OfflineBanner';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import Stack from '../../../components/Stack';
import { selectIsOnline, selectToday } from '../../../selectors/environment';
import { selectEdits } from '../../../selectors/publishing';
import { useLayout } from '../../../theme';
import useNeedsRetry from '../../../utils/useNeedsRetry';

import { DayList, DraftList, Finder, SpreadsheetList } from './Lists';
import Month from './Month';
import Outlook from './Outlook';
import { dayOf, daysOf, draftsOf } from './days';
import useStyles from './styles';

function useSchedule(month) {
  const query = useScheduleQuery(month);
  const edits = useSelector(selectEdits);
  const isFocused = useIsFocused();
  const unsent = Object.keys(edits).length;
  const { refetch } = query;
  // A draft leaves this device's list at the moment it joins the server's.
  useEffect(() => {
    if (isFocused) {
      refetch();
    }
  }, [isFocused, unsent, refetch]);
  return { query, drafts: draftsOf(query.data?.drafts ?? [], edits) };
}

export default function Schedule({ go }) {
  const { t } = useTranslation('schedule');
  const styles = useStyles();
  const { isWide } = useLayout();
  const isOnline = useSelector(selectIsOnline);
  const today = useSelector(selectToday);
  const [month, setMonth] = useState(today.slice(0, 7));
  const { query, drafts } = useSchedule(month);
  const needsRetry = useNeedsRetry(query);
  const days =
    query.currentData && daysOf(month, { ...query.currentData, drafts });

  const open = ({ date, devotion }) =>
    go.devotionEditor(devotion ? { id: devotion.id } : { date });
  const write = (date) => open(dayOf(date, { today, items: [], drafts }));

  const outlook = query.data ? (
    <Outlook
      schedule={query.data}
      onWrite={write}
      onImport={go.importDevotions}
    />
  ) : (
    query.isFetching && <Skeleton count={1} lines={3} />
  );
  const calendar = (
    <Month {...{ month, days, today }} onMonthChange={setMonth} onOpen={open} />
  );
  const lists = (
    <>
      <Finder />
      <DraftList drafts={drafts} />
      <SpreadsheetList />
    </>
  );

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      width={isWide ? 'wide' : 'column'}
      actions={[
        {
          icon: 'plus',
          label: t('add'),
          onPress: () => go.devotionEditor({ date: query.data?.nextGap }),
        },
      ]}
      banner={
        <>
          <OfflineBanner visible={!isOnline} message={t('offline')} />
          <RetryStrip
            visible={isOnline && needsRetry}
            onRetry={query.refetch}
          />
        </>
      }
    >
      {isWide ? (
        <Stack row gap="md" align="flex-start">
          <Stack gap="md" style={styles.side}>
            {outlook}
            {lists}
          </Stack>
          {calendar}
        </Stack>
      ) : (
        <>
          {outlook}
          {calendar}
          {lists}
          {days && <DayList days={days} onOpen={open} />}
        </>
      )}
    </Screen>
  );
}
