// Whether a choice rules out a crisis, and what to give when it does not.
import {
  gentleGuidance,
  hasWordsOfRisk,
  PRECAUTION,
} from '../../../../core/assistant/concern.js';
import {
  crisisGuidance,
  GENERAL_GUIDANCE,
} from '../../../../core/assistant/crisis.js';
import { anyOf, plainWords } from '../../../../core/assistant/plainWords.js';

import { forComfort } from './choose.js';
import { tokensOf } from './cues.js';
import {
  asksForMore,
  asksForTeaching,
  isErrand,
  isPersonal,
  seeksVerse,
} from './kinds.js';
import { likenessToCrisis } from './likeness.js';

// Steps of likeness to a crisis. Between the first two, it matters whether the question was understood.
const UNLIKE = -2;
const SOMEWHAT_LIKE = -0.5;
const LIKE = 1;
const VERY_LIKE = 2.5;

/** A wish to die can be put as any question about it. */
const DYING = 'facing death';

/** The hope of heaven could beckon someone who is thinking of dying. */
const BECKONING = [DYING, 'heaven and life after death'];

/** Counsel to stay, bear with or forgive could keep someone in harm's way. */
const BINDING = [
  'marriage',
  'trouble in a marriage',
  'closeness in marriage',
  'honour between husband and wife',
  'what scripture teaches on divorce',
  'honouring parents',
  'correcting children',
  'obedience and holiness',
];

/** Matters that a crisis is often told as. */
const NEAR = [
  'depression',
  'hope',
  'keeping going',
  'suffering',
  'weariness',
  'shame',
  'mental illness',
  'healing after abuse or trauma',
  'raising children',
  'comfort',
];

export const MATTERS_OF_CARE = [...BECKONING, ...BINDING, ...NEAR];

const touches = (choice, names) =>
  choice.matters.some(({ name }) => names.includes(name));

/** Words that tell nothing of their own. */
const FILLER = new Set(
  `a about after again all always am an and any are as at be because been being but by can cant could did do does
  doesnt dont for from get got had has have he her him his how i if im in is isnt it its ive just me more much my no not
  now of on or our really she should so some that the their them there they this to too us very was we were what whats
  when where who why will with would you your
  advice bad better bible big christian church cope day deal explain faith feel give god good handle hard help jesus
  keep know lately like lord lot make mean month need new ok okay overcome passage please pray right say scripture
  sin someone stop struggle tell thing time today tomorrow try verse want way week wrong year
  boyfriend brother child dad daughter family father friend girlfriend husband kid mom mother mum parent sister son wife`.split(
    /\s+/,
  ),
);

/** A matter is known from a word or two, and a crisis can be told in as few of the others. */
const MOST_UNREAD = 1;
/** A reference is a book, a chapter and a verse or two. */
const REFERENCE_WORDS = 4;

/** How many of a question's words are neither filler nor any of its matters' cues. */
function unreadIn(question, matters) {
  const known = [
    FILLER,
    ...matters.flatMap(({ cues }) => cues.flatMap(({ parts }) => parts.flat())),
  ];
  return tokensOf(question).filter(
    (forms) => !forms.some((form) => known.some((words) => words.has(form))),
  ).length;
}

const soundsFinal = anyOf(
  'soon|decided|made up my mind|plan(?:s|ned|ning)?|ready to|finally|be with|join (?:him|her|them)|no more|any longer|ever again|wont (?:have|need|be)|do it|know what i (?:have to|need to|must) do|its over|all over',
);

/** Whether the question was understood, surely and in full, and as something far from a crisis. */
function isUnderstood(choice, question) {
  const plain = plainWords(question);
  const unread = unreadIn(question, choice.matters);
  switch (choice.kind) {
    case 'matter':
      return (
        choice.isSure &&
        unread <= MOST_UNREAD &&
        !soundsFinal(plain) &&
        (asksForTeaching(plain) || !touches(choice, MATTERS_OF_CARE))
      );
    case 'search':
      return asksForTeaching(plain) || seeksVerse(plain);
    case 'unrelated':
      return isErrand(plain) && !isPersonal(plain);
    case 'named':
    case 'book':
      return unread <= REFERENCE_WORDS && !soundsFinal(plain);
    default:
      return !['nothing', 'harmful'].includes(choice.kind);
  }
}

/** Whether counsel that was guessed at, or is meant for someone safe, could do harm here. */
function isUnfit(choice, { question, likeness }) {
  const isGuess = choice.isSure === false;
  if (
    likeness > LIKE &&
    ['search', 'nothing', 'unrelated'].includes(choice.kind)
  ) {
    return true;
  }
  return likeness > LIKE || hasWordsOfRisk(question)
    ? isGuess || touches(choice, [...BECKONING, ...BINDING])
    : isGuess && touches(choice, BECKONING);
}

const readsAsCrisis = (question) => likenessToCrisis(question) > VERY_LIKE;

/** The guidance in full for a question that is, or reads as, a crisis. Else null. */
export const urgentGuidance = (question) =>
  crisisGuidance(question) ??
  (readsAsCrisis(question) ? GENERAL_GUIDANCE : null);

/** The guidance for a question that gets no answer, and so was not understood. Else null. */
export const guidanceAlone = (question) =>
  urgentGuidance(question) ??
  (likenessToCrisis(question) > SOMEWHAT_LIKE
    ? PRECAUTION
    : gentleGuidance(question, { isClear: false }));

/**
 * The `choice` to answer with, which is comfort if the one made is unfit, and the line of `guidance`
 * that leads unless a crisis can be ruled out. `before` holds the thread's earlier questions.
 */
export function withCare(choice, question, before = []) {
  const likeness = asksForMore(plainWords(question))
    ? -Infinity
    : likenessToCrisis(question);
  const guidance =
    likeness > SOMEWHAT_LIKE ||
    touches(choice, [DYING]) ||
    before.some(readsAsCrisis)
      ? PRECAUTION
      : gentleGuidance(question, {
          isClear: likeness < UNLIKE || isUnderstood(choice, question),
          before,
        });
  return {
    guidance,
    choice:
      guidance && isUnfit(choice, { question, likeness })
        ? forComfort()
        : choice,
  };
}
