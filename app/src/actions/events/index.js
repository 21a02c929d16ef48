import { isAwaited, remindersFor } from '../../../../core/events/agenda';
import { isInPerson, isLocked } from '../../../../core/events/rules';
import { api, fetchNow } from '../../api';
import { eventsApi } from '../../api/endpoints/events';
import Notifier from '../../device/Notifier';
import i18n from '../../i18n';
import { newsTold, photoKept, statusHeard } from '../../reducers/events';
import { selectMember } from '../../selectors/account';
import {
  selectKeptPhoto,
  selectMyEvents,
  selectUntold,
} from '../../selectors/events';
import { serverNow } from '../../utils/clock';

import tellNews from './tellNews';

export const refreshReminders = () => (_dispatch, getState) => {
  const member = selectMember(getState());
  const attendable = selectMyEvents(getState()).filter(
    (event) => isInPerson(event) || !isLocked(event, member),
  );
  const reminders = remindersFor(attendable, serverNow());
  return Notifier.scheduleClassReminders(
    reminders.map(({ event, minutes, at }) => ({
      id: `${event.id}:${minutes}`,
      eventId: event.id,
      title: event.title,
      body: i18n.t(`events:reminder.${minutes}`, { venue: event.venue }),
      at,
    })),
  );
};

/** While the member holds a ticket, keeps their photo on the device: an image cache may have dropped it by the day. */
const keepTicketPhoto = () => async (dispatch, getState) => {
  const hasTicket = selectMyEvents(getState()).some(
    (event) => isInPerson(event) && isAwaited(event, serverNow()),
  );
  const url = (hasTicket && selectMember(getState())?.photoUrl) || null;
  if (url !== selectKeptPhoto(getState()).url) {
    const copy =
      url &&
      (await dispatch(fetchNow(eventsApi.endpoints.photoCopy, url))).data;
    dispatch(photoKept(copy ? { url, copy } : { url: null, copy: null }));
  }
};

/** Tells the member what has changed, once, and brings reminders and tickets in line. */
export const actOnAgenda = () => async (dispatch, getState) => {
  const untold = selectUntold(getState());
  if (untold.length > 0) {
    dispatch(newsTold());
    await tellNews(untold);
  }
  await Promise.all([
    dispatch(refreshReminders()),
    dispatch(keepTicketPhoto()),
  ]);
};

/** Writes a start or an end into every copy, so that a full room does not all ask the server at once. */
export const applyStatus =
  ({ eventId, status, phase, liveAt, activeAt }) =>
  (dispatch, getState) => {
    const changes = { status, phase, liveAt, activeAt };
    const patch = (events) =>
      events
        .filter(({ id }) => id === eventId)
        .forEach((event) => Object.assign(event, changes));
    const eventsIn = {
      getEvent: (event) => [event],
      course: ({ classes }) => classes,
      eventList: ({ pages }) => pages.flatMap(({ items }) => items),
    };
    for (const [endpoint, read] of Object.entries(eventsIn)) {
      for (const arg of api.util.selectCachedArgsForQuery(
        getState(),
        endpoint,
      )) {
        dispatch(
          eventsApi.util.updateQueryData(endpoint, arg, (data) =>
            patch(read(data)),
          ),
        );
      }
    }
    dispatch(statusHeard({ eventId, changes }));
  };
