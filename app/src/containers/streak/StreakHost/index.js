import { useLinkTo } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { endCheer } from '../../../actions/streak';
import { toast } from '../../../components/Overlays/requests';
import Presence from '../../../components/Presence';
import Notifier from '../../../device/Notifier';
import { selectToday } from '../../../selectors/environment';
import { selectShowsNumbers, selectStreak } from '../../../selectors/streak';
import describeError from '../../../utils/describeError';
import { formatDate } from '../../../utils/format';
import Milestone from '../Milestone';

import useCheer from './useCheer';

const CHEER_TIME = 1700;

function MarkCheer({ cheer, Cheer }) {
  const { t } = useTranslation('streak');
  const today = useSelector(selectToday);
  const { current } = useSelector(selectStreak);
  const showsCount = useSelector(selectShowsNumbers) && cheer.isNewDay;
  const ofToday = showsCount
    ? t('celebration.inARow', { count: current })
    : t('celebration.read');
  return (
    <Cheer
      duration={CHEER_TIME}
      title={t('celebration.amen')}
      caption={
        cheer.date === today
          ? ofToday
          : t('celebration.counted', { day: formatDate(cheer.date, 'dayName') })
      }
    />
  );
}

/** What the streak does over any screen: celebrates, reports a refused mark, and opens a tapped reminder. */
export default function StreakHost() {
  const { t } = useTranslation('streak');
  const dispatch = useDispatch();
  const linkTo = useLinkTo();
  const cheer = useSelector((state) => state.streakMoment.cheer);
  const refusal = useSelector((state) => state.streakMoment.refusal);
  const [milestone, setMilestone] = useState(null);
  const Cheer = useCheer(Boolean(cheer));

  useEffect(() => Notifier.onOpen((path) => linkTo(`/${path}`)), [linkTo]);

  useEffect(() => {
    const timer =
      cheer &&
      setTimeout(
        () => dispatch(endCheer()).then((days) => days && setMilestone(days)),
        CHEER_TIME,
      );
    return () => clearTimeout(timer);
  }, [cheer, dispatch]);

  useEffect(() => {
    if (refusal) {
      const date = formatDate(refusal.date, 'short');
      toast(t('refused', { date, reason: describeError(refusal.error) }), {
        tone: 'danger',
      });
    }
  }, [refusal, t]);

  return (
    <>
      {cheer && Cheer && (
        <MarkCheer key={cheer.readAt} cheer={cheer} Cheer={Cheer} />
      )}
      <Presence>
        {milestone && (
          <Milestone days={milestone} onClose={() => setMilestone(null)} />
        )}
      </Presence>
    </>
  );
}
