import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { utcOffsetMinutes } from '../../../../../core/dates';
import {
  holdsSeat,
  isFull,
  isInPerson,
} from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Notice from '../../../components/Notice';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import { selectTimezone } from '../../../selectors/environment';
import { zoneOrOwn } from '../../../utils/clock';
import { formatDate, formatDateTime } from '../../../utils/format';
import EventBadges from '../EventBadges';
import { Fact, PlaceAndTier } from '../Facts';
import KindLabel from '../KindLabel';
import { cityOf, movedFromOf, timesOf } from '../describe';

function timeLines(event, zone, t) {
  const { startsAt } = event;
  const timezone = zoneOrOwn(event.timezone);
  const isElsewhere =
    utcOffsetMinutes(startsAt, timezone) !== utcOffsetMinutes(startsAt, zone);
  return [
    formatDate(startsAt, 'full'),
    isElsewhere ? t('yourTime', { times: timesOf(event) }) : timesOf(event),
    isElsewhere &&
      t('hostTime', {
        when: formatDateTime(startsAt, timezone),
        zone: cityOf(timezone),
      }),
  ];
}

function seatLines({ event, isOver }, t) {
  const { capacity, seatsTaken, role } = event;
  const left = isFull(event)
    ? t('noSeats')
    : t('seatsLeft', { count: capacity - seatsTaken });
  return [
    capacity !== null && !isOver && left,
    role !== 'member' && t('taken', { count: seatsTaken }),
  ].filter(Boolean);
}

function noticesOf(view, t) {
  const { event, phase, isOver, locked } = view;
  if (isOver) {
    return phase === 'cancelled'
      ? [{ tone: 'danger', message: t('cancelled') }]
      : [];
  }
  const movedFrom = movedFromOf(view);
  const hasLapsed =
    locked && holdsSeat(event.registration) && !isInPerson(event);
  return [
    movedFrom && t('moved', { when: formatDateTime(movedFrom) }),
    hasLapsed && t('lapsed', { context: event.capacity ? 'limited' : '' }),
    event.registration?.released && t('released'),
  ]
    .filter(Boolean)
    .map((message) => ({ tone: 'warning', message }));
}

/** What, when, where and for whom. */
export default function Summary({ view }) {
  const { t } = useTranslation('event');
  const zone = useSelector(selectTimezone);
  const { event, phase } = view;
  const seats = seatLines(view, t);
  return (
    <Panel>
      <Stack gap="md">
        <Stack>
          <KindLabel event={event} />
          <AppText variant="title" color="heading" level={2}>
            {event.title}
          </AppText>
          {phase !== 'cancelled' && <EventBadges view={view} />}
        </Stack>
        {noticesOf(view, t).map((notice) => (
          <Notice key={notice.message} {...notice} />
        ))}
        <Fact icon="clock-outline" lines={timeLines(event, zone, t)} />
        <PlaceAndTier view={view} />
        {seats.length > 0 && <Fact icon="seat-outline" lines={seats} />}
      </Stack>
    </Panel>
  );
}
