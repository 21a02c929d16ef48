import { FlashList } from '@shopify/flash-list';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, Platform } from 'react-native';

import { useLayout, useTheme } from '../../theme';
import { KEYBOARD_SCROLLS } from '../../utils/scrolling';
import useNeedsRetry from '../../utils/useNeedsRetry';
import ErrorState from '../ErrorState';
import RetryStrip from '../RetryStrip';
import Skeleton from '../Skeleton';

import cellProps from './cells';
import useStyles from './styles';

const byId = (item) => item.id;

/**
 * A FlashList with every state of a list. `query` is the result of an RTK Query hook, plain or
 * infinite, that answers `{ items }`; `items` replaces its rows, or stands alone for a local list.
 * `offline` drops the retry strip, on a screen whose own banner says why. A `grid` has two
 * columns in a wide window.
 */
export default function PagedList({
  query = {},
  items,
  empty,
  offline,
  grid,
  keyExtractor = byId,
  renderItem,
  ...rest
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { colors } = useTheme();
  const { isWide } = useLayout();
  const columns = grid && isWide ? 2 : 1;
  const needsRetry = useNeedsRetry(query);
  const [pulling, setPulling] = useState(false);
  const { data, error, refetch, isFetching, hasNextPage, isFetchingNextPage } =
    query;
  const rows =
    items ?? data?.pages?.flatMap((page) => page.items) ?? data?.items ?? [];

  const pull = async () => {
    setPulling(true);
    await refetch();
    setPulling(false);
  };

  let placeholder = empty;
  if (!data && isFetching) {
    placeholder = <Skeleton inset count={4} lines={1} />;
  } else if (!data && error) {
    placeholder = <ErrorState error={error} onRetry={refetch} />;
  }

  return (
    <>
      <RetryStrip
        visible={!offline && needsRetry && Boolean(data || rows.length)}
        onRetry={refetch}
      />
      <FlashList
        key={columns}
        numColumns={columns}
        data={rows}
        keyExtractor={keyExtractor}
        {...cellProps({ renderItem, keyExtractor })}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
        {...KEYBOARD_SCROLLS}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={styles.content}
        refreshing={pulling}
        onRefresh={refetch && Platform.OS !== 'web' ? pull : undefined}
        onEndReached={() => {
          if (hasNextPage && !isFetching) {
            query.fetchNextPage();
          }
        }}
        ListEmptyComponent={placeholder}
        ListFooterComponent={
          isFetchingNextPage ? (
            <ActivityIndicator
              aria-label={t('loading')}
              color={colors.brand}
              style={styles.more}
            />
          ) : null
        }
        {...rest}
      />
    </>
  );
}
