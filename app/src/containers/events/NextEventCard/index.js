import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { highlights } from '../../../../../core/events/agenda';
import Section from '../../../components/Section';
import useGo from '../../../hooks/useGo';
import { selectKnownEvents } from '../../../selectors/events';
import { serverNow } from '../../../utils/clock';
import EventCard from '../EventCard';
import useEventView from '../useEventView';

/** For Today: the next event that is not already in a banner, or nothing. */
export default function NextEventCard() {
  const { t } = useTranslation('events');
  const go = useGo();
  const viewOf = useEventView();
  const { next } = highlights(useSelector(selectKnownEvents), serverNow());
  return next ? (
    <Section title={t('next')}>
      <EventCard view={viewOf(next)} onPress={go.event} />
    </Section>
  ) : null;
}
