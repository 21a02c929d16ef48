import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import {
  isWaiting,
  LIMITS,
  queueOf,
} from '../../../../../core/classroom/rules';
import Chip from '../../../components/Chip';
import Composer from '../../../components/Composer';
import Notice from '../../../components/Notice';
import PagedList from '../../../components/PagedList';
import useBlocks from '../../../hooks/useBlocks';
import { useLayout } from '../../../theme';
import EmptyPane from '../EmptyPane';
import QuestionCard from '../QuestionCard';
import { useIsTight } from '../RoomLayout/useSpace';
import { useThisClass } from '../useClass';
import useDraft, { useDraftChoice } from '../useDraft';
import useSendOnce from '../useSendOnce';

import useStyles from './styles';

function AskBox({ voice, onPrayer }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { event } = useThisClass();
  const { isCramped } = useLayout();
  const isTight = useIsTight();
  const [anonymous, toggleAnonymous] = useDraftChoice(event.id, 'anonymous');
  const draft = useDraft(event.id, 'question');
  const ask = useSendOnce('askQuestion');
  return (
    <View style={styles.foot}>
      <View style={styles.choices}>
        <Chip
          icon="incognito"
          label={t('questions.anonymously')}
          selected={anonymous}
          onPress={toggleAnonymous}
        />
        {!isCramped && !isTight && (
          <Chip
            icon="hand-heart-outline"
            label={t('prayer.short')}
            onPress={onPrayer}
          />
        )}
      </View>
      <Composer
        {...draft}
        label={t(`questions.${voice}.label`)}
        sendLabel={t(`questions.${voice}.send`)}
        hint={anonymous && t('questions.anonymousHint')}
        maxLength={LIMITS.question}
        onSend={(text) => ask({ text, anonymous })}
      />
    </View>
  );
}

/** The queue, then what has been dealt with. With `onPrayer` it is a member's, and has the box to ask in. */
export default memo(function QuestionsPane({ questions, votes, onPrayer }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { event, isModerator, isMuted, isOver } = useThisClass();
  const { isBlocked } = useBlocks();
  const voice = event.type === 'mentorship' ? 'hands' : 'asks';
  const votedFor = new Set(votes.map(({ questionId }) => questionId));

  const queue = queueOf(questions, event.type);
  const waiting = queue.filter(({ status }) => status === 'open');
  const places = new Map(waiting.map(({ id }, index) => [id, index + 1]));
  const rows = [
    ...queue,
    ...questions.filter((question) => !isWaiting(question)),
  ]
    .filter(({ author }) => isModerator || !isBlocked(author?.id))
    .map((question) => ({
      id: question.id,
      question,
      place: places.get(question.id),
      voted: votedFor.has(question.id),
    }));

  return (
    <>
      <View style={styles.fill}>
        {rows.length > 0 ? (
          <PagedList
            items={rows}
            renderItem={({ item }) => <QuestionCard {...item} />}
          />
        ) : (
          <EmptyPane
            drawing="community"
            title={t(`questions.${voice}.emptyTitle`)}
            message={
              !isOver &&
              t(onPrayer ? `questions.${voice}.empty` : 'console:noQuestions')
            }
          />
        )}
      </View>
      {onPrayer && isMuted && <Notice strip message={t('chat.closed.muted')} />}
      {onPrayer && !isMuted && !isOver && (
        <AskBox voice={voice} onPrayer={onPrayer} />
      )}
    </>
  );
});
