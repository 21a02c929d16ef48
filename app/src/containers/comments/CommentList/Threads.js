import { Fragment, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { threadsOf } from '../../../../../core/comments/threads';
import EmptyState from '../../../components/EmptyState';
import { toastError } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Presence from '../../../components/Presence';
import useBlocks from '../../../hooks/useBlocks';
import usePassageSheet from '../../bible/usePassageSheet';
import AnswerSheet from '../AnswerSheet';
import CommentRow from '../CommentRow';

import useCommentActions from './useCommentActions';

const AT_A_TIME = 20;

/** A loaded room's comments, newest first. */
export default function Threads({ room, mayPost, disabled, go }) {
  const { t } = useTranslation('comments');
  const { isBlocked } = useBlocks();
  const { openPassage, passageSheet } = usePassageSheet(go);
  const [limit, setLimit] = useState(AT_A_TIME);
  const [isLoading, setLoading] = useState(false);
  const [answering, setAnswering] = useState(null);
  const actions = useCommentActions({
    afterWrite: room.afterWrite,
    onAnswer: setAnswering,
  });

  const { comment: comments = [], amen: amens = [] } = room.records;
  const threads = threadsOf(
    comments.filter(({ userId }) => !isBlocked(userId)),
  );
  const said = new Set(amens.map(({ commentId }) => commentId));
  const hasEarlier = threads.length > limit || room.floors.comment > 0;

  async function showEarlier() {
    setLimit(Math.min(limit, threads.length) + AT_A_TIME);
    if (threads.length < limit + AT_A_TIME) {
      setLoading(true);
      await room.loadEarlier('comment').catch(toastError);
      setLoading(false);
    }
  }

  const row = (comment, nested) => (
    <CommentRow
      key={comment.id}
      said={said.has(comment.id)}
      onReference={openPassage}
      {...{ comment, nested, disabled, ...actions }}
    />
  );

  return (
    <>
      {threads.slice(0, limit).map(({ comment, replies }) => (
        <Fragment key={comment.id}>
          {row(comment)}
          {replies.map((reply) => row(reply, true))}
        </Fragment>
      ))}
      {hasEarlier && (
        <PillButton
          kind="quiet"
          label={t('earlier')}
          busy={isLoading}
          onPress={showEarlier}
        />
      )}
      {threads.length === 0 && !hasEarlier && (
        <EmptyState
          compact
          drawing="comments"
          title={t('none')}
          message={t(mayPost ? 'noneHint' : 'noneToRead')}
        />
      )}
      <Presence>
        {answering && (
          <AnswerSheet
            {...answering}
            text={answering.body}
            onAnswered={room.afterWrite}
            onClose={() => setAnswering(null)}
          />
        )}
      </Presence>
      {passageSheet}
    </>
  );
}
