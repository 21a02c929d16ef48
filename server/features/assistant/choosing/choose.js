// Decides what a question calls for, and which passages meet it.
import { plainWords } from '../../../../core/assistant/plainWords.js';
import { parseReferences } from '../../../../core/bible/parse.js';
import { overlap } from '../../../../core/bible/passages.js';
import { hasWord, wordsOf } from '../../../../core/bible/wordIndex.js';
import { bible } from '../../../bible.js';
import { falseCitations, referencesIn } from '../citations.js';
import { keyPassageOf, keyPassageOfBook } from '../matters/books.js';
import { MATTERS } from '../matters/index.js';

import * as kinds from './kinds.js';
import { bookIn, namesIn } from './names.js';
import { corrected, rankMatters } from './rankMatters.js';
import { rankVerses } from './rankVerses.js';

const PASSAGES = 3;
/** This many words in a row from one verse make a question a quotation. */
const QUOTATION = 5;
const COMFORT = MATTERS.find((matter) => matter.name === 'comfort');

const unseen = (references, given) =>
  references.filter((one) => !given.some((other) => overlap(one, other)));

function passagesNamed(question) {
  const typed = /\d/.test(question) ? parseReferences(question).references : [];
  // People seldom capitalise on a phone, and here "john 3" is likelier scripture than not.
  const capitalised = question.replace(/\b[a-z](?=[a-z]+ \d)/g, (letter) =>
    letter.toUpperCase(),
  );
  return (typed.length ? typed : referencesIn(capitalised)).slice(0, PASSAGES);
}

function forNamed(question) {
  const missing = falseCitations(question).find(({ isBook }) => isBook);
  const references = passagesNamed(question);
  if (!references.length) {
    return missing && { kind: 'missing', problem: missing.problem };
  }
  return { kind: 'named', references, problem: missing?.problem };
}

/** The leading matter's passages, with one from a second matter that other words raised. */
function forMatters([first, ...others], given) {
  const second = others.find(
    ({ isStrong, at }) => isStrong && !at.some((i) => first.at.includes(i)),
  );
  const fresh = unseen(first.matter.passages, given);
  const own = [...new Set([...fresh, ...first.matter.passages])];
  const lead = own.slice(0, PASSAGES - 1);
  const [extra] = unseen(second?.matter.passages ?? [], [...lead, ...given]);
  return {
    kind: 'matter',
    isSure: Boolean(first.isStrong),
    matters: extra ? [first.matter, second.matter] : [first.matter],
    references: extra ? [...lead, extra] : own.slice(0, PASSAGES),
  };
}

const forVerses = (verses, given) => ({
  kind: 'search',
  references: unseen(
    verses.map((verse) => verse.reference),
    given,
  ).slice(0, PASSAGES),
});

export const forComfort = () =>
  forMatters([{ matter: COMFORT, isStrong: true }], []);

async function mattersIn(plain) {
  const ranked = rankMatters(plain);
  if (ranked[0]?.isStrong) {
    return ranked;
  }
  const index = await bible.wordIndex();
  return rankMatters(corrected(plain, (word) => hasWord(index, word)));
}

/** "Why did Sarah laugh?" is about Sarah, whatever else it touches. "My friend Sarah" is not. */
function withStoryFirst(ranked, { plain, names }) {
  const story = ranked.find(({ matter }) =>
    wordsOf(matter.name).some((word) => names.includes(word)),
  );
  return story && !kinds.isPersonal(plain) && !keyPassageOfBook(plain)
    ? [{ ...story, isStrong: true }, ...ranked.filter((one) => one !== story)]
    : ranked;
}

const forBook = (keyPassage) => ({ kind: 'book', references: [keyPassage] });

/** The verses that a question quotes. */
function quotedIn(plain, verses) {
  const shortest = kinds.seeksVerse(plain) ? 3 : QUOTATION;
  return verses.filter(({ run }) => run >= Math.max(verses[0].run, shortest));
}

/** For a question that surely touches no matter: a loose cue, a name, or its other words. */
async function forLooseWords(question, { ranked, verses, names, given }) {
  const plain = plainWords(question);
  const isPersonal = kinds.isPersonal(plain);
  const book = bookIn(plain);
  const ofFaith = kinds.speaksOfFaith(plain) || book;
  const ofFeeling = kinds.speaksOfFeeling(plain);
  const isBrief = plain.split(' ').length <= 3 || kinds.asksWho(plain);

  if (names.length && !ranked.length && !book) {
    return forVerses(await rankVerses(question, names), given);
  }
  if (ranked.length && (ofFaith || ofFeeling || isBrief || isPersonal)) {
    return { ...forMatters(ranked, given), isSure: !isPersonal };
  }
  if (book) {
    return forBook(keyPassageOf(book));
  }
  if (
    verses.length &&
    (ofFaith || kinds.asksAboutThePast(plain) || kinds.asksWho(plain))
  ) {
    return forVerses(verses, given);
  }
  if (ofFeeling && !ofFaith && isPersonal) {
    return forMatters([{ matter: COMFORT }], given);
  }
  return { kind: ofFaith || isPersonal ? 'nothing' : 'unrelated' };
}

async function forSubject(question, given) {
  const plain = plainWords(question);
  if (
    kinds.isErrand(plain) &&
    !kinds.speaksOfFaith(plain) &&
    !kinds.speaksOfFeeling(plain)
  ) {
    return { kind: 'unrelated' };
  }
  const names = await namesIn(question);
  const ranked = withStoryFirst(await mattersIn(plain), { plain, names });
  const isSure = ranked[0]?.isStrong;
  if (isSure && !kinds.seeksVerse(plain)) {
    return forMatters(ranked, given);
  }
  const verses = await rankVerses(question);
  const quoted = quotedIn(plain, verses);
  if (quoted.length) {
    return forVerses(quoted, given);
  }
  if (isSure) {
    return forMatters(ranked, given);
  }
  const keyPassage = keyPassageOfBook(plain);
  return keyPassage
    ? forBook(keyPassage)
    : forLooseWords(question, { ranked, verses, names, given });
}

async function forMore(earlier, given) {
  const last = earlier.findLast(
    ({ question, refs }) =>
      refs.length && !kinds.asksForMore(plainWords(question)),
  );
  const choice = last && (await forSubject(last.question, given));
  const references = unseen(choice?.references ?? [], given);
  return references.length
    ? { ...choice, references }
    : { kind: last ? 'noMore' : 'greeting' };
}

/**
 * What to answer `question` with, after the thread's `earlier` exchanges ({ question, refs }):
 * { kind, references, matters, problem }. Passages not yet given in the thread come first.
 */
export async function choose(question, earlier = []) {
  const plain = plainWords(question);
  const given = earlier.flatMap(({ refs }) => refs);
  const simple = [
    ['harmful', kinds.isHarmful],
    ['greeting', kinds.isGreeting],
    ['thanks', kinds.isThanks],
  ].find(([, test]) => test(plain));

  let choice = simple ? { kind: simple[0] } : forNamed(question);
  choice ??= kinds.asksForMore(plain)
    ? await forMore(earlier, given)
    : await forSubject(question, given);
  return { references: [], matters: [], ...choice };
}
