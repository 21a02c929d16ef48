import { useSelector } from 'react-redux';

import { byDate } from '../../../../../core/devotions/access';
import {
  useArchiveMonthsQuery,
  useArchiveSeriesQuery,
} from '../../../api/endpoints/devotions';
import { selectKnownOutlines } from '../../../selectors/devotions';
import { selectIsOnline } from '../../../selectors/environment';

/** `[key, outlines]` for each key that `keyOf` gives, newest first, with each devotion once. */
function grouped(outlines, keyOf) {
  const once = new Map(outlines.map((outline) => [outline.id, outline]));
  const groups = new Map();
  for (const outline of [...once.values()].sort(byDate).reverse()) {
    const key = keyOf(outline);
    groups.set(key, [...(groups.get(key) ?? []), outline]);
  }
  return [...groups].filter(([key]) => key);
}

/** Offline, only what this device can list is worth offering. */
function useOwnIfOffline(query, itemsOf) {
  const known = useSelector(selectKnownOutlines);
  return useSelector(selectIsOnline)
    ? query
    : { data: { items: itemsOf(known) } };
}

export const useMonths = () =>
  useOwnIfOffline(useArchiveMonthsQuery(), (known) =>
    grouped(known, ({ publishDate }) => publishDate.slice(0, 7)).map(
      ([month, { length }]) => ({ month, length }),
    ),
  );

export const useSeries = () =>
  useOwnIfOffline(useArchiveSeriesQuery(), (known) =>
    grouped(known, ({ series }) => series).map(([name, days]) => ({
      name,
      length: days.length,
      firstDate: days.at(-1).publishDate,
    })),
  );
