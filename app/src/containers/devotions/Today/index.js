import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { refreshEverything } from '../../../actions/lifecycle';
import { useGetTodayQuery } from '../../../api/endpoints/devotions';
import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import Notice from '../../../components/Notice';
import OfflineBanner from '../../../components/OfflineBanner';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import { selectIsStaff, selectMember } from '../../../selectors/account';
import { selectCurrentDevotion } from '../../../selectors/devotions';
import { selectIsOnline, selectToday } from '../../../selectors/environment';
import useNeedsRetry from '../../../utils/useNeedsRetry';

import AroundDevotion from './AroundDevotion';
import TodaysReading from './TodaysReading';
import useHasPainted from './useHasPainted';
import useHeldOverMidnight from './useHeldOverMidnight';

function NoDevotion({ query, go }) {
  const { t } = useTranslation('today');
  const isStaff = useSelector(selectIsStaff);
  if (!query.data) {
    return query.isError && !query.isFetching ? (
      <ErrorState error={query.error} onRetry={query.refetch} />
    ) : (
      <Skeleton count={1} lines={8} />
    );
  }
  return (
    <EmptyState
      drawing="bible"
      title={t('empty.title')}
      message={t('empty.message')}
      action={{
        label: t(isStaff ? 'empty.staffAction' : 'empty.action'),
        kind: 'secondary',
        onPress: isStaff ? go.admin : go.bible,
      }}
    />
  );
}

export default function Today({ go }) {
  const { t } = useTranslation('today');
  const dispatch = useDispatch();
  const isOnline = useSelector(selectIsOnline);
  const hasPainted = useHasPainted();
  const query = useGetTodayQuery(
    [useSelector(selectToday), useSelector(selectMember).timezone],
    { skip: !hasPainted },
  );
  const needsRetry = useNeedsRetry(query);
  const { devotion, isHeld, noteReading, release } = useHeldOverMidnight(
    useSelector(selectCurrentDevotion),
  );

  const [isPulled, setIsPulled] = useState(false);
  const refresh = () =>
    Promise.all([query.refetch(), dispatch(refreshEverything())]);

  const frame = {
    title: t('title'),
    actions: [
      { icon: 'history', label: t('archive:title'), onPress: go.archive },
    ],
    banner: (
      <>
        <OfflineBanner visible={!isOnline} />
        <RetryStrip
          visible={isOnline && needsRetry && Boolean(devotion)}
          onRetry={refresh}
        />
        {isHeld && (
          <Notice
            strip
            icon="weather-sunset-up"
            message={t('newDay')}
            onPress={release}
          />
        )}
      </>
    ),
    refreshing: isPulled,
    async onRefresh() {
      setIsPulled(true);
      await refresh();
      setIsPulled(false);
    },
  };

  return devotion ? (
    <TodaysReading
      key={devotion.id}
      {...{ devotion, frame, noteReading, go }}
    />
  ) : (
    <Screen {...frame}>
      <AroundDevotion go={go}>
        <NoDevotion query={query} go={go} />
      </AroundDevotion>
    </Screen>
  );
}
