import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { isTaught } from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import GlyphButton from '../../../components/GlyphButton';
import ListRow from '../../../components/ListRow';
import { formatDateTime } from '../../../utils/format';
import { badgesOf } from '../EventBadges';
import { turnoutOf } from '../describe';

import useStyles from './styles';

function shortcutOf({ event, phase, isOver }, { go, t }) {
  const { id, week } = event;
  if (phase === 'ended' && isTaught(event)) {
    return {
      icon: 'play-circle-outline',
      label: t('course:replayOf', { week }),
      onPress: () => go.replay({ id }),
    };
  }
  return (
    !isOver &&
    event.role === 'host' && {
      icon: 'pencil-outline',
      label: t('course:edit', { week }),
      onPress: () => go.eventEditor({ id }),
    }
  );
}

export default function ClassRow({ view, courseTitle, go, divider }) {
  const { t } = useTranslation('events');
  const styles = useStyles();
  const { event } = view;
  const { id, week, completed } = event;
  const title =
    event.title === courseTitle ? t('course:week', { week }) : event.title;
  const shortcut = shortcutOf(view, { go, t });
  const standing = badgesOf(view, t).map(({ label }) => label);
  if (event.role === 'host') {
    standing.push(turnoutOf(event, t));
  }
  const subtitle = [formatDateTime(event.startsAt), standing.join(' · ')]
    .filter(Boolean)
    .join('\n');
  return (
    <ListRow
      {...{ title, subtitle, divider }}
      label={[t('week', event), event.title, subtitle].join(', ')}
      onPress={() => go.push.event({ id })}
      leading={
        <View style={[styles.disc, completed && styles.done]}>
          {completed ? (
            <Glyph name="check" size={20} color="onDone" />
          ) : (
            <AppText bold color="brand">
              {week}
            </AppText>
          )}
        </View>
      }
      action={shortcut && <GlyphButton {...shortcut} />}
    />
  );
}
