import { opensAt, startableAt } from '../../../../core/events/rules';
import { confirm } from '../../components/Overlays/requests';
import i18n from '../../i18n';
import { serverNow } from '../../utils/clock';
import { formatDateTime } from '../../utils/format';

/** The link itself is not sent until the doors open. */
export const startsFrom = (event) =>
  startableAt({ ...event, meetingUrl: event.hasMeetingUrl });

/** Whether to go ahead with starting a class. Before its doors open, the teacher is asked. */
export default async function confirmStart(event) {
  const now = serverNow();
  const isEarly =
    event.phase === 'upcoming' &&
    now >= startsFrom(event) &&
    now < opensAt(event);
  return (
    !isEarly ||
    confirm({
      title: i18n.t('broadcast:early.title'),
      message: i18n.t('broadcast:early.message', {
        when: formatDateTime(event.startsAt),
      }),
      confirmLabel: i18n.t('broadcast:early.confirm'),
    })
  );
}
