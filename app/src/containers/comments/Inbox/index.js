import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import { useMarkAllSeenMutation } from '../../../api/endpoints/comments';
import EmptyState from '../../../components/EmptyState';
import { confirm, toastError } from '../../../components/Overlays/requests';
import PagedList from '../../../components/PagedList';
import Presence from '../../../components/Presence';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import { useLayout } from '../../../theme';
import AnswerSheet from '../AnswerSheet';

import InboxItem from './InboxItem';
import useStyles from './styles';
import useFocusHandover from './useFocusHandover';
import useInboxActions from './useInboxActions';
import useWaiting from './useWaiting';

/** What waits for staff. */
export default function Inbox({ go }) {
  const { t } = useTranslation('inbox');
  const styles = useStyles();
  const { isCramped } = useLayout();
  const [view, setView] = useState('comments');
  const [answering, setAnswering] = useState(null);
  const waiting = useWaiting(view);
  const { query, items, reports, newest } = waiting[view];
  const [markAllSeen] = useMarkAllSeenMutation();
  const actionsFor = useInboxActions({ view, onAnswer: setAnswering });
  const focus = useFocusHandover(items);

  const tabs = Object.entries(waiting).map(([value, held]) => {
    const name = t(`views.${value}`);
    const count = value === 'hidden' ? 0 : held.items.length;
    const more = held.query.hasNextPage ? '+' : '';
    return { value, label: count ? `${name} · ${count}${more}` : name };
  });

  async function seeAll() {
    const question = {
      title: t('allSeenTitle'),
      message: t('allSeenMessage'),
      confirmLabel: t('allSeen'),
    };
    if (await confirm(question)) {
      await markAllSeen(newest.createdAt).unwrap().catch(toastError);
    }
  }

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      scroll={false}
      actions={[
        newest && {
          icon: isCramped ? 'check-all' : undefined,
          label: t('allSeen'),
          onPress: seeAll,
        },
      ]}
      banner={
        <View>
          <ScrollView
            horizontal
            showsHorizontalScrollIndicator={false}
            contentContainerStyle={styles.tabs}
          >
            <Segments
              style={styles.tabs}
              tabs
              label={t('title')}
              options={tabs}
              value={view}
              onChange={(chosen) => {
                focus.settle();
                setView(chosen);
              }}
            />
          </ScrollView>
        </View>
      }
    >
      <RetryStrip
        visible={Boolean(reports?.isError) && !query.isError}
        onRetry={reports?.refetch}
      />
      <PagedList
        key={view}
        query={query}
        items={items}
        renderItem={({ item }) => (
          <InboxItem
            item={item}
            actions={actionsFor(item)}
            takesFocus={item === focus.heir}
            onFocusTaken={focus.settle}
            onAction={() => focus.noteAction(item)}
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
