import names from 'countries-list/minimal/countries.en.min.json';
import {
  getCountries,
  getCountryCallingCode,
  isSupportedCountry,
} from 'libphonenumber-js';

import { deviceRegion } from './locale';

const REGIONAL_INDICATOR_A = 0x1f1e6;

const flagOf = (id) =>
  String.fromCodePoint(
    ...[...id].map(
      (letter) => REGIONAL_INDICATOR_A + letter.charCodeAt(0) - 65,
    ),
  );

export const countryOf = (id) => ({
  id,
  name: names[id] ?? id,
  flag: flagOf(id),
  code: `+${getCountryCallingCode(id)}`,
});

export function homeCountry() {
  const region = deviceRegion();
  return isSupportedCountry(region) ? region : 'US';
}

const plain = (text) =>
  text.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();

/** What people call a country when they do not use its listed name or its two letters. */
const ALSO_CALLED = {
  AE: 'uae',
  CD: 'drc',
  CI: "ivory coast cote d'ivoire",
  GB: 'uk great britain england scotland wales northern ireland',
  NL: 'holland',
  US: 'usa america',
};

/** The countries whose name or calling code matches, with names that start so first. */
export function findCountries(query) {
  const sought = plain(query);
  const starts = ({ id, name }) =>
    plain(name).startsWith(sought) || ALSO_CALLED[id]?.startsWith(sought)
      ? 1
      : 0;
  // Hermes builds a new collator for each localeCompare.
  const { compare } = new Intl.Collator();
  return getCountries()
    .map(countryOf)
    .filter(({ id, name, code }) =>
      plain([name, code, id, ALSO_CALLED[id]].join(' ')).includes(sought),
    )
    .sort((a, b) => starts(b) - starts(a) || compare(a.name, b.name));
}
