import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { holdsSeat, isFull } from '../../../../../core/events/rules';
import {
  useCourseQuery,
  useEnrolMutation,
  useLeaveCourseMutation,
} from '../../../api/endpoints/events';
import { confirm, toast } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Section from '../../../components/Section';
import useRefetchOnReturn from '../../../hooks/useRefetchOnReturn';
import { selectIsOnline } from '../../../selectors/environment';
import Absent, { isDeleted } from '../Absent';
import ConnectionStrip from '../ConnectionStrip';
import attempt from '../attempt';
import { offerReminders } from '../deviceActions';
import useEventView from '../useEventView';

import ClassRow from './ClassRow';
import Overview from './Overview';

export default function CourseScreen({ id, go }) {
  const { t } = useTranslation('course');
  const dispatch = useDispatch();
  const query = useCourseQuery(id);
  const isOnline = useSelector(selectIsOnline);
  const viewOf = useEventView();
  const [enrol, enrolling] = useEnrolMutation();
  const [leave, leaving] = useLeaveCourseMutation();
  const course = query.currentData;
  // Opening a replay from here adds to the progress.
  useRefetchOnReturn(query);

  if (!course || isDeleted(query)) {
    return <Absent title={t('title')} query={query} go={go} />;
  }

  const views = course.classes.map(viewOf);
  const toCome = views.filter(({ isOver }) => !isOver);
  const unseated = toCome.filter(({ event }) => !holdsSeat(event.registration));
  const isEnrolled = unseated.length < toCome.length;
  const isHost = views[0].event.role === 'host';
  const hasBegun =
    !isHost &&
    course.classes.some((one) => one.completed || holdsSeat(one.registration));
  const canEnrol =
    !isHost && unseated.some(({ event }) => !isEnrolled || !isFull(event));

  async function takeSeats() {
    const enrolled = await attempt(enrol(id), go);
    if (enrolled) {
      const count = enrolled.data.full.length;
      toast(count ? t('someFull', { count }) : t('registered'));
      await offerReminders(dispatch);
    }
  }

  async function giveUpSeats() {
    const isSure = await confirm({
      title: t('leaveTitle'),
      message: t('leaveMessage'),
      confirmLabel: t('leave'),
      danger: true,
    });
    if (isSure && (await attempt(leave(id), go))) {
      toast(t('left'));
    }
  }

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      banner={<ConnectionStrip query={query} />}
      footer={
        canEnrol && (
          <PillButton
            label={t(isEnrolled ? 'registerRest' : 'register')}
            icon={unseated[0].locked ? 'lock-outline' : undefined}
            busy={enrolling.isLoading}
            disabled={!isOnline}
            onPress={takeSeats}
          />
        )
      }
    >
      <Overview
        course={course}
        next={toCome[0] ?? views[0]}
        hasBegun={hasBegun}
      />
      <Section title={t('classes')}>
        <Panel flush>
          {views.map((view, index) => (
            <ClassRow
              key={view.event.id}
              view={view}
              courseTitle={course.title}
              go={go}
              divider={index < views.length - 1}
            />
          ))}
        </Panel>
      </Section>
      {isEnrolled && (
        <PillButton
          kind="quiet"
          label={t('leave')}
          busy={leaving.isLoading}
          disabled={!isOnline}
          onPress={giveUpSeats}
        />
      )}
    </Screen>
  );
}
