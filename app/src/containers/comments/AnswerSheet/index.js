import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { COMMENT_LENGTH } from '../../../../../core/comments/limits';
import Composer from '../../../components/Composer';
import MessageRow from '../../../components/MessageRow';
import { confirm, toast } from '../../../components/Overlays/requests';
import Sheet from '../../../components/Sheet';
import usePostComment from '../usePostComment';

/** Where staff answer the comment `id`, which says `text`. */
export default function AnswerSheet({
  devotionId,
  id,
  author,
  text,
  onAnswered,
  onClose,
}) {
  const { t } = useTranslation('comments');
  const post = usePostComment({ devotionId, replyToId: id });
  const [draft, setDraft] = useState('');

  async function close() {
    const question = {
      title: t('discardAnswer'),
      confirmLabel: t('discard'),
      danger: true,
    };
    if (!draft.trim() || (await confirm(question))) {
      onClose();
    }
  }

  async function send(body) {
    await post(body);
    onClose();
    onAnswered?.();
    toast(t('answered'));
  }

  return (
    <Sheet
      visible
      padded={false}
      title={t('answerTitle', { name: author.displayName })}
      onClose={close}
    >
      <MessageRow author={author} text={text} />
      <Composer
        autoFocus
        label={t('yourAnswer')}
        sendLabel={t('postAnswer')}
        hint={t('answerHint')}
        maxLength={COMMENT_LENGTH}
        onDraft={setDraft}
        onSend={send}
      />
    </Sheet>
  );
}
