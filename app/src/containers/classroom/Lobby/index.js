import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { HOUR, MINUTE } from '../../../../../core/dates';
import { expectsVideo } from '../../../../../core/video/broadcast';
import { videoApi } from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import Markdown from '../../../components/Markdown';
import PassageChips from '../../../components/PassageChips';
import Section from '../../../components/Section';
import Stack from '../../../components/Stack';
import Sunrise from '../../../components/Sunrise';
import useServerNow from '../../../hooks/useServerNow';
import { formatDateTime, formatRelative } from '../../../utils/format';
import { useThisClass } from '../useClass';

import useStyles from './styles';

function headlineOf({ event, phase, now }, t) {
  const left = Date.parse(event.startsAt) - now;
  if (phase === 'live' || left <= 0) {
    const here = phase === 'live' ? 'lobby.begun' : 'lobby.anyMoment';
    return t(event.hasMeetingUrl ? 'lobby.inMeeting' : here);
  }
  if (left < MINUTE) {
    return t('lobby.seconds', { count: Math.ceil(left / 1000) });
  }
  return left < HOUR
    ? t('lobby.minutes', { count: Math.ceil(left / MINUTE) })
    : t('lobby.starts', { time: formatRelative(event.startsAt, now) });
}

function Countdown({ event, phase }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const now = useServerNow(1000);
  return (
    <View style={styles.countdown}>
      <View role="timer" style={styles.clock}>
        <AppText variant="label" color="muted" center>
          {formatDateTime(event.startsAt)}
        </AppText>
        <AppText variant="display" center style={styles.digits}>
          {headlineOf({ event, phase, now }, t)}
        </AppText>
        {phase === 'live' && expectsVideo(event) && (
          <AppText center>{t('lobby.noVideo')}</AppText>
        )}
      </View>
      <Sunrise growth={0.5} height={88} sky={false} />
    </View>
  );
}

/** What there is to read: before the class with a countdown, and during it as the handout. */
export default function Lobby() {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { event, phase, isOver, openPassage } = useThisClass();
  const { description, passages, handout } = event;
  const video = videoApi.endpoints.broadcast.useQueryState(event.id).data;
  const isWaiting = phase === 'live' ? video?.state === 'none' : !isOver;
  return (
    <>
      {isWaiting && <Countdown {...{ event, phase }} />}
      <Stack gap="lg" pad="md" style={styles.column}>
        {description ? <AppText>{description}</AppText> : null}
        {passages.length > 0 && (
          <Section title={t('lobby.passages')}>
            <PassageChips references={passages} onPress={openPassage} />
          </Section>
        )}
        {handout ? (
          <Section title={t('lobby.handout')}>
            <Markdown size={16} onReference={openPassage}>
              {handout}
            </Markdown>
          </Section>
        ) : null}
        {!isOver && (
          <AppText variant="small" color="muted">
            {t('scripture.empty')}
          </AppText>
        )}
      </Stack>
    </>
  );
}
