import moment from 'moment';

import { holdsSeat } from '../../../../core/events/rules';
import { formatDate, formatDateTime, formatTime } from '../../utils/format';

export const TYPE_LOOKS = {
  class: { tone: 'violet', icon: 'book-open-page-variant-outline' },
  mentorship: { tone: 'peach', icon: 'account-voice' },
  afterService: { tone: 'coral', icon: 'church-outline' },
  hangout: { tone: 'plum', icon: 'coffee-outline' },
};

const unbroken = (instant) => formatTime(instant).replace(' ', '\u00a0');

/** '7:00 PM – 8:00 PM', with the end's date if the event runs for a day or more. */
export function timesOf({ startsAt, endsAt }) {
  const isLong = moment(endsAt).diff(startsAt, 'days') > 0;
  const end = isLong ? formatDateTime(endsAt) : unbroken(endsAt);
  return `${unbroken(startsAt)} – ${end}`;
}

export const whenOf = (event) =>
  `${formatDate(event.startsAt, 'brief')} · ${timesOf(event)}`;

/** 'New York' for America/New_York. */
export const cityOf = (zone) => zone.split('/').at(-1).replaceAll('_', ' ');

/** The start that the member registered for, if the event has moved since and is still to come. */
export const movedFromOf = ({ event: { registration }, isOver }) =>
  !isOver && holdsSeat(registration) && registration.movedFrom;

/** How many are coming, for those who run the event. */
export const turnoutOf = (event, t) =>
  event.capacity
    ? t('event:takenOf', { ...event, count: event.capacity })
    : t('event:taken', { count: event.seatsTaken });
