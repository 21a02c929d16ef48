import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { perfectWeeks } from '../../../../../core/streak/calendar';
import {
  lastMilestone,
  nextMilestone,
} from '../../../../../core/streak/milestones';
import AppText from '../../../components/AppText';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import Presence from '../../../components/Presence';
import ProgressBar from '../../../components/ProgressBar';
import Stack from '../../../components/Stack';
import { firstWeekday } from '../../../utils/locale';
import Milestone, { milestoneName } from '../Milestone';
import StreakStats from '../StreakStats';

import useStyles from './styles';

export default function Figures({
  streak: { current, longest, totalDays },
  celebrated,
  days,
}) {
  const { t } = useTranslation('streak');
  const styles = useStyles();
  const [isCelebrating, setCelebrating] = useState(false);
  const weeks = useMemo(() => perfectWeeks(days, firstWeekday()), [days]);
  // Each is celebrated once, so after a break the next is the first that is still new.
  const next = nextMilestone(Math.max(current, celebrated));
  const reached = lastMilestone(longest);
  return (
    <Panel flush>
      <Stack pad="md" gap="lg">
        <StreakStats
          figures={{ current, longest, totalDays, perfectWeeks: weeks }}
        />
        <Stack gap="sm">
          <Stack row wrap justify="space-between">
            <AppText bold color="heading">
              {t('nextMilestone', { count: next })}
            </AppText>
            <AppText variant="small" color="muted">
              {t('toGo', { count: next - current })}
            </AppText>
          </Stack>
          <ProgressBar
            label={t('nextMilestone', { count: next })}
            value={current / next}
          />
        </Stack>
      </Stack>
      {reached > 0 && (
        <ListRow
          icon="white-balance-sunny"
          title={milestoneName(t, reached)}
          subtitle={t('milestone.last')}
          style={styles.last}
          onPress={() => setCelebrating(true)}
        />
      )}
      <Presence>
        {isCelebrating && (
          <Milestone days={reached} onClose={() => setCelebrating(false)} />
        )}
      </Presence>
    </Panel>
  );
}
