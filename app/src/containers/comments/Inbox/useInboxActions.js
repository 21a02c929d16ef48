import { useTranslation } from 'react-i18next';

import {
  useReviewCommentMutation,
  useSettleFollowUpMutation,
  useSettleReportMutation,
} from '../../../api/endpoints/comments';
import { toast, toastError } from '../../../components/Overlays/requests';

/** Gives a function from an item of `view` to its buttons, the usual one first. */
export default function useInboxActions({ view, onAnswer }) {
  const { t } = useTranslation(['inbox', 'comments']);
  const [review] = useReviewCommentMutation();
  const [settleReport] = useSettleReportMutation();
  const [settleFollowUp] = useSettleFollowUpMutation();

  const attempt = (request) => request.unwrap().catch(toastError);
  const button = (label, send, { said, undo } = {}) => ({
    label: t(label),
    onPress: () =>
      send()
        .unwrap()
        .then(() => {
          const action = undo && {
            label: t('common:undo'),
            onPress: () => attempt(undo()),
          };
          return said && toast(t(said), { action });
        }, toastError),
  });

  function forComment(item) {
    const setStatus = (status) => () => review({ id: item.id, status });
    if (view === 'hidden') {
      return [
        button('comments:unhide', setStatus('visible'), { said: 'visibleNow' }),
      ];
    }
    const answer = {
      label: t('comments:answer'),
      onPress: () => onAnswer(item),
    };
    const hide = button('comments:hide', setStatus('hidden'), {
      said: 'hiddenNow',
      undo: setStatus('visible'),
    });
    return item.reports
      ? [hide, button('keep', setStatus('visible')), answer]
      : [answer, button('seen', setStatus()), hide];
  }

  function forClassReport({ kind, id }) {
    const verdict = (hide) => () => settleReport({ kind, id, hide });
    return [
      button('comments:hide', verdict(true), { said: 'hiddenNow' }),
      button('keep', verdict(false)),
    ];
  }

  function forFollowUp({ kind, id }) {
    const setDone = (done) => () => settleFollowUp({ kind, id, done });
    const label = kind === 'prayer' ? 'prayed' : 'dealtWith';
    return [
      button(label, setDone(true), { said: 'doneNow', undo: setDone(false) }),
    ];
  }

  return (item) => {
    if (item.kind === 'comment') {
      return forComment(item);
    }
    return item.reports ? forClassReport(item) : forFollowUp(item);
  };
}
