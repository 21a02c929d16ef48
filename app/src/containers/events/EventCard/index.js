import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import Panel from '../../../components/Panel';
import Tappable from '../../../components/Tappable';
import { useLayout } from '../../../theme';
import { formatDate } from '../../../utils/format';
import DateTile from '../DateTile';
import EventBadges, { badgesOf } from '../EventBadges';
import KindLabel, { kindOf } from '../KindLabel';
import { timesOf, turnoutOf, whenOf } from '../describe';

import useStyles from './styles';

/** `view` comes from `useEventView`. With `onMenu`, the card has a button for its action sheet. */
export default function EventCard({ view, onPress, onMenu, inset }) {
  const { t } = useTranslation('events');
  const styles = useStyles();
  const { isCramped } = useLayout();
  const { event, isOver } = view;
  const place = [event.venue ?? t('online'), event.week && t('week', event)]
    .filter(Boolean)
    .join(' · ');
  const turnout = event.role === 'host' && turnoutOf(event, t);
  const badges = badgesOf(view, t).map(({ label }) => label);
  return (
    <Panel flush inset={inset} style={styles.card}>
      <Tappable
        label={[
          event.title,
          kindOf(event, t),
          whenOf(event),
          place,
          turnout,
          ...badges,
        ]
          .filter(Boolean)
          .join(', ')}
        onPress={() => onPress({ id: event.id })}
        style={[styles.body, onMenu && styles.besideMenu]}
      >
        {!isCramped && <DateTile instant={event.startsAt} faded={isOver} />}
        <View style={styles.words}>
          <KindLabel event={event} />
          <AppText variant="heading" color="heading" numberOfLines={3}>
            {event.title}
          </AppText>
          <AppText variant="small">
            {isCramped
              ? whenOf(event)
              : `${formatDate(event.startsAt, 'dayShort')} · ${timesOf(event)}`}
          </AppText>
          <AppText variant="small" color="muted" numberOfLines={2}>
            {place}
          </AppText>
          {turnout && (
            <AppText variant="small" color="muted">
              {turnout}
            </AppText>
          )}
          <EventBadges view={view} style={styles.badges} />
        </View>
      </Tappable>
      {onMenu && (
        <GlyphButton
          icon="dots-vertical"
          color="muted"
          label={t('actions.menuFor', { title: event.title })}
          onPress={() => onMenu(view)}
          style={styles.menu}
        />
      )}
    </Panel>
  );
}
