import { useTranslation } from 'react-i18next';

import { videoSchema } from '../../../../../core/library/schemas';
import { useCopyReplayMutation } from '../../../api/endpoints/video';
import { toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Sheet from '../../../components/Sheet';
import useSchemaForm from '../../../hooks/useSchemaForm';
import VideoFields from '../../library/VideoFields';

export default function CopySheet({
  event: { id, title, week, minTier },
  onClose,
}) {
  const { t } = useTranslation('replay');
  const [copy] = useCopyReplayMutation();
  const form = useSchemaForm(videoSchema, {
    title: week ? t('copy.title', { title, week }) : title,
    category: t('copy.category'),
    minTier,
  });
  const save = form.submit(async (values) => {
    await copy({ id, ...values }).unwrap();
    onClose();
    toast(t('manage.copied'));
  });
  return (
    <Sheet
      visible
      title={t('manage.copy')}
      onClose={onClose}
      onSubmit={save}
      footer={
        <PillButton
          label={t('add')}
          busy={form.formState.isSubmitting}
          onPress={save}
        />
      }
    >
      <VideoFields form={form} />
    </Sheet>
  );
}
