import { useTranslation } from 'react-i18next';

import { expectsVideo } from '../../../../../core/video/broadcast';
import {
  useEndEventMutation,
  useStartEventMutation,
} from '../../../api/endpoints/events';
import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import { confirm, toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import openLink from '../../../device/openLink';
import useServerNow from '../../../hooks/useServerNow';
import { formatDateTime, formatDuration } from '../../../utils/format';
import confirmStart, { startsFrom } from '../../video/confirmStart';
import { useThisClass } from '../useClass';

const CHECK_EVERY = 10_000;
const TONES = { live: 'live', open: 'brand', ended: 'done' };

function Elapsed({ since }) {
  const seconds = (useServerNow(1000) - Date.parse(since)) / 1000;
  return formatDuration(Math.max(0, Math.floor(seconds)));
}

/** Where the class stands, and for staff the button that starts or ends it. */
export default function ClassControls() {
  const { t } = useTranslation('console');
  const { event, phase, role, isOver, afterWrite } = useThisClass();
  const [start, starting] = useStartEventMutation();
  const [end, ending] = useEndEventMutation();
  const now = useServerNow(CHECK_EVERY);
  const isLive = phase === 'live';
  const isTooEarly = phase === 'upcoming' && now < startsFrom(event);
  // Where there is to be video, Go live is the main way to start.
  const startKind = expectsVideo(event) ? 'secondary' : 'primary';
  const change = (trigger) =>
    trigger(event.id).unwrap().then(afterWrite, toastError);
  const begin = async () => (await confirmStart(event)) && change(start);
  const confirmEnd = async () =>
    (await confirm({
      title: t('end.title'),
      message: t('end.message'),
      confirmLabel: t('end.action'),
      danger: true,
    })) && change(end);

  return (
    <Panel>
      <Stack>
        <Stack row wrap justify="space-between">
          <Stack row wrap>
            <Badge tone={TONES[phase]} label={t(`phase.${phase}`)} />
            <AppText variant="small" color="muted">
              {isLive && event.liveAt ? (
                <Elapsed since={event.liveAt} />
              ) : (
                formatDateTime(event.startsAt)
              )}
            </AppText>
          </Stack>
          {role === 'host' && !isOver && !isTooEarly && (
            <PillButton
              compact
              kind={isLive ? 'danger' : startKind}
              label={t(isLive ? 'end.action' : 'start')}
              busy={starting.isLoading || ending.isLoading}
              onPress={isLive ? confirmEnd : begin}
            />
          )}
        </Stack>
        {role === 'host' && isTooEarly && (
          <AppText variant="small" color="muted">
            {t('startFrom', {
              when: formatDateTime(new Date(startsFrom(event)).toISOString()),
            })}
          </AppText>
        )}
        {event.meetingUrl && (
          <PillButton
            kind="quiet"
            icon="video-outline"
            label={t('openMeeting')}
            onPress={() => openLink(event.meetingUrl)}
          />
        )}
      </Stack>
    </Panel>
  );
}
