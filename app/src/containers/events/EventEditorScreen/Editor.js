import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { addDays } from '../../../../../core/dates';
import { blankForm, formSchema, toForm } from '../../../../../core/events/form';
import { hasMoved } from '../../../../../core/events/rules';
import OfflineBanner from '../../../components/OfflineBanner';
import { toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import useLeaveWhenSaved from '../../../hooks/useLeaveWhenSaved';
import useSchemaForm from '../../../hooks/useSchemaForm';
import {
  selectIsOnline,
  selectTimezone,
  selectToday,
} from '../../../selectors/environment';
import { useLayout } from '../../../theme';

import { Place, Study, What, When } from './sections';
import useSaveEvent from './useSaveEvent';

/** The form for a new event or course, or for `event`. */
export default function Editor({ event, go }) {
  const { t } = useTranslation('eventsAdmin');
  const { isWide } = useLayout();
  const isOnline = useSelector(selectIsOnline);
  const timezone = useSelector(selectTimezone);
  const date = addDays(useSelector(selectToday), 1);
  const form = useSchemaForm(
    formSchema,
    event ? toForm(event, timezone) : blankForm({ date, timezone }),
  );
  const { isDirty, isSubmitting } = form.formState;
  const save = useSaveEvent(event, timezone);
  const finish = useLeaveWhenSaved(isDirty, (saved) => {
    const { id, classes, seatsTaken } = saved;
    const isNews = event && seatsTaken > 0 && hasMoved(event, saved);
    toast(t('saved', { context: isNews ? 'moved' : '' }));
    if (event) {
      go.back();
    } else {
      go.replace[classes ? 'course' : 'event']({ id });
    }
  });

  return (
    <Screen
      title={t(event ? 'edit' : 'create')}
      subtitle={event?.week ? t('events:week', event) : undefined}
      onBack={go.back}
      width={isWide ? 'wide' : 'column'}
      banner={<OfflineBanner visible={!isOnline} message={t('offline')} />}
      footer={
        <PillButton
          label={t('save')}
          busy={isSubmitting}
          disabled={!isOnline}
          onPress={form.submit(async (values) => finish(await save(values)))}
        />
      }
    >
      <Stack row={isWide} gap="md" align="stretch">
        <Stack grow={isWide} gap="md">
          <What form={form} />
          <When form={form} event={event} />
        </Stack>
        <Stack grow={isWide} gap="md">
          <Place form={form} />
          <Study form={form} />
        </Stack>
      </Stack>
    </Screen>
  );
}
