import { toast } from '../../components/Overlays/requests';
import Notifier from '../../device/Notifier';
import i18n from '../../i18n';
import { formatDateTime } from '../../utils/format';

// Release 0.1.0 saved only cancellations, without naming them so.
const kindOf = ({ news = 'cancelled' }) => news;

const say = (event, part, count = 1) =>
  i18n.t(`events:news.${kindOf(event)}.${part}`, {
    title: event.title,
    when: formatDateTime(event.startsAt),
    place: event.venue ?? i18n.t('events:online'),
    count,
  });

const notify = (event) =>
  kindOf(event) === 'cancelled'
    ? Notifier.onEventCancelled(event)
    : Notifier.onEventChanged({
        id: event.id,
        title: say(event, 'title'),
        body: say(event, 'message'),
      });

/** Of events that share a key, only the first. */
const firsts = (events, keyOf) =>
  events.filter(
    (event) => events.find((each) => keyOf(each) === keyOf(event)) === event,
  );

/** One toast for everything, and a notification for each event, or for each course. */
export default function tellNews(events) {
  const sentences = firsts(events, kindOf).map((first) => {
    const alike = events.filter((each) => kindOf(each) === kindOf(first));
    return say(first, 'message', alike.length);
  });
  toast(sentences.join(' '), { tone: 'danger' });
  const topicOf = (event) => kindOf(event) + (event.courseId ?? event.id);
  return Promise.all(firsts(events, topicOf).map(notify));
}
