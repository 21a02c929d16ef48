import { POLL_INTERVAL } from '../../../../../core/rooms/protocol';
import {
  useInboxInfiniteQuery,
  useOpenReportsQuery,
} from '../../../api/endpoints/comments';

const POLLED = { pollingInterval: POLL_INTERVAL, skipPollingIfUnfocused: true };

function useView(view, options) {
  const query = useInboxInfiniteQuery(view, { ...POLLED, ...options });
  const items = query.data?.pages.flatMap((page) => page.items) ?? [];
  return { query, items };
}

/**
 * Each view's `{ query, items }`. All that wait are fetched, so that their tabs can count them.
 * Comments have the `reports` first, and `newest` is the latest new one.
 */
export default function useWaiting(shown) {
  const { query, items: unseen } = useView('comments');
  const reports = useOpenReportsQuery(undefined, POLLED);
  const reported = reports.data?.items ?? [];
  const items = [
    ...reported,
    ...unseen.filter(({ id }) => !reported.some((one) => one.id === id)),
  ];
  return {
    comments: { query, items, reports, newest: unseen[0] },
    prayer: useView('prayer'),
    question: useView('question'),
    hidden: useView('hidden', { skip: shown !== 'hidden' }),
  };
}
