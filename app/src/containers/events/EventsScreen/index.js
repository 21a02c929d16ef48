import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { EVENT_TYPES } from '../../../../../core/events/rules';
import ChipFilter from '../../../components/ChipFilter';
import OfflineBanner from '../../../components/OfflineBanner';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import { selectIsStaff } from '../../../selectors/account';
import { selectIsOnline } from '../../../selectors/environment';
import EventCard from '../EventCard';
import useEventActions from '../useEventActions';
import useEventView from '../useEventView';

import MonthList from './MonthList';
import TimeList from './TimeList';

const VIEWS = ['upcoming', 'month', 'past'];

export default function EventsScreen({ go }) {
  const { t } = useTranslation('events');
  const isOnline = useSelector(selectIsOnline);
  const isStaff = useSelector(selectIsStaff);
  const [view, setView] = useState('upcoming');
  const [type, setType] = useState();
  const viewOf = useEventView();
  const { openSheet } = useEventActions(go);

  const list = {
    type,
    offline: !isOnline,
    renderItem: ({ item }) => (
      <EventCard
        inset
        view={viewOf(item)}
        onPress={go.event}
        onMenu={item.status === 'cancelled' ? undefined : openSheet}
      />
    ),
  };

  return (
    <Screen
      title={t('title')}
      scroll={false}
      actions={[
        {
          icon: 'ticket-confirmation-outline',
          label: t('tickets:title'),
          onPress: go.tickets,
        },
        isStaff && {
          icon: 'plus',
          label: t('eventsAdmin:create'),
          onPress: go.eventEditor,
        },
      ]}
      banner={
        <>
          <OfflineBanner visible={!isOnline} message={t('offline')} />
          <Segments
            tabs
            label={t('views.label')}
            options={VIEWS.map((value) => ({
              value,
              label: t(`views.${value}`),
            }))}
            value={view}
            onChange={setView}
          />
        </>
      }
    >
      <ChipFilter
        label={t('filters')}
        options={EVENT_TYPES.map((value) => ({
          value,
          label: t(`types.${value}`),
        }))}
        value={type}
        onChange={setType}
      />
      {view === 'month' ? (
        <MonthList {...list} />
      ) : (
        <TimeList key={view} when={view} {...list} />
      )}
    </Screen>
  );
}
