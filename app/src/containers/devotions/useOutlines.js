import { useMemo } from 'react';
import { useSelector } from 'react-redux';

import { byDate } from '../../../../core/devotions/access';
import { matcherFor } from '../../../../core/devotions/search';
import { useArchiveInfiniteQuery } from '../../api/endpoints/devotions';
import {
  selectFavourites,
  selectKnownOutlines,
} from '../../selectors/devotions';
import { selectIsOnline } from '../../selectors/environment';

/** The server's filters and order, for what this device knows. */
function filtered(outlines, { search, month, series }) {
  const ofDate = new Map(outlines.map((item) => [item.publishDate, item]));
  const ofId = new Map([...ofDate.values()].map((item) => [item.id, item]));
  return [...ofId.values()]
    .filter(search ? matcherFor(search) : Boolean)
    .filter((item) => !month || item.publishDate.startsWith(month))
    .filter((item) => !series || item.series === series)
    .sort((a, b) => (series ? byDate(a, b) : byDate(b, a)));
}

/** The archive's `outlines` for `filters`: the server's, or while they cannot be had, what this device knows. */
export default function useOutlines(filters) {
  const isOnline = useSelector(selectIsOnline);
  const known = useSelector(selectKnownOutlines);
  const favourites = useSelector(selectFavourites);
  const { currentData, ...query } = useArchiveInfiniteQuery(filters);
  const isFresh = isOnline && Boolean(currentData) && !query.isError;

  const outlines = useMemo(() => {
    const loaded = currentData?.pages.flatMap((page) => page.items) ?? [];
    // A heart tapped a moment ago is not in the server's list yet.
    const listed =
      isFresh && !filters.favourites
        ? loaded
        : filtered([...known, ...loaded], filters);
    return listed.filter(({ id }) => !filters.favourites || favourites.has(id));
  }, [currentData, isFresh, known, favourites, filters]);

  return { outlines, query: isOnline ? { ...query, data: currentData } : {} };
}
