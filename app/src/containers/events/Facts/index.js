import { useTranslation } from 'react-i18next';

import { isOnline } from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Stack from '../../../components/Stack';

export function Fact({ icon, lines: [first, ...rest] }) {
  return (
    <Stack row gap="md" align="flex-start">
      <Glyph name={icon} color="brand" />
      <Stack grow gap="none">
        <AppText color="heading" selectable>
          {first}
        </AppText>
        {rest.filter(Boolean).map((line) => (
          <AppText key={line} variant="small" color="muted">
            {line}
          </AppText>
        ))}
      </Stack>
    </Stack>
  );
}

function placeLines({ event, isOver }, t) {
  if (event.venue) {
    return [event.venue, t(isOnline(event) ? 'alsoOnline' : 'inPerson')];
  }
  const how = t(event.hasMeetingUrl ? 'byLink' : 'inApp');
  return [t('events:online'), !isOver && how];
}

/** Where an event is held, and for whom. */
export function PlaceAndTier({ view }) {
  const { t } = useTranslation('event');
  const { event, locked } = view;
  return (
    <>
      <Fact
        icon={event.venue ? 'map-marker-outline' : 'video-outline'}
        lines={placeLines(view, t)}
      />
      <Fact
        icon={locked ? 'lock-outline' : 'account-heart-outline'}
        lines={[t(`needs.${event.minTier}`)]}
      />
    </>
  );
}
