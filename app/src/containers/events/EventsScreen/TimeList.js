import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import EmptyState from '../../../components/EmptyState';
import PagedList from '../../../components/PagedList';
import { selectSoonEvents } from '../../../selectors/events';
import useEventList from '../useEventList';

/** The events to come, or those that are past. Until the list loads, the agenda stands in for it. */
export default function TimeList({ when, type, ...list }) {
  const { t } = useTranslation('events');
  const query = useEventList({ when, type });
  const known = useSelector(selectSoonEvents).filter(
    (event) => !type || event.type === type,
  );
  return (
    <PagedList
      query={query}
      items={when === 'upcoming' && !query.data ? known : undefined}
      {...list}
      empty={
        <EmptyState
          drawing="events"
          title={t(`empty.${when}.title`)}
          message={t(type ? 'empty.filtered' : `empty.${when}.message`)}
        />
      }
    />
  );
}
