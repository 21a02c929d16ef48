import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { isWaiting } from '../../../../../core/classroom/rules';
import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import Glyph from '../../../components/Glyph';
import GlyphButton from '../../../components/GlyphButton';
import LinkedText from '../../../components/LinkedText';
import { showActions } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import useSafetyActions from '../../../hooks/useSafetyActions';
import { useThisClass } from '../useClass';
import useSanctionActions from '../useSanctionActions';

import useStyles from './styles';

const TONES = { shown: 'live', answered: 'done', dismissed: 'neutral' };

function Votes({ question, voted }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { attempt, isOver } = useThisClass();
  const { id, votes } = question;
  const ink = voted ? 'onBrand' : 'brand';
  return (
    <Tappable
      label={t('questions.vote', { count: votes })}
      aria-pressed={voted}
      disabled={isOver || !isWaiting(question)}
      onPress={() => attempt('vote', { questionId: id, voted: !voted })}
      style={[styles.votes, voted && styles.voted]}
    >
      <Glyph name="chevron-up" size={20} color={ink} />
      <AppText variant="small" bold color={ink}>
        {votes}
      </AppText>
    </Tappable>
  );
}

function useMenuOf(question, move) {
  const { t } = useTranslation('console');
  const { isModerator, attempt } = useThisClass();
  const safetyActions = useSafetyActions();
  const sanctionActions = useSanctionActions();
  const { id, author, status, mine } = question;
  if (isModerator) {
    const moves = [
      ['answered', 'check'],
      ['open', 'undo'],
      ['dismissed', 'eye-off-outline'],
    ];
    return [
      ...moves
        .filter(([to]) => to !== status)
        .map(([to, icon]) => ({
          icon,
          label: t(`question.${to}`),
          onPress: () => move(to),
        })),
      ...sanctionActions(author),
    ];
  }
  if (!mine) {
    return safetyActions({ kind: 'question', id, author });
  }
  const withdraw = {
    icon: 'delete-outline',
    label: t('room:questions.withdraw'),
    danger: true,
    onPress: () => attempt('withdrawQuestion', { questionId: id }),
  };
  return status === 'open' || status === 'dismissed' ? [withdraw] : [];
}

/** `place` is its turn among those waiting, from 1. */
export default memo(function QuestionCard({ question, place, voted }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { event, isModerator, isOpen, isOver, attempt, openPassage } =
    useThisClass();
  const { id, text, author, status, mine } = question;
  const move = (to) => attempt('moveQuestion', { questionId: id, status: to });
  const actions = useMenuOf(question, move);
  const name = author?.displayName ?? t('questions.anonymous');
  const next = status === 'shown' ? 'answered' : 'shown';

  return (
    <View
      testID="question"
      style={[styles.card, status === 'shown' && styles.shown]}
    >
      {event.type === 'mentorship' ? (
        <View style={styles.turn}>
          {place ? (
            <AppText variant="title" color="brand">
              {place}
            </AppText>
          ) : (
            <Glyph name="hand-back-right-outline" color="muted" />
          )}
        </View>
      ) : (
        <Votes question={question} voted={voted} />
      )}
      <Stack grow gap="xs">
        <LinkedText color="heading" onReference={openPassage}>
          {text}
        </LinkedText>
        <Stack row wrap>
          <AppText variant="small" color="muted">
            {mine ? t(author ? 'questions.you' : 'questions.youUnnamed') : name}
          </AppText>
          {TONES[status] && (
            <Badge
              tone={TONES[status]}
              label={t(`questions.status.${status}`, { context: event.type })}
            />
          )}
          {mine && status === 'open' && (
            <Badge
              tone="brand"
              label={
                isOver
                  ? t('questions.passedOn')
                  : t('questions.place', { count: place })
              }
            />
          )}
        </Stack>
        {isModerator && isOpen && isWaiting(question) && (
          <PillButton
            compact
            kind={next === 'shown' ? 'secondary' : 'primary'}
            label={t(`console:question.${next}`, { context: event.type })}
            onPress={() => move(next)}
            style={styles.action}
          />
        )}
      </Stack>
      {actions.length > 0 && (
        <GlyphButton
          icon="dots-horizontal"
          size={20}
          color="muted"
          label={t('rooms:message.menu', { name })}
          onPress={() => showActions({ title: name, subtitle: text, actions })}
          style={styles.menu}
        />
      )}
    </View>
  );
});
