import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';

import { highlights } from '../../../../../core/events/agenda';
import { holdsSeat } from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Tappable from '../../../components/Tappable';
import useGo from '../../../hooks/useGo';
import { selectKnownEvents } from '../../../selectors/events';
import { serverNow } from '../../../utils/clock';
import { formatTime } from '../../../utils/format';
import useEventView from '../useEventView';

import useStyles from './styles';

function Banner({ event, locked, isUnderway: isLive }) {
  const { t } = useTranslation('events');
  const styles = useStyles();
  const go = useGo();
  const ink = isLive ? 'onDanger' : 'onBrand';
  const status = isLive
    ? t('phases.live')
    : t('doorsOpen', { time: formatTime(event.startsAt) });
  // A meeting link and a ticket are on the event's page.
  const isExpected =
    holdsSeat(event.registration) &&
    !locked &&
    !event.hasMeetingUrl &&
    !event.venue;
  return (
    <Tappable
      label={`${status}: ${event.title}`}
      onPress={() => go[isExpected ? 'room' : 'event']({ id: event.id })}
      style={[styles.banner, isLive && styles.live]}
    >
      <Glyph
        name={isLive ? 'access-point' : 'door-open'}
        size={28}
        color={ink}
      />
      <View style={styles.words}>
        <AppText variant="label" color={ink}>
          {status}
        </AppText>
        <AppText variant="heading" color={ink} numberOfLines={2}>
          {event.title}
        </AppText>
      </View>
      <Glyph name={locked ? 'lock-outline' : 'chevron-right'} color={ink} />
    </Tappable>
  );
}

/** For Today: a banner for each event that is under way or that the member can now join, or nothing. */
export default function LiveBanner() {
  const viewOf = useEventView();
  const { banners } = highlights(useSelector(selectKnownEvents), serverNow());
  return banners.map((event) => <Banner key={event.id} {...viewOf(event)} />);
}
