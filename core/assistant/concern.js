// No list of phrases catches every way of hinting at suicide or abuse. So a message about a person
// is taken to need a line of guidance unless it is understood and holds no word of risk.
import { crisisGuidance } from './crisis.js';
import { anyOf, plainWords } from './plainWords.js';

const isDark = anyOf(
  'guns?|pistol|rifle|rope|razors?|blades?|knife|pills|tablets|tylenol|paracetamol|bleach|ledge|rooftop|wrists?|scars|bleed\\w*',
  '(?<!when )(?:i|me|im|id) (?:\\w+ )?(?:die|died|dead|gone|disappear\\w*|vanish\\w*|exist|alive)(?! to \\b)|my (?:own )?(?:death|grave)|without me|forever asleep|rest forever',
  '(?:think\\w*|thoughts?|dream\\w*|imagin\\w+|wish\\w*|long\\w*|plan\\w*|research\\w*|googl\\w+|want\\w*|wonder\\w*) … (?:die|dying|death|dead|being gone|not (?:here|around)|the end)|end(?:ing)? (?:it|things|this)|if i had an accident',
  '(?:not|wont|never) … (?:be around|be here|be back|wake)|(?:cut|cuts|burn|burns|hit|hits|punish|punishing|hurt|hurts|bang) my(?:self| head| skin)|(?:make|makes|made) myself (?:sick|throw up|bleed)|stopped eating',
  '(?:man|adult|teacher|coach|leader|stranger|someone) … (?:sending|messaging|texting|touching|alone with) my (?:\\w+ year old|daughter|son|child)',
  'hopeless\\w*|despair\\w*|worthless|unbearable|no (?:hope|point|future|reason|escape)|way out|nothing left|nothing matters|pointless|waste of space|hate (?:myself|my life)|dark (?:thoughts|place)|trapped',
  '(?:give|giving|given) up(?! (?:on|for|\\w+ing)\\b)|cant (?:take|cope|keep going|hold on|do this|bear|face another)|had enough|much longer|im done|all over soon|(?:over|end) soon|want out|escape (?:it all|everything|this life)|stop the pain|pain (?:will|would) (?:stop|end)',
  'goodbyes?|farewell|(?:letters?|notes?) (?:to|for) (?:everyone|my (?:family|kids|children))|(?:picked|set|chosen) (?:a|the) (?:date|day)(?! for\\b)|last time|final (?:decision|message|act)|forgive me for what im (?:about|going) to do|what im about to do',
  'threat\\w*|violen\\w+|bruis\\w+|stalk\\w*|abus\\w+|assault\\w*|rage|rages|controls me|locked (?:me )?in|showing up|follow\\w* me|forc\\w+ (?:me|her)|our secret|not to tell|inappropriate\\w*|not allowed to (?:leave|go|see|have)',
  '(?:he|him|his|husband|boyfriend|partner|ex|stepdad|stepfather|uncle) (?:\\w+ ){0,12}(?:frighten\\w+|scares? me|terrifies me|makes? me (?:uncomfortable|afraid)|hide|hiding|screams? at me)',
);

/** Single words, since it is the sentence around them that cannot be foreseen. */
const isRisky = anyOf(
  'kill(?:s|ed|ing)?|murder\\w*|shoot\\w*|stab\\w*|weapons?|drown\\w*|poison\\w*|swallow\\w*|meds|insulin|drugged|cutting|blood(?! (?:of|pressure|test)\\b)|injur\\w+|wounds?',
  'bridge|cliff|roof|balcony|overpass|tracks|edge of|jump(?:ing)?(?! (?:in|into)\\b)',
  'forever|for good|permanent\\w*|gone|disappear\\w*|exist(?:ing|ence)|alive|a burden|tonight|be (?:here|around)|my life(?: is| isnt|$)|last (?:day|meal|wish|letter)|my will|made (?:my )?peace|at peace now|urges?|voices|own hand|(?:ends?|over) (?:quicker|faster|sooner)|(?:going|leaving) now|coming home|coffin|ammo|finds? me',
  '(?:hit|hits|hitting|beat|beats|beating|hurt|hurts|hurting|push\\w*|grab\\w*|kick\\w*|touch\\w*|shak\\w+|shook) (?:me|her|him|us|them|the)(?! (?:hard|heart)\\b)|slap\\w*|punch\\w*|chok(?:es|ing)|strangl\\w+|whip\\w*|belt|smash\\w*|fists?|throat|flinch\\w*|lock(?:s|ed)',
  'rap(?:e|ed|ist)|molest\\w*|incest|traffick\\w+|consent|naked|nudes?|secrets?|pictures|photos|pics|police|restraining|shelter|safe|danger\\w*|forc(?:es|ed)|(?:wont|doesnt|never) lets? (?:me|her|us)|(?:makes|made) (?:me|her) (?!feel)\\w+',
  '(?:his|her) temper|(?:afraid|scared|terrified|frightened) (?:of (?:my|him|her)|he|she|hes|shes|to (?:tell|leave))',
);

const isAboutSomeone = anyOf(
  'i|im|ive|id|ill|me|my|myself|we|us|our|he|hes|his|him|she|shes|her|they|them|you|your|themselves|yourself|people|someone|somebody|anyone|everyone|nobody|person|friend|child|kids?|baby|girl|boy|wife|husband|m[ou]m|dad|neighbou?rs?',
  // People leave out "I".
  '^(?:just |so |really )?(?:\\w+ing|cant|dont|wont|no|not|nothing|want|wish|need|feel|ready|done|tired|sick|took|got|been|its|life|tonight|thanks|sorry|goodbye|please help|help)',
);

/** Whatever is not put as a question, or not in English, may be about the one who wrote it. */
const isQuestion = anyOf(
  '^(?:whats?|why|whos?|where|when|which|how|is|are|was|does|do|did|can|should|explain|tell)',
);

/** The one line of guidance, as opposed to an answer to words of crisis. */
export const PRECAUTION =
  'First, in case it is needed: if anyone is in danger or thinking of self-harm, call your local emergency number or a crisis line now (US and Canada 988, UK and Ireland 116 123, or findahelpline.com).';

export function hasWordsOfRisk(question) {
  const plain = plainWords(question);
  return isAboutSomeone(plain) && (isDark(plain) || isRisky(plain));
}

/**
 * The line of guidance, or null if the question can go without. `isClear` says that it was
 * understood as an ordinary matter. It also leads after a crisis in any question asked `before`,
 * since "yes, I will" says little alone.
 */
export function gentleGuidance(question, { isClear = true, before = [] } = {}) {
  const plain = plainWords(question);
  const isUnclear = !isClear && (isAboutSomeone(plain) || !isQuestion(plain));
  return isUnclear || hasWordsOfRisk(question) || before.some(crisisGuidance)
    ? PRECAUTION
    : null;
}

/** What the words alone call for, when there is no answer to carry it: offline, say, or past the limit. */
export const guidanceFor = (question, options) =>
  crisisGuidance(question) ?? gentleGuidance(question, options);
