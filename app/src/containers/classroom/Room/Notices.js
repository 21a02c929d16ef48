import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { pollsAt, questionAt } from '../../../../../core/classroom/rules';
import Sheet from '../../../components/Sheet';
import openLink from '../../../device/openLink';
import PollCard from '../PollCard';
import Spotlight from '../Spotlight';
import Readable from '../Spotlight/Readable';
import { recordsOf, useThisClass } from '../useClass';
import useLasting from '../useLasting';

/** How long the results of a closed poll stay on offer. */
const RESULTS_STAY = 60_000;

function Poll({ poll, answers }) {
  const { t } = useTranslation('room');
  const { attempt } = useThisClass();
  const [isOpen, setIsOpen] = useState(false);
  const isPast = useLasting(Boolean(poll.closedAt), RESULTS_STAY);
  const choice = answers.find(({ pollId }) => pollId === poll.id)?.choice;
  const isAsking = !poll.closedAt && choice === undefined;
  const choose = (index) =>
    attempt('answerPoll', { pollId: poll.id, choice: index });
  return (
    <>
      {!isPast && (
        <Spotlight
          icon="poll"
          tone={isAsking ? 'sun' : 'wash'}
          label={t(poll.closedAt ? 'poll.closed' : 'poll.label')}
          text={poll.question}
          oneLine
          action={t(isAsking ? 'poll.answer' : 'poll.results')}
          onPress={() => setIsOpen(true)}
        />
      )}
      <Sheet
        visible={isOpen}
        title={poll.question}
        onClose={() => setIsOpen(false)}
      >
        <PollCard
          poll={poll}
          choice={choice}
          onChoose={poll.closedAt ? undefined : choose}
        />
      </Sheet>
    </>
  );
}

function ShownQuestion({ question: { author, mine, text } }) {
  const { t } = useTranslation('room');
  const { event } = useThisClass();
  const isTheirTurn = mine && event.type === 'mentorship';
  const asker = mine ? 'yours' : (author && 'named') || 'anonymous';
  return (
    <Readable
      icon="comment-question-outline"
      tone="pale"
      label={t(`answering.${isTheirTurn ? 'yourTurn' : asker}`, {
        name: author?.displayName,
      })}
      shortLabel={mine ? undefined : t('answering.short')}
      text={text}
    />
  );
}

/** Whatever the teacher has put before the whole class. */
export default function Notices({ room, pictureAt }) {
  const { t } = useTranslation('room');
  const { event, isOver } = useThisClass();
  const poll = pollsAt(recordsOf(room, 'poll'), pictureAt).at(-1);
  const question = questionAt(recordsOf(room, 'question'), pictureAt);

  if (isOver) {
    return null;
  }
  return (
    <>
      {event.meetingUrl && (
        <Spotlight
          icon="video-outline"
          label={t(
            event.type === 'mentorship' ? 'meeting.speak' : 'meeting.listen',
          )}
          action={t('meeting.open')}
          onPress={() => openLink(event.meetingUrl)}
        />
      )}
      {poll && (
        <Poll key={poll.id} poll={poll} answers={recordsOf(room, 'answer')} />
      )}
      {question && <ShownQuestion question={question} />}
    </>
  );
}
