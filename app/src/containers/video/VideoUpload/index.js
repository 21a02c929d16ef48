import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import Notice from '../../../components/Notice';
import PillButton from '../../../components/PillButton';
import ProgressBar from '../../../components/ProgressBar';
import Stack from '../../../components/Stack';
import pickFile from '../../../device/pickFile';
import describeError from '../../../utils/describeError';

/** Picks a video and shows its upload. `send({ file, onProgress })` rejects with the refusal. */
export default function VideoUpload({ label, send, ...button }) {
  const { t } = useTranslation('broadcast');
  const [share, setShare] = useState(null);
  const [error, setError] = useState(null);

  async function pick() {
    const file = await pickFile({ type: 'video/*', large: true }).catch(
      setError,
    );
    if (file) {
      setError(null);
      setShare(0);
      await send({
        file,
        onProgress: ({ progress }) => setShare(progress ?? 0),
      }).catch(setError);
      setShare(null);
    }
  }

  if (share !== null) {
    const words = t('upload.progress', { percent: Math.floor(share * 100) });
    return (
      <Stack>
        <AppText>{words}</AppText>
        <ProgressBar label={words} value={share} />
      </Stack>
    );
  }
  return (
    <Stack>
      {error && <Notice tone="danger" message={describeError(error)} />}
      <PillButton icon="upload" label={label} onPress={pick} {...button} />
    </Stack>
  );
}
