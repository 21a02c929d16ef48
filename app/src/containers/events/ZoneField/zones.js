import places from 'moment-timezone/data/meta/latest.json';

import { searchable } from '../../../../../core/devotions/search';
import { cityOf } from '../describe';

function entryOf(id) {
  const [code] = places.zones[id]?.countries ?? [];
  const country = places.countries[code]?.name ?? '';
  const city = cityOf(id);
  return { id, city, country, words: searchable(`${id} ${country}`) };
}

let zones;

// Zone names are ASCII, and localeCompare on Android crosses into Java at every comparison.
const allZones = () =>
  (zones ??= ['UTC', ...Object.keys(places.zones)]
    .map(entryOf)
    .sort((a, b) => (a.city < b.city ? -1 : 1)));

/** The zones whose name or country contains `typed`, those in `first` before the rest. */
export function zonesMatching(typed, first) {
  const wanted = searchable(typed);
  return [
    ...[...new Set(first)].map(entryOf),
    ...allZones().filter(({ id }) => !first.includes(id)),
  ].filter(({ words }) => words.includes(wanted));
}
