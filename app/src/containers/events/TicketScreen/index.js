import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { holdsSeat } from '../../../../../core/events/rules';
import { useAgendaQuery } from '../../../api/endpoints/events';
import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import { selectMember } from '../../../selectors/account';
import { selectMyEvents } from '../../../selectors/events';
import useEventView from '../useEventView';

import Ticket from './Ticket';

// Often enough that the holder sees the ticket turn to "checked in" while still at the door.
const WATCH = { pollingInterval: 15_000, skipPollingIfUnfocused: true };

export default function TicketScreen({ eventId, go }) {
  const { t } = useTranslation('tickets');
  const { isFetching, error, refetch } = useAgendaQuery(undefined, WATCH);
  const member = useSelector(selectMember);
  const viewOf = useEventView();
  const event = useSelector(selectMyEvents).find(({ id }) => id === eventId);

  let content = (
    <EmptyState
      drawing="tickets"
      title={t('none.title')}
      message={t('none.message')}
    />
  );
  if (holdsSeat(event?.registration)) {
    content = <Ticket view={viewOf(event)} member={member} />;
  } else if (isFetching) {
    content = <Skeleton lines={6} />;
  } else if (error) {
    content = <ErrorState error={error} onRetry={refetch} />;
  }

  return (
    <Screen title={t('ticket')} onBack={go.back}>
      {content}
      <PillButton
        kind="quiet"
        label={t('about')}
        onPress={() => go.event({ id: eventId })}
      />
    </Screen>
  );
}
