import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { isInPerson, isOnline } from '../../../../core/events/rules';
import {
  useCancelEventMutation,
  useDeleteEventMutation,
} from '../../api/endpoints/events';
import {
  confirm,
  showActions,
  toast,
} from '../../components/Overlays/requests';
import i18n from '../../i18n';
import { selectIsOnline } from '../../selectors/environment';
import { formatDate } from '../../utils/format';

import attempt from './attempt';

/** Resolves to 'one' or 'following', asking only if later classes exist; undefined if dismissed. */
export const chooseScope = async (event, question) =>
  event.courseId && event.week < event.weeks
    ? showActions({
        ...question,
        actions: [
          ['one', 'calendar-blank-outline'],
          ['following', 'calendar-multiple'],
        ].map(([scope, icon]) => ({
          label: i18n.t(`eventsAdmin:scope.${scope}`),
          icon,
          onPress: () => scope,
        })),
      })
    : 'one';

const warningFor = (event, phase) =>
  phase !== 'live' && isInPerson(event) ? 'tickets' : phase;

/** Gives `staffActionsFor(view)`: what the event's host or helper can do, by name, and nothing for a member. */
export default function useStaffActions(go, onDeleted) {
  const { t } = useTranslation('eventsAdmin');
  const isConnected = useSelector(selectIsOnline);
  const [cancel] = useCancelEventMutation();
  const [remove] = useDeleteEventMutation();

  async function withdraw(event, { verb, context, send, then }) {
    const title = t(`${verb}.title`, {
      title: event.title,
      date: formatDate(event.startsAt, 'brief'),
    });
    const scope = await chooseScope(event, { title });
    const isSure =
      scope &&
      (await confirm({
        title: scope === 'one' ? title : t(`${verb}.following`),
        message: t(`${verb}.message`, { context }),
        confirmLabel: t(`${verb}.confirm`),
        cancelLabel: t('keep'),
        danger: true,
      }));
    if (isSure && (await attempt(send({ id: event.id, scope }), go))) {
      toast(t(`${verb}.done`));
      then?.();
    }
  }

  return ({ event, phase, isOver }) => {
    const { id, role } = event;
    const isHost = role === 'host';
    const isRunning = role !== 'member' && phase !== 'cancelled';
    const isPending = !isOver;
    const mustCancel = isPending && (event.seatsTaken > 0 || phase === 'live');
    const action = (name, icon, props) => [
      name,
      { label: t(`events:actions.${name}`), icon, ...props },
    ];
    const actions = [
      isRunning &&
        isOnline(event) &&
        action('console', 'presentation', {
          onPress: () => go.console({ id }),
        }),
      isRunning &&
        !isOnline(event) &&
        isHost &&
        action('attendance', 'account-check-outline', {
          onPress: () => go.console({ id }),
        }),
      isRunning &&
        isPending &&
        isInPerson(event) &&
        action('scan', 'qrcode-scan', {
          onPress: () => go.scanner({ eventId: id }),
        }),
      isHost &&
        action('edit', 'pencil-outline', {
          onPress: () => go.eventEditor({ id }),
        }),
      isHost &&
        isPending &&
        action('helpers', 'account-star-outline', {
          onPress: () => go.eventHelpers({ id }),
        }),
      isHost &&
        isPending &&
        action('cancel', 'cancel', {
          danger: true,
          disabled: !isConnected,
          onPress: () =>
            withdraw(event, {
              verb: 'cancel',
              context: warningFor(event, phase),
              send: cancel,
            }),
        }),
      isHost &&
        action('delete', 'delete-outline', {
          danger: true,
          disabled: !isConnected || mustCancel,
          hint: mustCancel ? t('delete.cancelFirst') : undefined,
          onPress: () =>
            withdraw(event, { verb: 'delete', send: remove, then: onDeleted }),
        }),
    ];
    return Object.fromEntries(actions.filter(Boolean));
  };
}
