import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import EmptyState from '../../../components/EmptyState';
import OfflineBanner from '../../../components/OfflineBanner';
import { showActions } from '../../../components/Overlays/requests';
import PagedList from '../../../components/PagedList';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import { selectIsOnline } from '../../../selectors/environment';
import EventCard from '../EventCard';
import { whenOf } from '../describe';
import useEventList from '../useEventList';
import useEventView from '../useEventView';
import useStaffActions from '../useStaffActions';

export default function AdminEventsScreen({ go }) {
  const { t } = useTranslation('eventsAdmin');
  const isOnline = useSelector(selectIsOnline);
  const [when, setWhen] = useState('upcoming');
  const query = useEventList({ when });
  const viewOf = useEventView();
  const staffActionsFor = useStaffActions(go);

  const openSheet = (view) =>
    showActions({
      title: view.event.title,
      subtitle: whenOf(view.event),
      actions: Object.values(staffActionsFor(view)),
    });

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      scroll={false}
      width="wide"
      banner={
        <>
          <OfflineBanner visible={!isOnline} />
          <Segments
            tabs
            label={t('events:views.label')}
            options={['upcoming', 'past'].map((value) => ({
              value,
              label: t(`events:views.${value}`),
            }))}
            value={when}
            onChange={setWhen}
          />
        </>
      }
      footer={
        <PillButton icon="plus" label={t('create')} onPress={go.eventEditor} />
      }
    >
      <PagedList
        key={when}
        query={query}
        offline={!isOnline}
        grid
        renderItem={({ item }) => (
          <EventCard
            inset
            view={viewOf(item)}
            onPress={go.event}
            onMenu={openSheet}
          />
        )}
        empty={
          <EmptyState
            drawing="events"
            title={t('empty.title')}
            message={t('empty.message')}
          />
        }
      />
    </Screen>
  );
}
