import { useTranslation } from 'react-i18next';

import { videoSchema } from '../../../../../core/library/schemas';
import {
  useDeleteVideoMutation,
  useEditVideoMutation,
} from '../../../api/endpoints/library';
import Notice from '../../../components/Notice';
import {
  confirm,
  toast,
  toastError,
} from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import { OnEnter } from '../../../components/TextField';
import useLeaveWhenSaved from '../../../hooks/useLeaveWhenSaved';
import useSchemaForm from '../../../hooks/useSchemaForm';
import VideoFields from '../VideoFields';

import Frame from './Frame';

export default function EditVideo({ video, go, isOnline }) {
  const { t } = useTranslation('libraryAdmin');
  const { id, title, category, minTier, status } = video;
  const form = useSchemaForm(videoSchema, { title, category, minTier });
  const { isDirty, isSubmitting } = form.formState;
  const [edit] = useEditVideoMutation();
  const [remove] = useDeleteVideoMutation();
  const finish = useLeaveWhenSaved(isDirty, (message) => {
    toast(message);
    go.back();
  });

  async function save(fields) {
    await edit({ id, ...fields }).unwrap();
    finish(t('saved'));
  }

  async function askToDelete() {
    const isSure = await confirm({
      title: t('remove.title', { title }),
      message: t('remove.message'),
      confirmLabel: t('remove.confirm'),
      danger: true,
    });
    if (isSure) {
      await remove(id)
        .unwrap()
        .then(() => finish(t('remove.done')), toastError);
    }
  }

  return (
    <Frame
      {...{ go, isOnline }}
      footer={
        <PillButton
          label={t('save')}
          busy={isSubmitting}
          disabled={!isOnline}
          onPress={form.submit(save)}
        />
      }
    >
      {status === 'failed' && <Notice tone="danger" message={t('failed')} />}
      <Panel>
        <OnEnter value={form.submit(save)}>
          <VideoFields form={form} />
        </OnEnter>
      </Panel>
      <PillButton
        kind="quiet"
        icon="delete-outline"
        label={t('delete')}
        disabled={!isOnline}
        onPress={askToDelete}
      />
    </Frame>
  );
}
