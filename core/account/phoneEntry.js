// Phone numbers as people type and read them.
import {
  AsYouType,
  getCountryCallingCode,
  parseIncompletePhoneNumber,
  parsePhoneNumberFromString,
} from 'libphonenumber-js';
import metadata from 'libphonenumber-js/metadata.min.json';

export const formatPhone = (e164) =>
  parsePhoneNumberFromString(e164)?.formatInternational() ?? e164;

/**
 * What a phone field holds after `typed` is entered with `country` chosen: digits only, and the
 * country that a leading +code names. The + stays only until its code is complete.
 */
export function splitTyped(typed, country) {
  const digits = parseIncompletePhoneNumber(typed);
  const reader = new AsYouType();
  reader.input(digits);
  const code = digits.startsWith('+') && reader.getCallingCode();
  const sharing = code && metadata.country_calling_codes[code];
  if (!sharing) {
    return { country, digits };
  }
  return {
    country:
      getCountryCallingCode(country) === code
        ? country
        : (reader.getCountry() ?? sharing[0]),
    digits: digits.slice(1 + code.length),
  };
}
