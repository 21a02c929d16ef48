import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { expectsVideo } from '../../../../../core/video/broadcast';
import { useStartSampleClassMutation } from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import { ThemeProvider } from '../../../theme';
import useLatest from '../../../utils/useLatest';
import MemberPlayer from '../MemberPlayer';
import attempt from '../attempt';

import useStyles from './styles';
import useBroadcast from './useBroadcast';

function Slate({ message, children }) {
  const styles = useStyles();
  return (
    <Stack pad="md" gap="md" align="center" style={styles.slate}>
      <ThemeProvider palette="teal">
        <AppText role="status" center>
          {message}
        </AppText>
        {children}
      </ThemeProvider>
    </Stack>
  );
}

function SampleSlate({ eventId, isReady, onStarted }) {
  const { t } = useTranslation('classVideo');
  const [start, { isLoading }] = useStartSampleClassMutation();
  return (
    <Slate message={t(isReady ? 'sample.ready' : 'sample.converting')}>
      {isReady && (
        <PillButton
          compact
          icon="play"
          label={t('sample.start')}
          busy={isLoading}
          onPress={() => attempt(start(eventId)).then(onStarted)}
        />
      )}
    </Slate>
  );
}

function Ending({ event, hasReplay, onReplay }) {
  const { t } = useTranslation('classVideo');
  const wasMissed = !event.liveAt && expectsVideo(event);
  return (
    <Slate message={t(wasMissed ? 'neverStarted' : 'over')}>
      <PillButton
        compact
        icon={hasReplay ? 'replay' : 'text-box-outline'}
        label={t(hasReplay ? 'replay' : 'recap')}
        onPress={() => onReplay()}
      />
    </Slate>
  );
}

function LivePlayer({ state, recorded, onInstant, ...rest }) {
  const { t } = useTranslation('classVideo');
  const report = useLatest(onInstant);
  useEffect(() => () => report.current?.(null), [report]);
  return (
    <MemberPlayer
      live
      heldMessage={['reconnecting', 'paused'].includes(state) && t(state)}
      note={recorded && t('recorded')}
      onProgress={({ instant }) => onInstant?.(instant)}
      {...rest}
    />
  );
}

/**
 * A class's live video if it has one, and then its ending. `onInstant` gets the server's time of the picture
 * on screen, and null while there is none. Keep it mounted after the end: members watch a little behind.
 */
export default function ClassVideo({ event, onInstant, onReplay }) {
  const { t } = useTranslation('classVideo');
  const { state, recorded, url, sample, refetch } = useBroadcast(event);
  const [hasPlayedOut, setHasPlayedOut] = useState(false);
  // The server stops giving the address at the end, before the member has seen it.
  const [lastUrl, setLastUrl] = useState(null);
  if (url && url !== lastUrl) {
    setLastUrl(url);
  }

  const [lastState, setLastState] = useState(state);
  if (state !== lastState) {
    setLastState(state);
    // A stream that had already stopped has nothing left to play.
    if (state === 'ended' && lastState !== 'live') {
      setHasPlayedOut(true);
    }
  }

  if (lastUrl && !hasPlayedOut) {
    return (
      <LivePlayer
        {...{ state, recorded, onInstant }}
        url={lastUrl}
        title={event.title}
        onRetry={refetch}
        onEnd={() => setHasPlayedOut(true)}
      />
    );
  }
  if (state && event.phase === 'ended') {
    return (
      <Ending
        {...{ event, onReplay }}
        hasReplay={state === 'ended' && recorded}
      />
    );
  }
  if (state === 'ended' || hasPlayedOut) {
    return <Slate message={t('ended')} />;
  }
  return sample ? (
    <SampleSlate
      eventId={event.id}
      isReady={sample === 'ready'}
      onStarted={refetch}
    />
  ) : null;
}
