// The people, places and books of the Bible that a question names.
import { BOOKS } from '../../../../core/bible/books.js';
import {
  placeOf,
  versesWith,
  wordsOf,
} from '../../../../core/bible/wordIndex.js';
import { bible } from '../../../bible.js';

const SAMPLED = 4;
/** Capitalised throughout the KJV, but they do not point to a story. */
const TOO_COMMON =
  /^(?:god|lord|jesus|christ|christian|job|amen|jew|jewish|hebrew|greek)s?$/;

/** The KJV capitalises a name wherever it stands. Other words it capitalises only to open a clause. */
async function isName(index, word) {
  const verses = await Promise.all(
    versesWith(index, word)
      .slice(0, SAMPLED)
      .map((number) => bible.verseAt(placeOf(number))),
  );
  const text = verses.map((verse) => verse.text).join(' ');
  const capitalised = word[0].toUpperCase() + word.slice(1);
  return (
    !new RegExp(`\\b${word}\\b`).test(text) &&
    new RegExp(`[a-z] ${capitalised}\\b`).test(text)
  );
}

/** In lower case, without a possessive. */
export async function namesIn(question) {
  const index = await bible.wordIndex();
  const names = [];
  for (const word of new Set(wordsOf(question))) {
    for (const form of new Set([word.replace(/s$/, ''), word])) {
      if (form.length > 2 && (await isName(index, form))) {
        names.push(form);
      }
    }
  }
  return names.filter((name) => !TOO_COMMON.test(name));
}

/** Books whose names are also everyday words. */
const EVERYDAY = /^(?:job|mark|acts|numbers|judges|kings|john|james)$/;

/** The first book that plain words name, if any. */
export const bookIn = (plain) =>
  BOOKS.find(({ name }) => {
    const spelled = name.replace(/^\d /, '').toLowerCase();
    return !EVERYDAY.test(spelled) && ` ${plain} `.includes(` ${spelled} `);
  });
