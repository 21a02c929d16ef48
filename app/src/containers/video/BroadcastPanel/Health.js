import { useTranslation } from 'react-i18next';

import { expectsVideo } from '../../../../../core/video/broadcast';
import Badge from '../../../components/Badge';
import Notice from '../../../components/Notice';
import describeError from '../../../utils/describeError';

const TONES = {
  live: 'live',
  rehearsal: 'brand',
  starting: 'gold',
  reconnecting: 'gold',
};

function airOf(setup, camera) {
  if (camera.link === 'reconnecting') {
    return 'reconnecting';
  }
  if (setup.health === 'starting' || (camera.mode && setup.health === 'idle')) {
    return 'starting';
  }
  if (setup.rehearsing) {
    return 'rehearsal';
  }
  return ['live', 'reconnecting'].includes(setup.state) ? setup.state : 'off';
}

export function HealthBadge({ setup, camera }) {
  const { t } = useTranslation('broadcast');
  const air = airOf(setup, camera);
  return <Badge tone={TONES[air]} label={t(`air.${air}`)} />;
}

/** The browser knows whether its own sending is behind. If it is not, late video is the server's doing. */
function verdictOf({ event, setup, camera }) {
  const isUnseen =
    event.phase === 'live' &&
    expectsVideo(event) &&
    setup.state === 'none' &&
    setup.source === 'browser' &&
    (setup.rehearsing || setup.health === 'idle') &&
    camera.mode !== 'live';
  if (isUnseen) {
    return { name: 'unseen', tone: 'warning' };
  }
  if (camera.link === 'reconnecting') {
    return { name: 'dropped', tone: 'warning' };
  }
  if (camera.isSlow || (setup.health === 'slow' && !camera.mode)) {
    return { name: camera.mode ? 'slow' : 'slowSender', tone: 'danger' };
  }
  if (setup.health === 'slow') {
    return { name: 'busy', tone: 'warning' };
  }
  if (camera.isReduced) {
    return { name: 'reduced', tone: 'warning' };
  }
  return (
    setup.health === 'good' && { name: 'good', icon: 'check-circle-outline' }
  );
}

export function HealthNotices({ event, setup, camera }) {
  const { t } = useTranslation('broadcast');
  const verdict = verdictOf({ event, setup, camera });
  return (
    <>
      {setup.missing.map((program) => (
        <Notice
          key={program}
          tone="warning"
          message={t(`missing.${program}`)}
        />
      ))}
      {setup.diskFull && <Notice tone="danger" message={t('diskFull')} />}
      {camera.refusal && (
        <Notice tone="danger" message={describeError(camera.refusal)} />
      )}
      {verdict && (
        <Notice
          tone={verdict.tone}
          icon={verdict.icon}
          message={t(`health.${verdict.name}`)}
        />
      )}
    </>
  );
}
