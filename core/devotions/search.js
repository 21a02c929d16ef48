import { booksMatching } from '../bible/bookNames.js';
import { parseReferences } from '../bible/parse.js';
import { passageOf } from '../bible/passages.js';

/** Text as titles are searched: without case, accents or punctuation, so "dont" finds "Don’t". */
export const searchable = (text) =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f'’‘]/g, '')
    .replace(/[^\p{L}\p{M}\p{N}]+/gu, ' ')
    .trim();

/** A test for a name that has every word of `q`. Symbols alone have no words, and match as typed. */
export function nameMatcher(q) {
  const words = searchable(q).split(' ');
  return (name) => {
    const known = searchable(name);
    return words[0]
      ? words.every((word) => known.includes(word))
      : name.includes(q);
  };
}

function referenceStartsOf(search) {
  const books = booksMatching(search).map(({ name }) => `${name} `);
  if (books.length) {
    return books;
  }
  return parseReferences(search)
    .references.slice(0, 1)
    .map(passageOf)
    .flatMap(({ book, chapter }) =>
      [':', '-', '"'].map((next) => `${book} ${chapter}${next}`),
    );
}

/**
 * A devotion is found if its searchable title has all the `words`, or if, in the JSON of its
 * references, one begins with any of `referenceStarts`: the book or chapter that `search` names.
 */
export const searchTerms = (search) => ({
  words: [...new Set(searchable(search).split(' '))].filter(Boolean),
  referenceStarts: referenceStartsOf(search),
});

/** The archive's search as a test of one outline, for the copies on a phone. */
export function matcherFor(search) {
  const { words, referenceStarts } = searchTerms(search);
  return ({ title, scriptureRefs }) =>
    (words.length > 0 &&
      words.every((word) => searchable(title).includes(word))) ||
    referenceStarts.some((start) =>
      JSON.stringify(scriptureRefs).includes(`"${start}`),
    );
}
