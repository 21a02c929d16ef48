import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { profileChange } from '../../../../../core/account/schemas';
import { useChangeProfileMutation } from '../../../api/endpoints/account';
import Chip from '../../../components/Chip';
import Drawing from '../../../components/Drawing';
import FormField from '../../../components/FormField';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import TimeField from '../../../components/TimeField';
import Notifier from '../../../device/Notifier';
import useSchemaForm from '../../../hooks/useSchemaForm';
import { selectMember } from '../../../selectors/account';
import useReminderPermission from '../../streak/useReminderPermission';
import Question from '../Question';

const MOMENTS = { morning: '07:00', midday: '12:30', evening: '20:30' };

export default function ReminderStep({ go, next, step }) {
  const { t } = useTranslation('onboarding');
  const { reminderTime } = useSelector(selectMember);
  const [changeProfile] = useChangeProfileMutation();
  const { askToRemind, primer } = useReminderPermission();
  const form = useSchemaForm(profileChange, {
    reminderTime: reminderTime ?? MOMENTS.morning,
  });
  const chosen = form.watch('reminderTime');

  const save = form.submit(async (values) => {
    await changeProfile(values).unwrap();
    await askToRemind();
    next();
  });

  return (
    <Question
      onBack={go.back}
      subtitle={t('step', step)}
      actions={[{ label: t('skip'), onPress: () => next() }]}
      question={t('reminder.question')}
      explanation={t(
        Notifier.delivers
          ? 'reminder.explanation'
          : 'reminder.explanationOnWeb',
      )}
      footer={
        <PillButton
          label={t(Notifier.delivers ? 'reminder.save' : 'reminder.saveOnWeb')}
          busy={form.formState.isSubmitting}
          onPress={save}
        />
      }
    >
      <Stack>
        <FormField
          as={TimeField}
          form={form}
          name="reminderTime"
          label={t('reminder.label')}
        />
        <Stack row wrap>
          {Object.entries(MOMENTS).map(([moment, time]) => (
            <Chip
              key={moment}
              label={t(`reminder.${moment}`)}
              selected={chosen === time}
              onPress={() =>
                form.setValue('reminderTime', time, { shouldValidate: true })
              }
            />
          ))}
        </Stack>
      </Stack>
      <Stack grow align="center" justify="center">
        <Drawing name="bell" />
      </Stack>
      {primer}
    </Question>
  );
}
