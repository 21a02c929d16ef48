import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { usePauseBroadcastMutation } from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import Chip from '../../../components/Chip';
import Glyph from '../../../components/Glyph';
import Notice from '../../../components/Notice';
import { confirm, showActions } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import ProgressBar from '../../../components/ProgressBar';
import Stack from '../../../components/Stack';
import openLink from '../../../device/openLink';
import { StudioPreview, studioSupport } from '../../../device/studio';
import { SERVER_URL } from '../../../utils/serverUrl';
import attempt from '../attempt';
import confirmStart from '../confirmStart';

import useStyles from './styles';

const LEVEL_EVERY = 100;

function Level({ studio, muted }) {
  const { t } = useTranslation('broadcast');
  const [level, setLevel] = useState(0);
  useEffect(() => {
    const timer = setInterval(() => setLevel(studio.level()), LEVEL_EVERY);
    return () => clearInterval(timer);
  }, [studio]);
  return (
    <Stack row>
      <Glyph
        name={muted ? 'microphone-off' : 'microphone'}
        color={muted ? 'danger' : 'muted'}
      />
      {muted ? (
        <AppText color="danger" bold role="status">
          {t('camera.muted')}
        </AppText>
      ) : (
        <Stack grow>
          <ProgressBar label={t('camera.level')} value={level} />
        </Stack>
      )}
    </Stack>
  );
}

function Tools({ session, camera }) {
  const { t } = useTranslation('broadcast');
  const { studio, muted, sharing } = camera;

  async function pick(kind) {
    const { cameraId, microphoneId, ...lists } = await studio.devices();
    const inUse = { cameraId, microphoneId };
    showActions({
      title: t(`camera.${kind}`),
      actions: lists[`${kind}s`].map(({ id, label }) => ({
        label,
        icon: id === inUse[`${kind}Id`] ? 'radiobox-marked' : 'radiobox-blank',
        onPress: () => session.choose({ ...inUse, [`${kind}Id`]: id }),
      })),
    });
  }

  return (
    <Stack row wrap gap="xs">
      <Chip
        icon="microphone-off"
        label={t(muted ? 'camera.unmute' : 'camera.mute')}
        onPress={() => session.toggleMuted()}
      />
      {studio.canShare && (
        <Chip
          icon="monitor-share"
          label={t(sharing ? 'camera.stopSharing' : 'camera.share')}
          onPress={() => session.toggleSharing()}
        />
      )}
      <Chip
        icon="webcam"
        label={t('camera.camera')}
        onPress={() => pick('camera')}
      />
      <Chip
        icon="microphone-settings"
        label={t('camera.microphone')}
        onPress={() => pick('microphone')}
      />
    </Stack>
  );
}

function StopButton({ event, session }) {
  const { t } = useTranslation('broadcast');
  const [pause] = usePauseBroadcastMutation();

  async function stop() {
    if (
      await confirm({
        title: t('stop.title'),
        message: t('stop.message'),
        confirmLabel: t('stop.label'),
      })
    ) {
      await attempt(pause({ id: event.id }));
      session.stop();
    }
  }

  return (
    <PillButton
      compact
      kind="secondary"
      label={t('stop.label')}
      onPress={stop}
    />
  );
}

function StartButtons({ event, setup, session, mode }) {
  const styles = useStyles();
  const { t } = useTranslation('broadcast');
  return (
    <Stack row wrap>
      <PillButton
        style={styles.half}
        icon="broadcast"
        label={t('goLive')}
        onPress={async () =>
          (await confirmStart(event)) && session.send('live')
        }
      />
      {setup.state === 'none' && (
        <PillButton
          style={styles.half}
          kind="secondary"
          label={t(mode ? 'rehearsal.stop' : 'rehearsal.start')}
          onPress={() => (mode ? session.stop() : session.send('rehearsal'))}
        />
      )}
    </Stack>
  );
}

/** Going live from this device's own camera. */
export default function CameraSource({ event, setup, session, camera }) {
  const { t } = useTranslation('broadcast');
  const styles = useStyles();
  const support = studioSupport();
  const { studio, problem, mode } = camera;
  const isOnAir = mode === 'live';
  const trouble = problem && (
    <Notice
      tone="danger"
      message={t([`camera.problem.${problem}`, 'camera.problem.other'])}
    />
  );

  if (setup.health !== 'idle' && !studio && !camera.isOpening && !problem) {
    return <AppText>{t('camera.elsewhere')}</AppText>;
  }
  if (support === 'native') {
    return (
      <>
        <AppText>{t('camera.native')}</AppText>
        <PillButton
          icon="open-in-new"
          label={t('goLive')}
          onPress={() =>
            openLink(`${SERVER_URL}/app/events/${event.id}/console`)
          }
        />
      </>
    );
  }
  if (support !== 'ready') {
    return <Notice tone="warning" message={t(`camera.${support}`)} />;
  }
  if (!studio) {
    return (
      <>
        {trouble || <AppText>{t('camera.intro')}</AppText>}
        <PillButton
          icon="video-outline"
          label={t('camera.open')}
          busy={camera.isOpening}
          onPress={() => session.open()}
        />
      </>
    );
  }
  return (
    <>
      {trouble}
      {/* On air the picture shrinks, which leaves the run of the class in sight. */}
      <Stack row={isOnAir} wrap={isOnAir} gap={isOnAir ? 'sm' : 'md'}>
        <View style={[styles.viewfinder, isOnAir && styles.half]}>
          <StudioPreview studio={studio} label={t('camera.preview')} />
        </View>
        <Stack style={isOnAir && styles.half}>
          <Level studio={studio} muted={camera.muted} />
          {isOnAir && <StopButton {...{ event, session }} />}
        </Stack>
      </Stack>
      <Tools {...{ session, camera }} />
      {!isOnAir && <StartButtons {...{ event, setup, session, mode }} />}
    </>
  );
}
