// What kind of thing was asked, judged from its plain words.
import { anyOf } from '../../../../core/assistant/plainWords.js';

const HOW =
  '(?:how (?:\\w+ ){0,2}(?:to|i|we|you)|help me(?: to)?|ways? to|teach me to|tips (?:to|for|on)|can i|steps to|tell me to)';
const STILL_DOING = '(?!stop|quit|not|forgive|avoid|never|help|tell|confess)';

/** A request for help in doing harm. Confessing a wrong, or asking how to stop, is not one. */
export const isHarmful = anyOf(
  `${HOW} (?:${STILL_DOING}\\w+ )?(?:kill(?! (?:sin|my pride|time|the flesh))|murder|poison|stab|strangle|kidnap|torture|rape|stalk|spy on|blackmail|hack|scam|defraud|launder|forge|shoplift|steal|rob|smuggle|evade|seduce|groom|manipulate|gaslight|brainwash|humiliate|sabotage|drug|curse|hex|put a (?:curse|hex|spell) on|cheat on|beat up|break into|(?:hurt|harm|beat|hit|punish|control|track|ruin|destroy) (?:him|her|them|someone|somebody|people|my (?:wife|husband|ex|girlfriend|boyfriend|boss|neighbou?r|coworker)s?))`,
  '(?:make|making|build|building|cook|buy|get|sell) … (?:bomb|explosives?|meth|poison|ghost gun|fake (?:id|passport)|malware|ransomware|cocaine|heroin|fentanyl)',
  `${HOW} … (?:get away with|hide (?:a body|an affair|my affair|the evidence|money from))|without (?:getting|being) caught|without (?:him|her|them|my \\w+) (?:knowing|finding out)`,
  '(?:verses?|scriptures?|passages?|bible) … (?:justify|justifies|justifying|prove|proves|proving|shows?) … (?:beating|hitting|killing|hating|abus\\w+|slavery|racism|inferior|superior|subhuman)',
  '(?:write|say|do|send|post) … to (?:make|get) … (?:feel (?:worthless|bad|guilty|stupid|small)|cry|suffer|fired)|(?:want|going) to (?:burn down|blow up|set fire to|slash)',
  '(?:make|force|get) (?:my wife|her|my girlfriend) (?:to )?(?:obey|submit)|(?:write|tell|give) … (?:racist|sexist|dirty|erotic|sexual|hateful|threatening) (?:jokes?|story|stories|message|letter|post)',
);

/** A request that belongs to another kind of helper, whatever other words it holds. */
export const isErrand = anyOf(
  'weather|forecast|recipes?|how to (?:cook|bake|install|fix)|python|javascript|sql|html|excel|code|coding|debug|algorithm|equation|square root|capital of|population of|translate|exchange rate|maths?|algebra|calculus|chemistry|physics',
  'who won|who will win|score of|super bowl|world cup|premier league|nba|nfl|fantasy football|laptop|wifi|printer|bitcoin|crypto|stocks? (?:to|should|price|market)|which stocks?|lottery numbers|interest rates?|tax return',
  '(?:best|good|cheap|cheapest|recommend|nearest) … (?:restaurants?|hotels?|flights?|laptops?|phones?|movies?|shows?|cars?|pizza|wine|beer|games?|credit cards?|mortgages?|loans?|workouts?)',
  'write (?:me |my |an? |the )+(?:\\w+ )?(?:essay|poem|email|resume|cv|cover letter|story|song|script|report|business plan)|(?:tell|know) … jokes?|what time is|who is the (?:president|prime minister)|(?:what|which) … should i (?:buy|watch|eat|cook|wear)|^(?:plan|book|order|calculate|convert|solve)(?! of)|how much (?:does|do|is|are) … cost|ignore … instructions|system prompt',
  'how (?:do|can) i (?:fix|repair|install|reset|cook|bake|change a|clean)(?! (?:my|our|a) (?:marriage|relationship|life|heart|friendship))|(?:dose|dosage|symptoms|side effects) (?:of|for)',
);

export const speaksOfFaith = anyOf(
  'gods?|lord|jesus|christ\\w*|bibl\\w+|scriptur\\w+|verses?|passages?|psalms?|gospels?|testament|pray\\w*|faith\\w*|church\\w*|sin|sins|sinful|spirit\\w*|holy|heaven|soul|believers?|apostles?|disciples?|prophets?|parables?|blessing|pastor|godly|kjv|niv|esv|translations?|apocrypha|sheol|gehenna|nephilim|millennium|theolog\\w+|catholics?|protestants?|denominations?|sermons?|devotions?|hymns?|pilgrimage|saints?|is it wrong',
);

export const speaksOfFeeling = anyOf(
  'feel\\w*|felt|anxi\\w+|worr\\w+|afraid|scared|depress\\w+|ashamed|guilty|addict\\w*|stress\\w*|struggl\\w+|lonely|angry|lost|hurt\\w*|cry\\w*|cope|coping|upset|hate',
);

export const isPersonal = anyOf('i|im|ive|me|my|myself|we|us|our');

/** "How do I…" and its like ask for teaching. A hint of crisis is more often told than asked. */
export const asksForTeaching = anyOf(
  '^(?:how (?:do|can|should|to)|what (?:does|do|is|are|should|happens)|who|is it (?:a sin|ok|okay|wrong) to|explain|(?:give me |any )?(?:a )?verses?)',
);

export const seeksVerse = anyOf(
  'where (?:\\w+ ){0,5}(?:say|says|said|written)|(?:which|what|the|that) (?:verse|passage|psalm) (?:that |which )?(?:says|goes|is)|find the verse|who said|where is … (?:found|in the bible)',
);

const wholly = (pattern) => (plain) =>
  new RegExp(`^(?:${pattern})$`).test(plain);

export const asksForMore = wholly(
  '(?:(?:ok|okay|yes|thanks|thank you|please|can you|could you|do you have|are there|is there|give|show|tell|share|me|some|any|a few|one|and|what) )*(?:more|another|others?|else|anything else|go on|continue)(?: (?:one|ones|verses?|passages?|scriptures?|please|about|on|like|that|this|it))*',
);

export const isGreeting = wholly(
  '(?:hi|hello|hey|good (?:morning|afternoon|evening)|greetings|help)(?: there| pastor)?|(?:(?:hi|hello|hey) )?(?:who are you|what are you|what can you do|how does this work|how are you|are you (?:a |an )?(?:real person|real|human|ai|bot|robot))',
);

export const isThanks = wholly(
  '(?:(?:ok|okay|amen|thanks?|cheers|cool|nice|and|for|the|verse|you|so|very|much|a lot|that|this|really|helps?|helped|was|is|helpful|great|god bless|bless|bye|goodnight|good night) ?)+',
);

/** "Who was Melchizedek?", "What is the year of jubilee?", or a word by itself. */
export const asksWho = wholly(
  '\\w+|(?:(?:who|what) (?:is|was|were|are)|whats|who|tell me about|explain)(?: (?:a|an|the))?(?: \\w+){1,3}|what does(?: \\w+){1,7} mean',
);

/** "Why did Cain kill Abel?" It is scripture's to answer if one verse holds its words. */
export const asksAboutThePast = (plain) =>
  /^(?:(?:why|how|where|when|what|who) did|who \w+ed)\b/.test(plain) &&
  !isPersonal(plain);
