import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { localDate } from '../../../../../core/dates';
import { daysInRuns } from '../../../../../core/streak/calendar';
import { useReadDaysQuery } from '../../../api/endpoints/readers';
import AppText from '../../../components/AppText';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import Panel from '../../../components/Panel';
import Presence from '../../../components/Presence';
import Screen from '../../../components/Screen';
import Section from '../../../components/Section';
import { zoneOrOwn } from '../../../utils/clock';
import { formatDate } from '../../../utils/format';
import RunCalendar from '../RunCalendar';
import StreakStats from '../StreakStats';
import useCalendarRange from '../useCalendarRange';

import RestoreSheet from './RestoreSheet';

function ReadDays({ member, today, streak, marks, restoredDays }) {
  const { t } = useTranslation('readers');
  const days = useMemo(() => daysInRuns(marks), [marks]);
  const since = localDate(member.createdAt, zoneOrOwn(member.timezone));
  const calendar = useCalendarRange({ days, today, since });
  const [chosen, setChosen] = useState(null);
  const { lastDate, ...figures } = streak;
  return (
    <>
      <Panel>
        <StreakStats figures={figures} />
      </Panel>
      <Panel>
        <RunCalendar
          days={days}
          today={today}
          onDay={setChosen}
          mayChoose={(date) =>
            date >= since && date < today && days.get(date) !== 'read'
          }
          {...calendar.month}
        />
        <AppText variant="small" color="muted" center>
          {t('tapToRestore', { zone: member.timezone.replaceAll('_', ' ') })}
        </AppText>
      </Panel>
      {restoredDays.length > 0 && (
        <Section title={t('history')}>
          <Panel flush>
            {restoredDays.map((day) => (
              <ListRow
                key={day.localDate}
                divider
                title={formatDate(day.localDate, 'full')}
                subtitle={t('restoredBy', {
                  reason: day.reason,
                  name: day.staffName ?? t('formerStaff'),
                  when: formatDate(day.createdAt, 'medium'),
                })}
              />
            ))}
          </Panel>
        </Section>
      )}
      <Presence>
        {chosen && (
          <RestoreSheet
            id={member.id}
            date={chosen}
            onClose={() => setChosen(null)}
          />
        )}
      </Presence>
    </>
  );
}

export default function MemberStreak({ id, go }) {
  const { t } = useTranslation('readers');
  const query = useReadDaysQuery(id);
  return (
    <Screen
      title={t('member')}
      subtitle={query.currentData?.member.displayName}
      onBack={go.back}
    >
      <Loaded query={query}>{(data) => <ReadDays {...data} />}</Loaded>
    </Screen>
  );
}
