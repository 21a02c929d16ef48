import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { utcOffsetMinutes } from '../../../../../core/dates';
import {
  holdsSeat,
  isFull,
  isInPerson,
  isOnline,
} from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Notice from '../../../components/Notice';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import { selectTimezone } from '../../../selectors/environment';
import { zoneOrOwn } from '../../../utils/clock';
import { formatDate, formatDateTime } from '../../../utils/format';
import EventBadges from '../EventBadges';
import KindLabel from '../KindLabel';
import { cityOf, movedFromOf, timesOf } from '../describe';

function Fact({ icon, lines: [first, ...rest] }) {
  return (
    <Stack row gap="md" align="flex-start">
      <Glyph name={icon} color="brand" />
      <Stack grow gap="none">
        <AppText color="heading" selectable>
          {first}
        </AppText>
        {rest.filter(Boolean).map((line) => (
          <AppText key={line} variant="small" color="muted">
            {line}
          </AppText>
        ))}
      </Stack>
    </Stack>
  );
}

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

const placeLines = (event, t) =>
  event.venue
    ? [event.venue, t(isOnline(event) ? 'alsoOnline' : 'inPerson')]
    : [t('events:online'), t(event.hasMeetingUrl ? 'byLink' : 'inApp')];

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
  const { event, locked } = view;
  const seats = seatLines(view, t);
  return (
    <Panel>
      <Stack gap="md">
        <Stack>
          <KindLabel event={event} />
          <AppText variant="title" color="heading" level={2}>
            {event.title}
          </AppText>
          <EventBadges view={view} />
        </Stack>
        {noticesOf(view, t).map((notice) => (
          <Notice key={notice.message} {...notice} />
        ))}
        <Fact icon="clock-outline" lines={timeLines(event, zone, t)} />
        <Fact
          icon={event.venue ? 'map-marker-outline' : 'video-outline'}
          lines={placeLines(event, t)}
        />
        <Fact
          icon={locked ? 'lock-outline' : 'account-heart-outline'}
          lines={[t(`needs.${event.minTier}`)]}
        />
        {seats.length > 0 && <Fact icon="seat-outline" lines={seats} />}
      </Stack>
    </Panel>
  );
}
