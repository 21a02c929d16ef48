import { useEffect, useState, useSyncExternalStore } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector, useStore } from 'react-redux';

import { SOURCES } from '../../../../../core/video/broadcast';
import {
  useBroadcastSetupQuery,
  useChangeBroadcastMutation,
} from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import ErrorState from '../../../components/ErrorState';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import Segments from '../../../components/Segments';
import Skeleton from '../../../components/Skeleton';
import Stack from '../../../components/Stack';
import SwitchRow from '../../../components/SwitchRow';
import { selectIsStaff } from '../../../selectors/account';
import attempt from '../attempt';

import CameraSource from './CameraSource';
import { HealthBadge, HealthNotices } from './Health';
import ObsSource from './ObsSource';
import Preview from './Preview';
import RecordingSource from './RecordingSource';
import studioSessionFor from './studioSession';
import useStyles from './styles';

const HEALTH_POLL = 2000;
const SOURCE_PANES = {
  browser: CameraSource,
  rtmp: ObsSource,
  recording: RecordingSource,
};

function Controls({ event, setup, session, camera }) {
  const { t } = useTranslation('broadcast');
  const styles = useStyles();
  const [change] = useChangeBroadcastMutation();
  const Source = SOURCE_PANES[setup.source];
  const hasAired = setup.state !== 'none';
  const isSourceFixed =
    setup.health !== 'idle' ||
    camera.mode ||
    (hasAired && setup.source === 'recording');

  async function chooseSource(source) {
    if (
      source !== setup.source &&
      (await attempt(change({ id: event.id, source })))
    ) {
      session.close();
    }
  }

  return (
    <>
      {!isSourceFixed && (
        <Segments
          label={t('source.label')}
          options={SOURCES.map((value) => ({
            value,
            label: t(`source.${value}`),
          }))}
          value={setup.source}
          onChange={chooseSource}
        />
      )}
      <HealthNotices {...{ event, setup, camera }} />
      {setup.missing.length === 0 && (
        <Source {...{ event, setup, session, camera }} />
      )}
      {setup.previewUrl && camera.mode !== 'live' && (
        <Preview key={setup.rehearsing} event={event} url={setup.previewUrl} />
      )}
      {hasAired ? (
        <AppText variant="small" color="muted">
          {t(setup.recorded ? 'record.on' : 'record.off')}
        </AppText>
      ) : (
        <SwitchRow
          title={t('record.label')}
          subtitle={t('record.hint')}
          value={setup.record}
          style={styles.flushRow}
          onChange={(record) => attempt(change({ id: event.id, record }))}
        />
      )}
    </>
  );
}

function Broadcast({ event }) {
  const { t } = useTranslation('broadcast');
  const session = studioSessionFor(useStore().account, event.id);
  const camera = useSyncExternalStore(session.subscribe, () => session.state);
  const [isWanted, setIsWanted] = useState(false);
  const isOver = ['ended', 'cancelled'].includes(event.phase);
  const {
    currentData: setup,
    error,
    refetch,
  } = useBroadcastSetupQuery(event.id, {
    pollingInterval: HEALTH_POLL,
    skip: isOver,
  });

  useEffect(() => {
    if (isOver) {
      session.close();
    }
  }, [isOver, session]);

  if (isOver) {
    return null;
  }
  const isUnused =
    !camera.studio &&
    (!setup ||
      (setup.source === 'browser' &&
        setup.state === 'none' &&
        setup.health === 'idle'));
  if (event.hasMeetingUrl && isUnused && !isWanted) {
    return (
      <Panel flush>
        <ListRow
          icon="broadcast"
          title={t('inMeeting.title')}
          subtitle={t('inMeeting.hint')}
          onPress={() => setIsWanted(true)}
        />
      </Panel>
    );
  }
  return (
    <Panel>
      <Stack gap="md">
        <Stack row wrap justify="space-between">
          <AppText variant="heading" level={2}>
            {t('title')}
          </AppText>
          {setup && <HealthBadge {...{ setup, camera }} />}
        </Stack>
        {setup && <Controls {...{ event, setup, session, camera }} />}
        {!setup &&
          (error ? (
            <ErrorState compact error={error} onRetry={refetch} />
          ) : (
            <Skeleton count={1} />
          ))}
      </Stack>
    </Panel>
  );
}

/** The console's video: its source, its health and going live. A helper sees nothing. */
export default function BroadcastPanel({ event }) {
  return useSelector(selectIsStaff) ? <Broadcast event={event} /> : null;
}
