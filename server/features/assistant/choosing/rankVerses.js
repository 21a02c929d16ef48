import { stem } from 'porter2';

import {
  placeOf,
  versesWith,
  wordsOf,
  wordsStarting,
} from '../../../../core/bible/wordIndex.js';
import { bible } from '../../../bible.js';

const VERSES = 31_102;
const MOST_TERMS = 12;
const SHORTLIST = 60;
/** The share of a question's weight that a verse must hold to be worth showing. */
const LEAST_COVER = 0.7;

/** Books whose verses most often stand by themselves. */
const TEACHING =
  /Psalms|Proverbs|Isaiah|Matthew|Luke|John|ans$|Timothy|Hebrews|James|Peter/;

const ASKING_WORDS = new Set(
  `a about all am an and any anything are as at be been bible biblical but by can christian christians
  could did do does doesnt dont explain find for from give goes had happen happened has have he her him his how i if im in
  into is it its just know like me mean meaning means mention my need not of on or our passage passages please quote really regarding said say
  says scripture scriptures she should show so some something story talk teach teaches tell that the their them there they think
  this to told us verse verses want was we were what whats when where which who whos why will with would written you your`.split(
    /\s+/,
  ),
);

/** The stem of a word as the KJV inflects it: "loveth" and "lovest" are "love". */
const oldStem = (word) => stem(word.replace(/(?<=...)e(th|st)$/, 'ing'));

function termOf(index, word) {
  const root = stem(word);
  const forms = wordsStarting(index, root.replace(/(?<=...)[ei]$/, '')).filter(
    (form) => stem(form) === root || oldStem(form) === root,
  );
  const numbers = new Set(forms.flatMap((form) => versesWith(index, form)));
  return { numbers, weight: Math.log(VERSES / (numbers.size + 1)) };
}

/** The most words of `asked` that stand together, in order, in `words`. */
function longestRun(asked, words) {
  let longest = 0;
  let runs = [];
  for (const word of asked) {
    const before = runs;
    runs = words.map((other, at) =>
      other === word ? (before[at - 1] ?? 0) + 1 : 0,
    );
    longest = Math.max(longest, ...runs);
  }
  return longest;
}

/**
 * The verses that best hold a question's own words, as { reference, run }, where `run` is the length
 * of the longest stretch quoted exactly. Rare words weigh most. None if no verse holds enough, though
 * one that holds any of `names` always does.
 */
export async function rankVerses(question, names = []) {
  const index = await bible.wordIndex();
  const asked = wordsOf(question);
  const terms = [...new Set([...names, ...asked])]
    .filter((word) => word.length > 2 && !ASKING_WORDS.has(word))
    .slice(0, MOST_TERMS)
    .map((word) => termOf(index, word));
  const total = terms.reduce((sum, term) => sum + term.weight, 0);

  const cover = new Map();
  for (const { numbers, weight } of terms) {
    numbers.forEach((number) =>
      cover.set(number, (cover.get(number) ?? 0) + weight / total),
    );
  }
  const naming = new Set(names.flatMap((name) => versesWith(index, name)));
  const shortlist = [...cover]
    .filter(([number, share]) => share >= LEAST_COVER || naming.has(number))
    .sort((a, b) => b[1] - a[1])
    .slice(0, SHORTLIST * terms.length);

  const verses = await Promise.all(
    shortlist.map(async ([number, share]) => {
      const { reference, book, text } = await bible.verseAt(placeOf(number));
      const words = wordsOf(text);
      const run = longestRun(asked, words);
      const quoted = run > 2 ? run : 0;
      return {
        reference,
        run,
        score:
          share * 10 +
          quoted +
          (TEACHING.test(book) ? 1 : 0) -
          words.length / 100,
      };
    }),
  );
  return verses.sort((a, b) => b.score - a.score);
}
