import {
  DataSet,
  englishDataset,
  englishRecommendedTransformers,
  parseRawPattern,
  RegExpMatcher,
  skipNonAlphabeticTransformer,
} from 'obscenity';

import { badInput } from '../../http/errors.js';

/** Terms on the stock list that have an honest use here. Reports deal with their abuse. */
const ALLOWED = new Set(
  [
    // The King James Version's own words, and "Tit" for Titus.
    'ass bastard cock piss prick whore tit',
    // What people bring to a minister or a doctor.
    'sex porn rape incest masturbate orgy bestiality hooker orgasm ejaculate semen',
    'penis vagina anal anus spastic',
    // Names and sayings: Van Dyke, Negro spirituals, a chink in the armour, cum laude.
    'dick dyke negro chink cum abo scat',
  ].flatMap((line) => line.split(' ')),
);

/** Insults built on an allowed term. `|` marks the edge of a word. */
const INSULTS = [
  'as[s]hole',
  'dumbas[s]|',
  '|kiss my as[s]|',
  'cocksuck',
  'dickhead',
  '|suck my dick',
  '|suck my cock',
  '|piss of[f]|',
];

/** Honest words that hold a refused one. */
const INNOCENT = [
  ...['traffick', 'shittim', 'shittah', 'shitrai', 'cuckow', 'cuckold'],
  ...['ishite', 'ushite', 'ashite', 'eshite', 'oshite', 'shiite', 'shiitake'],
  ...['niger', 'niggard', 'snigger', 'retardant', 'retardation', 'fagot'],
  ...['scunthorpe', 'sturd', 'saturd', 'pussycat', 'pussyfoot', 'fukuoka'],
  ...['booby', 'fukushima', 'kikelomo', 'shittu', 'fagb', 'fagan', 'fagin'],
  ...['fukuyama', 'feckless', 'wankel'],
];

const dataset = new DataSet()
  .addAll(englishDataset)
  .removePhrasesIf((phrase) => ALLOWED.has(phrase.metadata.originalWord));
for (const insult of INSULTS) {
  dataset.addPhrase((phrase) => phrase.addPattern(parseRawPattern(insult)));
}
const { blacklistedTerms, whitelistedTerms } = dataset.build();

/** Gives a function from a text to its first refused word as typed. `extra` runs before repeated letters are merged. */
function finder(...extra) {
  const {
    blacklistMatcherTransformers: refusing,
    whitelistMatcherTransformers: allowing,
  } = englishRecommendedTransformers;
  const matcher = new RegExpMatcher({
    blacklistedTerms,
    whitelistedTerms: [...whitelistedTerms, ...INNOCENT],
    blacklistMatcherTransformers: refusing.toSpliced(-1, 0, ...extra),
    whitelistMatcherTransformers: allowing.toSpliced(-1, 0, ...extra),
  });
  return (text) => {
    const [match] = matcher.getAllMatches(text, true);
    return match && text.slice(match.startIndex, match.endIndex + 1);
  };
}

const findWritten = finder();
const findSpelled = finder(skipNonAlphabeticTransformer());

/** Single letters with gaps between them. Skipping the gaps of a whole text would join "wash it" too. */
const SPELLED_OUT =
  /(?<![\p{L}\p{N}]|\p{L}['’])\p{L}(?:[^\p{L}\p{N}]{1,3}[\p{L}\p{N}](?![\p{L}\p{N}])){2,}/gu;

/** The first refused word in `text`, as it was typed, or null. */
export const findRefusedWord = (text) =>
  findWritten(text) ??
  text.match(SPELLED_OUT)?.map(findSpelled).find(Boolean) ??
  null;

/** Refuses `text`, naming the word, so that its writer can put it another way. */
export function assertCleanWords(text, field = 'text') {
  const word = findRefusedWord(text);
  if (word) {
    throw badInput(`Please say that without “${word}”.`, {
      code: 'refused_word',
      field,
    });
  }
}
