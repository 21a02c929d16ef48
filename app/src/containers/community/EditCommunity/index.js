import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { communityDetails } from '../../../../../core/ministry/schemas';
import {
  useCommunityQuery,
  useSaveCommunityMutation,
} from '../../../api/endpoints/community';
import FormField from '../../../components/FormField';
import Loaded from '../../../components/Loaded';
import { toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import { OnEnter } from '../../../components/TextField';
import useLeaveGuard from '../../../hooks/useLeaveGuard';
import useSchemaForm from '../../../hooks/useSchemaForm';
import { now } from '../../../utils/clock';

import useStyles from './styles';

const ADDRESS = { autoCapitalize: 'none', autoCorrect: false };

function Editor({ go, community }) {
  const { t } = useTranslation('editCommunity');
  const styles = useStyles();
  const [saveCommunity] = useSaveCommunityMutation();
  const current = {
    communityUrl: community.communityUrl ?? '',
    contactEmail: community.contactEmail ?? '',
    guidelines: community.guidelines,
  };
  const form = useSchemaForm(communityDetails, current);
  const { isDirty, isSubmitting } = form.formState;
  useLeaveGuard(isDirty && !isSubmitting);

  const save = form.submit(async (values) => {
    await saveCommunity(values).unwrap();
    toast(t('saved'));
    go.back();
  });

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      footer={
        <PillButton label={t('save')} busy={isSubmitting} onPress={save} />
      }
    >
      <OnEnter value={save}>
        <FormField
          form={form}
          name="communityUrl"
          label={t('link')}
          hint={t('linkHint')}
          inputMode="url"
          {...ADDRESS}
        />
        <FormField
          form={form}
          name="contactEmail"
          label={t('email')}
          hint={t('emailHint')}
          inputMode="email"
          {...ADDRESS}
        />
        <FormField
          multiline
          form={form}
          name="guidelines"
          label={t('community:guidelines')}
          hint={t('guidelinesHint')}
          inputStyle={styles.guidelines}
        />
      </OnEnter>
    </Screen>
  );
}

export default function EditCommunity({ go }) {
  const { t } = useTranslation('editCommunity');
  const query = useCommunityQuery(undefined, {
    refetchOnFocus: false,
    refetchOnReconnect: false,
  });
  // The form starts from the server's answer, never from a saved copy that may be stale.
  const [opened] = useState(now);
  return query.fulfilledTimeStamp >= opened ? (
    <Editor go={go} community={query.data} />
  ) : (
    <Screen title={t('title')} onBack={go.back}>
      <Loaded query={{ ...query, currentData: undefined }} />
    </Screen>
  );
}
