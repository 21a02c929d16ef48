import { useTranslation } from 'react-i18next';
import { Image } from 'react-native';

import {
  useStartBroadcastMutation,
  useUploadRecordingMutation,
} from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import Notice from '../../../components/Notice';
import PillButton from '../../../components/PillButton';
import { formatDateTime, formatDuration } from '../../../utils/format';
import { absoluteUrl } from '../../../utils/serverUrl';
import VideoUpload from '../VideoUpload';
import attempt from '../attempt';
import confirmStart from '../confirmStart';

import useStyles from './styles';

export default function RecordingSource({ event, setup }) {
  const { t } = useTranslation('broadcast');
  const styles = useStyles();
  const [upload] = useUploadRecordingMutation();
  const [start, { isLoading }] = useStartBroadcastMutation();
  const { id } = event;
  const { status, durationSec, thumbnailUrl } = setup.recording ?? {};

  if (setup.state !== 'none') {
    return (
      <AppText>
        {t(setup.state === 'live' ? 'recording.playing' : 'recording.finished')}
      </AppText>
    );
  }
  return (
    <>
      {!status && <AppText>{t('recording.intro')}</AppText>}
      {status === 'converting' && (
        <Notice icon="timer-sand" message={t('recording.converting')} />
      )}
      {status === 'failed' && (
        <Notice tone="danger" message={t('recording.failed')} />
      )}
      {status === 'ready' && (
        <>
          <Image
            alt={t('recording.still')}
            source={{ uri: absoluteUrl(thumbnailUrl) }}
            resizeMode="contain"
            style={styles.viewfinder}
          />
          <AppText>
            {t('recording.ready', {
              length: formatDuration(durationSec),
              when: formatDateTime(event.startsAt),
            })}
          </AppText>
          <PillButton
            icon="play"
            label={t('recording.playNow')}
            busy={isLoading}
            onPress={async () =>
              (await confirmStart(event)) && attempt(start({ id }))
            }
          />
        </>
      )}
      <VideoUpload
        label={t(status ? 'recording.replace' : 'recording.upload')}
        kind={status ? 'secondary' : 'primary'}
        send={(picked) => upload({ id, ...picked }).unwrap()}
      />
    </>
  );
}
