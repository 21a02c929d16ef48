import { useEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import ListRow from '../../../components/ListRow';
import useGo from '../../../hooks/useGo';
import useOutlines from '../useOutlines';

import useStyles from './styles';

/** Leads someone who is catching up to the series' next day, if that day has come. */
export default function NextInSeries({ devotion: { series, publishDate } }) {
  const { t } = useTranslation('devotion');
  const styles = useStyles();
  const go = useGo();
  const { outlines, query } = useOutlines(
    useMemo(() => ({ series }), [series]),
  );
  const next = outlines.find((outline) => outline.publishDate > publishDate);
  const { hasNextPage, isFetching, isError, fetchNextPage } = query;
  const isFurtherOn = !next && hasNextPage && !isFetching && !isError;
  useEffect(() => {
    if (isFurtherOn) {
      fetchNextPage();
    }
  }, [isFurtherOn, outlines, fetchNextPage]);
  return next ? (
    <ListRow
      icon="book-multiple-outline"
      title={next.title}
      subtitle={t('nextInSeries', {
        day: next.seriesDay,
        length: next.seriesLength,
      })}
      style={styles.next}
      onPress={() => go.replace.devotion({ id: next.id })}
    />
  ) : null;
}
