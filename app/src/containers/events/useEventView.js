import { useSelector } from 'react-redux';

import { isUnderway } from '../../../../core/events/agenda';
import { isLocked, isOver, phaseOf } from '../../../../core/events/rules';
import useServerNow from '../../hooks/useServerNow';
import { selectMember } from '../../selectors/account';

const TICK = 5000;

/**
 * Gives `viewOf(event)`: `{ event, phase, isOver, isUnderway, locked }`. The phase and the lock follow the server's
 * clock and the member's tier as they are now, however old the copy of the event is.
 */
export default function useEventView() {
  const member = useSelector(selectMember);
  const now = useServerNow(TICK);
  return (event) => ({
    event,
    phase: phaseOf(event, now),
    isOver: isOver(event, now),
    isUnderway: isUnderway(event, now),
    locked: isLocked(event, member),
  });
}
