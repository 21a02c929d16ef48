import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { milestoneUnshown } from '../../../../../core/streak/milestones';
import { changeStreakSettings } from '../../../actions/streak';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import Presence from '../../../components/Presence';
import { selectStreak, selectStreakSettings } from '../../../selectors/streak';
import Milestone, { milestoneName } from '../Milestone';

/** Offers a milestone that was reached with no mark to celebrate it, and does not interrupt. */
export default function WaitingMilestone() {
  const { t } = useTranslation('streak');
  const dispatch = useDispatch();
  const { current } = useSelector(selectStreak);
  const { celebrated, hideNumbers } = useSelector(selectStreakSettings);
  const cheered = useSelector((state) => state.streakMoment.cheered);
  const [shown, setShown] = useState(null);
  const days = milestoneUnshown({ current, celebrated });
  // One that a mark has just reached is about to be shown by itself.
  const isWaiting = days && !hideNumbers && days !== cheered;

  return (
    <>
      {isWaiting && (
        <Panel flush>
          <ListRow
            icon="white-balance-sunny"
            title={milestoneName(t, days)}
            subtitle={t('milestone.last')}
            onPress={() => {
              setShown(days);
              dispatch(changeStreakSettings({ celebrated: days }));
            }}
          />
        </Panel>
      )}
      <Presence>
        {shown && <Milestone days={shown} onClose={() => setShown(null)} />}
      </Presence>
    </>
  );
}
