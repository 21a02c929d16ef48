import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { useGetEventQuery } from '../../../api/endpoints/events';
import Screen from '../../../components/Screen';
import { selectKnownEvent } from '../../../selectors/events';
import Absent, { isDeleted } from '../Absent';
import ConnectionStrip from '../ConnectionStrip';
import useEventActions from '../useEventActions';
import useEventView from '../useEventView';
import useStaffActions from '../useStaffActions';

import ActionRows from './ActionRows';
import MainAction, { mainActionOf } from './MainAction';
import Study from './Study';
import Summary from './Summary';

function courseContext({ role, registration }, { register }) {
  if (role === 'host') {
    return undefined;
  }
  return register ? 'open' : registration && 'seated';
}

export default function EventScreen({ id, go }) {
  const { t } = useTranslation('event');
  const query = useGetEventQuery(id);
  const known = useSelector((state) => selectKnownEvent(state, id));
  const viewOf = useEventView();
  const { actionsFor, openSheet } = useEventActions(go);
  const staffActionsFor = useStaffActions(go, go.back);
  const event = query.currentData ?? known;

  if (!event || isDeleted(query)) {
    return <Absent title={t('title')} query={query} go={go} />;
  }

  const view = viewOf(event);
  const actions = actionsFor(view);
  const staffActions = staffActionsFor(view);
  const main = mainActionOf(view, { ...actions, ...staffActions });
  const besidesMain = (some) => some.filter((one) => one && one !== main);
  const course = event.courseId && {
    icon: 'school-outline',
    label: t('events:week', event),
    hint: t('seeCourse', { context: courseContext(event, actions) }),
    onPress: () => go.course({ id: event.courseId }),
  };
  const others = [actions.ticket, actions.ask, course, actions.calendar];

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      actions={[
        view.phase !== 'cancelled' && {
          icon: 'dots-vertical',
          label: t('events:actions.menu'),
          onPress: () => openSheet(view),
        },
      ]}
      banner={<ConnectionStrip query={query} />}
      footer={
        main && (
          <MainAction
            {...main}
            hint={main === actions.calendar ? actions.join.hint : main.hint}
          />
        )
      }
    >
      <Summary view={view} />
      <ActionRows
        title={t('running')}
        actions={besidesMain(Object.values(staffActions))}
      />
      <ActionRows actions={besidesMain(others)} />
      <Study event={event} locked={view.locked} go={go} />
    </Screen>
  );
}
