import { DAY } from '../../../../../core/dates';
import { isTaught } from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import PillButton from '../../../components/PillButton';
import { serverNow } from '../../../utils/clock';

/** The one action that the page is for, at this point in the event's life. */
export function mainActionOf({ event, phase, isOver, locked }, actions) {
  const { join, register, ticket, replay, scan, calendar } = actions;
  const duty = !isOver && ((isTaught(event) && actions.console) || scan);
  const isFarOff = !locked && Date.parse(event.startsAt) - serverNow() > DAY;
  return (
    duty ||
    (phase !== 'upcoming' && join) ||
    register ||
    ticket ||
    (join && isFarOff ? calendar : join) ||
    replay
  );
}

export default function MainAction({ hint, ...button }) {
  return (
    <>
      {hint ? (
        <AppText variant="small" color="muted" center>
          {hint}
        </AppText>
      ) : null}
      <PillButton {...button} />
    </>
  );
}
