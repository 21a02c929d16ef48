import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import AppText from '../../../components/AppText';
import EmptyState from '../../../components/EmptyState';
import OfflineBanner from '../../../components/OfflineBanner';
import PagedList from '../../../components/PagedList';
import Screen from '../../../components/Screen';
import { selectIsOnline } from '../../../selectors/environment';
import { formatDate } from '../../../utils/format';
import useOutlines from '../useOutlines';

import ArchiveRow from './ArchiveRow';
import Filters from './Filters';
import useStyles from './styles';

const kindOf = (row) => (row.month ? 'month' : 'devotion');

/** Puts `{ id, month }` before each month's devotions. */
const underMonths = (outlines) =>
  outlines.flatMap((item, index) => {
    const month = item.publishDate.slice(0, 7);
    return outlines[index - 1]?.publishDate.startsWith(month)
      ? [item]
      : [{ id: month, month }, item];
  });

function emptinessOf({ search, month, series, favourites }) {
  if (month || series || (search && favourites)) {
    return ['narrowed', 'search'];
  }
  if (search) {
    return ['searched', 'search'];
  }
  return favourites ? ['favourites', 'journal'] : ['all', 'bible'];
}

/** `series` opens it on that series. */
export default function Archive({ series, go }) {
  const { t } = useTranslation('archive');
  const styles = useStyles();
  const [chosen, setChosen] = useState({ series });
  const filters = useMemo(
    () =>
      Object.fromEntries(Object.entries(chosen).filter(([, value]) => value)),
    [chosen],
  );
  const isOnline = useSelector(selectIsOnline);
  const { outlines, query } = useOutlines(filters);
  const rows = useMemo(() => underMonths(outlines), [outlines]);
  const [emptiness, drawing] = emptinessOf(filters);

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      scroll={false}
      banner={<OfflineBanner visible={!isOnline} message={t('offline')} />}
    >
      <Filters
        filters={filters}
        onChange={(changes) => setChosen((now) => ({ ...now, ...changes }))}
      />
      <PagedList
        // A new list starts at its top.
        key={JSON.stringify(filters)}
        query={query}
        items={rows}
        getItemType={kindOf}
        renderItem={({ item }) =>
          item.month ? (
            <AppText
              variant="label"
              color="muted"
              level={2}
              style={styles.month}
            >
              {formatDate(`${item.month}-01`, 'month')}
            </AppText>
          ) : (
            <ArchiveRow outline={item} go={go} />
          )
        }
        empty={
          <EmptyState
            drawing={drawing}
            title={t(`empty.${emptiness}.title`)}
            message={t(`empty.${emptiness}.message`)}
            action={
              emptiness === 'narrowed' && {
                label: t('clearFilters'),
                kind: 'secondary',
                onPress: () => setChosen({ search: filters.search }),
              }
            }
          />
        }
      />
    </Screen>
  );
}
