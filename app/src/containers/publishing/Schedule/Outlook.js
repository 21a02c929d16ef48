import { useTranslation } from 'react-i18next';

import { addDays, daysBetween } from '../../../../../core/dates';
import { DAYS_AHEAD } from '../../../../../core/devotions/access';
import AppText from '../../../components/AppText';
import Notice from '../../../components/Notice';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import { formatDate } from '../../../utils/format';

/** How far ahead the schedule is filled, and the way to the first day that is not. */
export default function Outlook({
  schedule: { today, hasBegun, isTodayEmpty, nextGap },
  onWrite,
  onImport,
}) {
  const { t } = useTranslation('schedule');
  const ready = daysBetween(today, nextGap) - 1;
  const styleOf = (date) =>
    date.slice(0, 4) === today.slice(0, 4) ? 'short' : 'medium';
  const named = (date) => ({ date: formatDate(date, styleOf(date)) });
  return (
    <Panel>
      <Stack gap="md">
        <Stack gap="xs">
          <AppText variant="title" level={2}>
            {ready
              ? t('covered', named(addDays(nextGap, -1)))
              : t('tomorrowEmpty')}
          </AppText>
          {ready > 0 && (
            <AppText>
              {t('daysAhead', { count: ready, ...named(nextGap) })}
            </AppText>
          )}
          <AppText variant="small" color="muted">
            {t('early', { count: DAYS_AHEAD })}
          </AppText>
        </Stack>
        <PillButton
          kind={ready ? 'secondary' : 'primary'}
          icon="pencil-outline"
          label={ready ? t('writeNext', named(nextGap)) : t('writeTomorrow')}
          onPress={() => onWrite(nextGap)}
        />
        {!hasBegun && !ready && (
          <PillButton
            kind="secondary"
            icon="tray-arrow-up"
            label={t('importFirst')}
            onPress={onImport}
          />
        )}
        {isTodayEmpty && (
          <Notice
            tone="warning"
            message={t(hasBegun ? 'todayEmpty' : 'nothingYet')}
            onPress={() => onWrite(today)}
          />
        )}
      </Stack>
    </Panel>
  );
}
