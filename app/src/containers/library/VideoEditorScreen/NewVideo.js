import { useTranslation } from 'react-i18next';

import { videoSchema } from '../../../../../core/library/schemas';
import { useUploadVideoMutation } from '../../../api/endpoints/library';
import AppText from '../../../components/AppText';
import { toast } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import useLeaveWhenSaved from '../../../hooks/useLeaveWhenSaved';
import useSchemaForm from '../../../hooks/useSchemaForm';
import VideoUpload from '../../video/VideoUpload';
import VideoFields from '../VideoFields';

import Frame from './Frame';

const BLANK = { title: '', category: '', minTier: 'bronze' };

export default function NewVideo({ go, isOnline }) {
  const { t } = useTranslation('libraryAdmin');
  const form = useSchemaForm(videoSchema, BLANK);
  const { isDirty, isValid } = form.formState;
  const [upload, { isLoading }] = useUploadVideoMutation();
  const finish = useLeaveWhenSaved(isDirty, () => {
    toast(t('uploaded'));
    go.back();
  });
  const button = { label: t('upload'), disabled: !isOnline };

  // The words are checked before a file is chosen, so that no long upload is refused over a title.
  const footer =
    isValid || isLoading ? (
      <VideoUpload
        {...button}
        send={async (chosen) =>
          finish(await upload({ ...chosen, fields: form.getValues() }).unwrap())
        }
      />
    ) : (
      <PillButton {...button} icon="upload" onPress={form.submit(() => {})} />
    );
  return (
    <Frame {...{ go, isOnline, footer }} title={t('add')}>
      <Panel>
        <VideoFields form={form} editable={!isLoading} />
      </Panel>
      <AppText variant="small" color="muted" center>
        {t('formats')}
      </AppText>
    </Frame>
  );
}
