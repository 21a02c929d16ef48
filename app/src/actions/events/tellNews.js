import { toast } from '../../components/Overlays/requests';
import Notifier from '../../device/Notifier';
import i18n from '../../i18n';
import { formatDate, formatDateTime } from '../../utils/format';

// Release 0.1.0 saved only cancellations, without naming them so.
const kindOf = ({ news = 'cancelled' }) => news;

const say = (event, part, count = 1) =>
  i18n.t(`events:news.${kindOf(event)}.${part}`, {
    title: event.title,
    date: formatDate(event.startsAt, 'brief'),
    when: formatDateTime(event.startsAt),
    place: event.venue ?? i18n.t('events:online'),
    count,
  });

const notify = ([event, ...rest]) =>
  kindOf(event) === 'cancelled'
    ? Notifier.onEventCancelled({
        ...event,
        title: say(event, 'subject', rest.length + 1),
      })
    : Notifier.onEventChanged({
        id: event.id,
        title: say(event, 'title'),
        body: say(event, 'message', rest.length + 1),
      });

const groups = (events, keyOf) =>
  [...new Set(events.map(keyOf))].map((key) =>
    events.filter((event) => keyOf(event) === key),
  );

/** One toast for everything, and a notification for each event, or for each course. */
export default function tellNews(events) {
  const sentences = groups(events, kindOf).map((alike) =>
    say(alike[0], 'message', alike.length),
  );
  toast(sentences.join(' '), { tone: 'danger' });
  const topicOf = (event) => kindOf(event) + (event.courseId ?? event.id);
  return Promise.all(groups(events, topicOf).map(notify));
}
