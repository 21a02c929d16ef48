import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { MINUTE } from '../../../../../core/dates';
import { useGetEventQuery } from '../../../api/endpoints/events';
import { useReplayQuery } from '../../../api/endpoints/video';
import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import Notice from '../../../components/Notice';
import OfflineBanner from '../../../components/OfflineBanner';
import Presence from '../../../components/Presence';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import TierLock from '../../../components/TierLock';
import { selectIsStaff, selectMayUse } from '../../../selectors/account';
import { selectIsOnline } from '../../../selectors/environment';
import { formatDate } from '../../../utils/format';
import usePassageSheet from '../../bible/usePassageSheet';
import useRefetchOnNewTier from '../useRefetchOnNewTier';

import CopySheet from './CopySheet';
import Recap from './Recap';
import Watching from './Watching';
import useManage from './useManage';

function NoReplay({ reason, id, go }) {
  const { t } = useTranslation('replay');
  return (
    <EmptyState
      drawing="events"
      title={t(`${reason}.title`)}
      message={t(`${reason}.message`)}
      action={{ label: t('seeClass'), onPress: () => go.replace.event({ id }) }}
    />
  );
}

function Waiting({ id, go, event, error, onRetry }) {
  if (event?.phase === 'cancelled') {
    return <NoReplay reason="cancelled" {...{ id, go }} />;
  }
  if (error?.code === 'not_ended') {
    return <NoReplay reason="notEnded" {...{ id, go }} />;
  }
  return error ? (
    <ErrorState {...{ error, onRetry }} />
  ) : (
    <Skeleton count={2} lines={3} />
  );
}

/** An ended class: its video with what was taught, or the same without video. `at` is an instant to open at. */
export default function Replay({ id, at, go }) {
  const { t } = useTranslation('replay');
  const eventQuery = useGetEventQuery(id);
  const event = eventQuery.currentData;
  const isLocked = useSelector(
    (state) => event?.role === 'member' && !selectMayUse(state, event.minTier),
  );
  const {
    currentData: recap,
    error,
    refetch,
  } = useReplayQuery(id, {
    skip: isLocked,
    // A player can hold many minutes in its buffer, so the server is asked if it may go on.
    pollingInterval: MINUTE,
  });
  useRefetchOnNewTier(isLocked ? null : error, refetch);
  const isStaff = useSelector(selectIsStaff);
  const isOnline = useSelector(selectIsOnline);
  const { openPassage, passageSheet } = usePassageSheet(go);
  const position = useRef(0);
  const [isCopying, setIsCopying] = useState(false);
  const video = recap?.video;
  const manage = useManage({
    id,
    video,
    position,
    onCopy: () => setIsCopying(true),
  });
  const bar = { title: event?.title ?? t('title'), onBack: go.back };

  // The server may know of a lapse before this device does.
  if (isLocked || error?.code === 'tier_needed') {
    const tier = error?.tier ?? event.minTier;
    return (
      <Screen {...bar}>
        <TierLock
          tier={tier}
          message={t('locked')}
          onPress={() => go.paywall({ tier })}
        />
      </Screen>
    );
  }
  if (!event || !recap || event.phase === 'cancelled') {
    return (
      <Screen {...bar}>
        <Waiting
          {...{ id, go, event }}
          error={error ?? eventQuery.error}
          onRetry={() => Promise.all([refetch(), eventQuery.refetch()])}
        />
      </Screen>
    );
  }
  return (
    <Screen
      {...bar}
      subtitle={[
        t(video ? 'title' : 'recapTitle'),
        event.week && t('week', { week: event.week }),
        formatDate(event.startsAt, 'medium'),
      ]
        .filter(Boolean)
        .join(' · ')}
      actions={
        isStaff && video
          ? [
              {
                icon: 'dots-vertical',
                label: t('manage.title'),
                onPress: manage,
              },
            ]
          : []
      }
      banner={
        <>
          <OfflineBanner
            visible={Boolean(video) && !isOnline}
            message={t('offline')}
          />
          {video?.published === false && (
            <Notice
              strip
              tone="warning"
              icon="eye-off-outline"
              message={t('unpublished')}
            />
          )}
        </>
      }
      scroll={false}
      width="full"
      background="card"
    >
      {video ? (
        <Watching
          {...{ event, recap, at, position, isOnline, openPassage }}
          onRetry={refetch}
        />
      ) : (
        <Recap {...{ event, recap, openPassage }} />
      )}
      <Presence>
        {isCopying && (
          <CopySheet event={event} onClose={() => setIsCopying(false)} />
        )}
      </Presence>
      {passageSheet}
    </Screen>
  );
}
