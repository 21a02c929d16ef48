import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, ScrollView, View } from 'react-native';

import Chip from '../../../components/Chip';
import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import PillButton from '../../../components/PillButton';
import Skeleton from '../../../components/Skeleton';
import Stack from '../../../components/Stack';
import Exchange from '../Exchange';
import Guidance from '../Guidance';

import useStyles from './styles';

function Beginning({ query, onAsk }) {
  const { t } = useTranslation('assistant');
  if (!query.currentData && query.isFetching) {
    return <Skeleton count={2} />;
  }
  if (!query.currentData && query.isError) {
    return <ErrorState error={query.error} onRetry={query.refetch} />;
  }
  return (
    <EmptyState
      compact
      drawing="assistant"
      title={t('empty.title')}
      message={t('empty.message')}
    >
      <Stack gap="xs" pad="sm" align="center">
        {t('empty.ideas', { returnObjects: true }).map((text) => (
          <Chip
            key={text}
            label={text}
            disabled={!onAsk}
            onPress={() => onAsk({ text })}
          />
        ))}
      </Stack>
    </EmptyState>
  );
}

/**
 * The thread, kept with its last question at the top so that a long answer is read from its start.
 * `guidance` answers words of crisis that cannot be sent.
 */
export default function Conversation({
  exchanges,
  query,
  go,
  guidance,
  onAsk,
}) {
  const { t } = useTranslation('assistant');
  const styles = useStyles();
  const scroller = useRef(null);
  const shown = useRef(null);
  const last = exchanges.at(-1);

  // A phone measures a row before the scroll view knows that it has grown.
  const scrollTo = (y) =>
    requestAnimationFrame(() =>
      scroller.current?.scrollTo({ y, animated: false }),
    );

  const showLast = ({ nativeEvent }) => {
    const stage = `${last.id} ${last.state}`;
    if (shown.current !== stage) {
      shown.current = stage;
      scrollTo(nativeEvent.layout.y);
    }
  };

  return (
    <ScrollView
      ref={scroller}
      tabIndex={Platform.OS === 'web' ? 0 : undefined}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={[styles.page, !last && styles.centred]}
    >
      {query.hasNextPage && last ? (
        <PillButton
          kind="quiet"
          compact
          label={t('earlier')}
          busy={query.isFetchingNextPage}
          onPress={() => query.fetchNextPage()}
        />
      ) : null}
      {exchanges.map((exchange) => (
        <View
          key={exchange.id}
          onLayout={(event) => exchange === last && showLast(event)}
        >
          <Exchange exchange={exchange} go={go} onRetry={onAsk} />
        </View>
      ))}
      {last || guidance ? null : <Beginning query={query} onAsk={onAsk} />}
      {guidance ? (
        <View
          style={styles.unsent}
          onLayout={({ nativeEvent }) => scrollTo(nativeEvent.layout.y)}
        >
          <Guidance text={guidance} />
        </View>
      ) : null}
    </ScrollView>
  );
}
