import { useTranslation } from 'react-i18next';

import {
  holdsSeat,
  isFull,
  isInPerson,
} from '../../../../../core/events/rules';
import Badge from '../../../components/Badge';
import Stack from '../../../components/Stack';
import { movedFromOf } from '../describe';

const PHASE_TONES = {
  live: 'live',
  open: 'brand',
  cancelled: 'danger',
  ended: 'neutral',
};

const phaseBadge = (phase, t) =>
  PHASE_TONES[phase] && {
    label: t(`phases.${phase}`),
    tone: PHASE_TONES[phase],
  };

function ownBadge({ event, phase, locked }, t) {
  if (phase === 'cancelled') {
    return null;
  }
  if (event.registration?.status === 'checkedIn') {
    return { label: t('checkedIn'), tone: 'done', icon: 'check' };
  }
  // A ticket is good at the door whatever has become of the tier.
  if (locked && !(isInPerson(event) && holdsSeat(event.registration))) {
    const tier = event.minTier;
    return { label: t(`tiers.${tier}`), tone: tier, icon: 'lock-outline' };
  }
  if (phase === 'ended') {
    return (
      event.completed && { label: t('attended'), tone: 'done', icon: 'check' }
    );
  }
  if (holdsSeat(event.registration)) {
    return { label: t('registered'), tone: 'done', icon: 'check' };
  }
  return isFull(event) && { label: t('full') };
}

/** Where the event stands, and where the member stands with it. */
export const badgesOf = (view, t) =>
  [
    phaseBadge(view.isUnderway ? 'live' : view.phase, t),
    ownBadge(view, t),
    movedFromOf(view) && { label: t('moved'), tone: 'gold' },
  ].filter(Boolean);

export default function EventBadges({ view, style }) {
  const { t } = useTranslation('events');
  const badges = badgesOf(view, t);
  return badges.length > 0 ? (
    <Stack row wrap gap="xs" style={style}>
      {badges.map((badge) => (
        <Badge key={badge.label} {...badge} />
      ))}
    </Stack>
  ) : null;
}
