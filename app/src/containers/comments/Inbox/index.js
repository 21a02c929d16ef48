import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { POLL_INTERVAL } from '../../../../../core/rooms/protocol';
import {
  useInboxInfiniteQuery,
  useMarkAllSeenMutation,
  useOpenReportsQuery,
} from '../../../api/endpoints/comments';
import EmptyState from '../../../components/EmptyState';
import { confirm, toastError } from '../../../components/Overlays/requests';
import PagedList from '../../../components/PagedList';
import Presence from '../../../components/Presence';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import AnswerSheet from '../AnswerSheet';

import InboxItem from './InboxItem';
import useInboxActions from './useInboxActions';

const VIEWS = ['comments', 'prayer', 'question', 'hidden'];
const POLLED = { pollingInterval: POLL_INTERVAL, skipPollingIfUnfocused: true };

/** What waits for staff. The first view has reports above new comments. */
export default function Inbox({ go }) {
  const { t } = useTranslation('inbox');
  const [view, setView] = useState(VIEWS[0]);
  const [answering, setAnswering] = useState(null);
  const query = useInboxInfiniteQuery(view, POLLED);
  const reports = useOpenReportsQuery(undefined, POLLED);
  const [markAllSeen] = useMarkAllSeenMutation();
  const actionsFor = useInboxActions({ view, onAnswer: setAnswering });

  const listed = query.currentData?.pages.flatMap((page) => page.items) ?? [];
  const reported = (view === 'comments' && reports.data?.items) || [];
  const items = [
    ...reported,
    ...listed.filter(({ id }) => !reported.some((one) => one.id === id)),
  ];

  async function seeAll() {
    const until = listed[0].createdAt;
    const question = {
      title: t('allSeenTitle'),
      message: t('allSeenMessage'),
      confirmLabel: t('allSeen'),
    };
    if (await confirm(question)) {
      await markAllSeen(until).unwrap().catch(toastError);
    }
  }

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      scroll={false}
      actions={
        view === 'comments' && listed.length > 0
          ? [{ icon: 'check-all', label: t('allSeen'), onPress: seeAll }]
          : []
      }
      banner={
        <Segments
          tabs
          label={t('title')}
          options={VIEWS.map((value) => ({
            value,
            label: t(`views.${value}`),
          }))}
          value={view}
          onChange={setView}
        />
      }
    >
      <RetryStrip
        visible={reports.isError && !query.isError}
        onRetry={reports.refetch}
      />
      <PagedList
        key={view}
        query={{ ...query, data: query.currentData }}
        items={items}
        renderItem={({ item }) => (
          <InboxItem
            item={item}
            actions={actionsFor(item)}
            onPlace={({ type, id }) => go[type]({ id })}
          />
        )}
        empty={
          <EmptyState
            drawing="comments"
            title={t('allClear')}
            message={t(`empty.${view}`)}
          />
        }
      />
      <Presence>
        {answering && (
          <AnswerSheet
            {...answering}
            devotionId={answering.place.id}
            onClose={() => setAnswering(null)}
          />
        )}
      </Presence>
    </Screen>
  );
}
