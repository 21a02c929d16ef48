import { useTranslation } from 'react-i18next';

import { MAX_TEACHING } from '../../../../../core/assistant/limits';
import { teachingFields } from '../../../../../core/assistant/schemas';
import {
  useSaveTeachingMutation,
  useTeachingQuery,
} from '../../../api/endpoints/assistant';
import AppText from '../../../components/AppText';
import FormField from '../../../components/FormField';
import Loaded from '../../../components/Loaded';
import Notice from '../../../components/Notice';
import { toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import useLeaveGuard from '../../../hooks/useLeaveGuard';
import useSchemaForm from '../../../hooks/useSchemaForm';

import useStyles from './styles';

function TeachingForm({ go, teaching, hasModel }) {
  const { t } = useTranslation('teaching');
  const styles = useStyles();
  const [saveTeaching] = useSaveTeachingMutation();
  const form = useSchemaForm(teachingFields, { teaching });
  useLeaveGuard(form.formState.isDirty);

  const save = form.submit(async (values) => {
    await saveTeaching(values).unwrap();
    form.reset(values);
    toast(t('saved'));
  });

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      footer={
        <PillButton
          label={t('save')}
          busy={form.formState.isSubmitting}
          onPress={save}
        />
      }
    >
      <Notice message={t(hasModel ? 'withModel' : 'withoutModel')} />
      <AppText>{t('about')}</AppText>
      <FormField
        multiline
        form={form}
        name="teaching"
        label={t('field')}
        hint={t('hint', { count: MAX_TEACHING })}
        inputStyle={styles.input}
      />
    </Screen>
  );
}

export default function TeachingScreen({ go }) {
  const { t } = useTranslation('teaching');
  const query = useTeachingQuery();
  return query.currentData ? (
    <TeachingForm go={go} {...query.currentData} />
  ) : (
    <Screen title={t('title')} onBack={go.back}>
      <Loaded query={query} />
    </Screen>
  );
}
