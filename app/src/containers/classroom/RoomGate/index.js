import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import Notice from '../../../components/Notice';
import OfflineBanner from '../../../components/OfflineBanner';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import TierLock from '../../../components/TierLock';
import { selectIsOnline } from '../../../selectors/environment';
import { ClassContext } from '../useClass';
import useLasting from '../useLasting';

/** A socket that is only connecting, or that blinks, is not worth a banner. */
const GRACE = 2500;

function ConnectionBanner({ room }) {
  const { t } = useTranslation('room');
  const isOnline = useSelector(selectIsOnline);
  const isDown = useLasting(!room.live, GRACE);
  if (!isOnline) {
    return <OfflineBanner message={t('offline')} />;
  }
  return isDown ? (
    <Notice
      strip
      tone="warning"
      icon="sync"
      message={t('reconnecting')}
      onPress={() => room.refresh()}
    />
  ) : null;
}

function Refusal({ refusal, id, go }) {
  const { t } = useTranslation('room');
  const { code, tier, message, status } = refusal;
  if (code === 'tier_needed') {
    return (
      <TierLock
        tier={tier}
        message={t('locked')}
        onPress={() => go.paywall({ tier })}
      />
    );
  }
  return (
    <EmptyState
      drawing={code === 'no_seat' ? 'events' : 'lock'}
      title={t([`refused.${code}`, 'refused.other'])}
      message={message}
      action={
        status !== 404 && {
          label: t('seeEvent'),
          kind: 'secondary',
          onPress: () => go.replace.event({ id }),
        }
      }
    />
  );
}

/**
 * The screen of a room or a console. Until the class can be shown it says why not; after that a
 * lost connection only adds a banner. `visit` is what `useClass` returns.
 */
export default function RoomGate({
  id,
  go,
  visit: { query, room, context, passageSheet },
  refusal = room.refusal,
  children,
  ...screen
}) {
  const { t } = useTranslation('room');
  const { event } = context;
  const title = event?.title ?? t('title');
  if (refusal || !event || !room.isLoaded) {
    const error = (!room.isLoaded && room.error) || (!event && query.error);
    const retry = () => Promise.all([room.refresh(), query.refetch()]);
    const waiting = error ? (
      <ErrorState error={error} onRetry={retry} />
    ) : (
      <Skeleton count={2} lines={3} />
    );
    return (
      <Screen title={title} onBack={go.back}>
        {refusal ? <Refusal {...{ refusal, id, go }} /> : waiting}
      </Screen>
    );
  }
  const present = Math.max(1, room.state.present);
  return (
    <ClassContext value={context}>
      <Screen
        title={title}
        subtitle={t(`phase.${context.phase}`, {
          present: present.toLocaleString(),
          context: event.hasMeetingUrl ? 'meeting' : undefined,
        })}
        onBack={go.back}
        banner={<ConnectionBanner room={room} />}
        scroll={false}
        width="full"
        background="card"
        {...screen}
      >
        {children()}
        {passageSheet}
      </Screen>
    </ClassContext>
  );
}
