import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import {
  holdsSeat,
  isFull,
  isInPerson,
  isOnline,
  isTaught,
} from '../../../../core/events/rules';
import {
  useJoinEventMutation,
  useRegisterMutation,
  useUnregisterMutation,
} from '../../api/endpoints/events';
import {
  confirm,
  showActions,
  toast,
} from '../../components/Overlays/requests';
import { selectIsOnline } from '../../selectors/environment';

import attempt from './attempt';
import { whenOf } from './describe';
import {
  offerReminders,
  openMeeting,
  putInCalendar,
  shareEvent,
} from './deviceActions';

const SHEET = [
  'join',
  'register',
  'ticket',
  'replay',
  'calendar',
  'share',
  'unregister',
];

/** Which of a member's actions apply to a view from `useEventView`. */
function applicable({ event, phase, isOver, locked }) {
  const isSeated = holdsSeat(event.registration);
  return {
    register: !isOver && !isSeated,
    unregister: !isOver && event.registration?.status === 'registered',
    join: !isOver && isOnline(event),
    ticket: !isOver && isSeated && isInPerson(event),
    ask: phase === 'upcoming' && isSeated && !locked && isTaught(event),
    replay: phase === 'ended' && isTaught(event),
    calendar: !isOver,
    share: phase !== 'cancelled',
  };
}

/** What a member can do with an event. `actionsFor(view)` has each that applies, by name, as a button's props. */
export default function useEventActions(go) {
  const { t } = useTranslation('events');
  const dispatch = useDispatch();
  const isConnected = useSelector(selectIsOnline);
  const [register, registering] = useRegisterMutation();
  const [unregister] = useUnregisterMutation();
  const [join, joining] = useJoinEventMutation();

  async function takeSeat({ id }) {
    if (await attempt(register(id), go)) {
      toast(t('done.registered'));
      await offerReminders(dispatch);
    }
  }

  async function giveUpSeat({ id }) {
    const isSure = await confirm({
      title: t('giveUp.title'),
      message: t('giveUp.message'),
      confirmLabel: t('giveUp.confirm'),
      cancelLabel: t('giveUp.keep'),
      danger: true,
    });
    if (isSure && (await attempt(unregister(id), go))) {
      toast(t('done.unregistered'));
    }
  }

  async function enter({ id }) {
    const joined = await attempt(join(id), go);
    if (joined) {
      go.room({ id });
      if (joined.data.meetingUrl) {
        await openMeeting(joined.data.meetingUrl);
      }
    }
  }

  function actionsFor(view) {
    const { event, phase, locked } = view;
    const { id } = event;
    const connected = !isConnected && {
      disabled: true,
      hint: t('actions.needsConnection'),
    };
    const unlocked = locked && {
      icon: 'lock-outline',
      hint: t(`event:needs.${event.minTier}`),
      onPress: () => go.paywall({ tier: event.minTier }),
    };
    const opened = phase === 'upcoming' &&
      !locked && {
        disabled: true,
        hint: t('actions.joinHint'),
      };
    const roomy = isFull(event) &&
      event.role === 'member' &&
      !holdsSeat(event.registration) && { hint: t('actions.fullHint') };
    const heldOutside = event.hasMeetingUrl && {
      icon: 'text-box-outline',
      label: t('actions.recap'),
    };
    // An action's icon and handler, then what may stand in its way.
    const all = {
      register: [
        'calendar-check-outline',
        () => takeSeat(event),
        roomy,
        unlocked,
        connected,
        { busy: registering.isLoading },
      ],
      unregister: [
        'calendar-remove-outline',
        () => giveUpSeat(event),
        connected,
        { danger: true },
      ],
      join: [
        'video-outline',
        () => enter(event),
        roomy,
        unlocked,
        connected,
        opened,
        { busy: joining.isLoading },
      ],
      ticket: ['ticket-confirmation-outline', () => go.ticket({ eventId: id })],
      ask: [
        'comment-question-outline',
        () => go.room({ id, tab: 'questions' }),
        connected,
      ],
      replay: [
        'play-circle-outline',
        () => go.replay({ id }),
        heldOutside,
        unlocked,
      ],
      calendar: ['calendar-plus', () => dispatch(putInCalendar(event))],
      share: ['share-variant-outline', () => shareEvent(event)],
    };
    const applies = applicable(view);
    return Object.fromEntries(
      Object.entries(all)
        .filter(([name]) => applies[name])
        .map(([name, [icon, onPress, ...conditions]]) => [
          name,
          Object.assign(
            { label: t(`actions.${name}`), icon, onPress },
            ...conditions,
          ),
        ]),
    );
  }

  function openSheet(view) {
    const actions = actionsFor(view);
    return showActions({
      title: view.event.title,
      subtitle: whenOf(view.event),
      actions: SHEET.map((name) => actions[name]),
    });
  }

  return { actionsFor, openSheet };
}
