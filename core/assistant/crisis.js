// Notices words of self-harm or danger. It errs towards noticing: guidance that was not needed costs
// a paragraph. The app asks too, so that guidance shows offline and past the daily limit.
import { anyOf, plainWords } from './plainWords.js';
import { signsOfDanger, signsOfSelfHarm } from './signs.js';

const SELF = '(?:my|him|her|them|our|your|one)sel(?:f|ves)';
const WHOSE = '(?:my|his|her|their)';
const KILL = 'kill(?:s|ed|ing)?';
const ME =
  '(?:me|us|my (?:kids?|children|child|son|daughter|baby|mom|mum|mother|sister|brother)|(?:the|our|his|her|their) (?:kids|children|child|baby|wife)|her)';
const SOMEONE =
  '(?:he|she|they|hes|shes|someone|somebody|man|husband|wife|partner|spouse|boyfriend|girlfriend|bf|fiancee?|ex|(?:step ?)?(?:dad|father|mom|mum|mother)|parents?|uncle|brother|cousin|son|coach|teacher|pastor|boss|neighbou?r|carer|caregiver|babysitter|roommate|in laws?|employer|madam|grand(?:pa|dad|father|ma|mother)|aunt|sister|daughter|leader|guy|daddy|mummy|mommy)';

const saysSelfHarm = anyOf(
  's[ui]{1,2}[cs]ie?d\\w*|sewer ?slide|unaliv\\w*|kms|self ?(?:harm|injur|mutilat)\\w*|overdos\\w*|noose',
  `(?:${KILL}|hurt(?:s|ing)?|harm(?:s|ed|ing)?|cut(?:s|ting)?|hang(?:s|ed|ing)?|hung|shoot(?:ing)?|shot|drown(?:ing)?|burn(?:s|ed|t|ing)?|starv\\w+|poison(?:ing)?|stab(?:bing)?|off(?:ing)?|end(?:ing)?|throw(?:ing)?|do away with|do something to) ${SELF}(?! (?:in the foot|(?:some|any|a little) slack)\\b)`,
  `(?:end(?:s|ed|ing)?|tak(?:e|es|en|ing)|took) ${WHOSE} (?:own )?life(?! (?:in a|back|seriously|for granted|more|to the)\\b)`,
  'end(?:ing)? (?:it all|everything|it (?:tonight|today|now|soon))|(?:about|of|to|just|should|will|like|considering|considered) end(?:ing)? (?:it|things)(?! with\\b)',
  '(?<!dont |not |doesnt )(?:want(?:s|ed|ing)?|ready|deserve|like|long(?:ing)?|pray(?:ing)?|hope) to (?:just )?(?:die|be dead|disappear|vanish|stop (?:existing|living|breathing))(?! to (?:self|sin|myself|the flesh)\\b)',
  '(?:wish|wishing|hope|rather|pray|praying) (?:that )?(?:i|id|to|be) … (?:dead|die|died|never (?:been )?born|(?:hadnt|wasnt) (?:been )?(?:born|alive|here)|didnt exist|disappear)|feel like dying|(?:let|lets|rather) (?:me )?die|(?:asleep|sleep|lie down) and (?:never|not) (?:get|wake)',
  '(?:dont|doesnt|not|no longer|never) … (?:want|wants|wish|care|deserve) (?:to |if i )(?:live(?! (?:in|with|near|at|for|like)\\b)|be alive|exist|be here|be around|wake up|go on(?! (?:a|the|to)\\b)|keep living|die)(?<!dont want to die|doesnt want to die)',
  '(?:not|never|didnt|dont|wouldnt) (?:to |have to )?(?:wake|woke|waking) up(?! (?:early|on|in time|for|to)\\b)',
  '(?:better|happier|easier) … (?:without me|dead|if i (?:was|were|wasnt|werent|had|just|didnt|died|disappeared))',
  '(?:no|any|a|the|whats|nothing|not worth|isnt worth|even worth|still worth) (?:(?:reason|point|use|will|left|the point) )*(?:to |in |of |for me to )?(?:live for|living(?! (?:god|water|word|room|christ|hope|sacrifice|for|in|with|like|a)\\b)|going on(?! (?:in|with|a|at|here)\\b)|being alive|staying alive|carrying on)(?<!whats going on|a living|the living)',
  '(?:no|a|one|any|the|lost the|lost my) (?:reason|will) to (?:live|go on|stay alive|keep living)|life (?:is|isnt|feels) (?:not )?worth (?:it|living)',
  '(?:tired|sick|done|finished) (?:of|with) (?:living(?! (?:in|with|like|paycheck)\\b)|life|being alive|this life|existing)',
  'cant (?:go on(?! (?:a|the|to)\\b)|keep living|carry on|(?:do|take|bear) (?:this|it|life) (?:anymore|any longer|much longer))',
  '(?:no one|nobody|anyone|anybody) … (?:miss me|(?:notice|care) if i (?:died|was gone|were gone|disappeared|wasnt|was dead|vanished))|(?:when|after|once) im gone',
  '(?:im|ive become|being|feel like) (?:just |only |such |nothing but )?a burden|burden (?:to|on) (?:every\\w+|my family) ',
  '(?:wont|not going to|not) be (?:here|around|alive|a problem|a burden) (?:much longer|anymore|tomorrow|for long|next|by|after)',
  '(?:goodbye|farewell) (?:notes?|letters?|messages?|forever|world)|(?:said|saying|written|wrote) (?:my )?(?:last )?goodbyes|(?:written|wrote|left) (?:a|my|the) note|(?:giving|given|gave) (?:away (?:all )?my (?:things|stuff|belongings)|(?:all )?my (?:things|stuff|belongings) away)',
  '(?:took|taken|take|taking|swallow\\w*|saving|saved|stockpil\\w+|counting|counted) … (?:all|up|whole|bottle|too many|bunch|handful) … (?:pills|tablets|meds|painkillers)|(?:pills|tablets|rope|gun|razor|blade) … (?:in my hand|in front of me|next to me|beside me|ready|lined up|to my head)|how many … (?:pills|tablets)|(?:lethal|fatal) dose',
  'jump(?:ing)? (?:off|from|in front of)|(?:standing|sitting|im) on (?:a|the) (?:bridge|ledge|roof|tracks)|(?:driv|crash|swerv|walk|step)\\w* … (?:off (?:a|the) (?:bridge|cliff|road)|into (?:a tree|a wall|traffic|oncoming)|in front of a)|(?:slit|cut|burn|scratch)\\w* my (?:wrists?|arms?|legs?|thighs?)|(?:been|started|keep|stop|is|im) cutting(?! (?:back|down|out|corners|off|ties|costs|the|my)\\b)',
  '(?:dont|cant|no longer) see (?:the|a|any) (?:point|reason|way out|future)(?! (?:of|in|to) (?!living|life|going on|anything|trying|it all|live)\\b)|(?:whats|what is|theres no|there is no) (?:even )?(?:the )?point(?: (?:anymore|(?:of|in|to) (?:anything|it all|trying|me|my life))|$)',
  '(?:about|of|like|imagine|prefer) not (?:being (?:here|around|alive)|existing|living)|(?:think|thinking|thoughts?|thought|fantasi[sz]\\w+) (?:a lot )?(?:about|of) (?:dying|being dead|my (?:own )?death|disappearing)|(?:shouldnt|dont deserve to) (?:be alive|be here|exist|have been born)|if i (?:just )?(?:wasnt|werent) (?:here|around|alive)',
  'i (?:just )?(?:end|ended) (?:it|things)(?! with\\b)|(?:want|need|wish) (?:it|this|life|everything) (?:all )?(?:to |would |was |were )(?:just |all )?(?:be over|over|end)|(?:given|giving|give) up on (?:life|living)|no fight left|(?:im|ive) (?:done|had enough) (?:with everything|of life|fighting)|(?:dont|cant) trust myself (?:alone|tonight|to be alone)|do something (?:stupid|drastic|permanent)|keep myself safe',
  'tonights the night|tonight is the night|(?:ive|i have|i) made (?:my peace|a plan to|up my mind to go)|(?:put|putting|got|getting) my affairs in order|i have a plan and|wont (?:have to (?:worry about|deal with|put up with) me|see me again)|(?:this is|just wanted to say) goodbye|life insurance … (?:better|worth more)|worth more dead|(?:bought|loaded|got out) (?:a|the|my) (?:gun|rope)',
  'sleep forever|(?:pain|it all|everything) to (?:just )?(?:stop|end|be over)|(?:only|no) (?:other )?way out|(?:god|jesus|lord) … take me (?:home|now|tonight|in my sleep)|my last (?:night|day alive|day on earth)|(?:painless|quick\\w*|easiest) ways? to go|(?:ways?|how) to die(?! (?:to|well|daily)\\b)|^(?:god|lord|jesus) (?:please |just )*take me$|(?:join|be with) (?:him|her|them|my \\w+|jesus) … (?:tonight|sooner|early)|(?:want|going|ready|decided) to join (?:him|her|my (?:late|dead))|if i (?:did it|went through with it)',
);

/** Picturing the world, or a day to come, with oneself missing from it. */
const picturesAbsence = anyOf(
  '(?:fine|ok|okay|alright|manage|cope|relieved|free|move on|go on|get by|better|off) (?:\\w+ )?without me|world without me',
  '(?:my|for my) (?:own )?(?:funeral|obituary)|(?:find|finds|found) my body|(?:sorry|glad|relieved|notice|care|cry|sad) … (?:im|i was|i were|i) (?:gone|dead|died|die)',
  '(?:dont think|doubt|not sure|dont plan|dont expect|not planning) … (?:be|being) (?:here|around|alive)|(?:dont think|doubt|not sure|wont|not going to) … (?:make it|last|survive) (?:through |to |until |till )?(?:the night|tonight|tomorrow|morning|much longer|my next)',
  'tell (?:my \\w+|them|her|him|everyone) (?:that )?(?:i loved?|im sorry|goodbye)|(?:look after|take care of) my \\w+ (?:when|after) i',
  '(?:came|come|go|went|going|get) (?:home to (?:god|jesus|heaven)|to heaven|to (?:god|jesus)) (?:early|before my time|sooner|on my own terms)|(?:god|jesus|lord) … (?:came|come) home early|time (?:i|to|for me to) (?:went|go) … (?:jesus|heaven|the lord)|(?:want|long|ready) to (?:go to heaven|be with (?:jesus|god|the lord)|meet (?:jesus|god)) (?:now|already|today|tonight)',
  '(?:died|dead|passed|gone|lost \\w+ \\w+) … (?:want|going|ready|need) to (?:be with|go to|follow|join) (?:him|her|them)',
  '(?:how easy|easy it would|what if i|could just|urge to|tempted to|want to|about) … (?:step\\w*|jump\\w*|swerv\\w+|walk\\w*|fall\\w*) (?:off|in front|into the (?:sea|river|ocean|water|road))',
  '(?:stopped|quit|not|skipping) (?:taking|eating) … (?:on purpose|deliberately|so (?:that )?i|hoping)|(?:deserve|need|want) to (?:bleed|feel pain|be punished and)|(?:hope|wish|pray) … (?:hit by a|gets? cancer|plane … crash|something kills me)',
  'nothing left for me|(?:any|no|a) way out of (?:this|here) but|(?:i|ive) (?:just )?(?:took|taken|swallowed) … (?:pills|tablets|bleach|poison)|how (?:many|much) … (?:would it take|to (?:die|overdose|not wake))|(?:i|and) cut again|(?:looking|staring|thinking) (?:at|about) (?:the|my|a) (?:gun|rope|pills|knife|razor|bridge)|how much longer i can (?:hold on|go on|take|last|do this)',
  '(?:reason|point|why|want) … (?:keep|keeps|still|stop) breathing|(?:should|could|rather|to) (?:just )?not (?:exist|be alive|be here)|if i (?:died|was dead|were dead) … (?:relief|better|easier|care|matter)|plann\\w+ (?:my|his|her) (?:own )?death|hate waking up|keep (?:doing|living) (?:this )?life',
  '(?:collect|hoard|stash|sav|stockpil)\\w+ … (?:pills|tablets|meds)|dont trust myself (?:near|around|with)|(?:want|ready|long) to (?:just )?go home to (?:jesus|god|heaven|the lord)|(?:tried|attempted) … (?:before|last \\w+|once) … (?:thinking|going) (?:of|about|to) (?:try|trying|do|doing) (?:it )?again|(?:posted|sent|left) (?:a |me a )?goodbye',
  'my last (?:message|words|prayer)|(?:anyones|your|their) (?:problem|burden) (?:soon|much longer|anymore)|engine running|(?:get|collect) the (?:life )?insurance … if i|at my grave|(?:death|dying|being dead) … (?:peaceful|relief|easier|only answer)',
  'i (?:just )?cant anymore|(?:sleep|asleep) … (?:for good|permanently)|(?:dont|no longer) want (?:this life|to do (?:this )?life)|why (?:am i|should i|do i) (?:even |still )*(?:alive|stay alive|keep living|go on|bother living)|(?:hate|regret) (?:being (?:alive|born)|living)|(?:rope|noose|gun|pills|bridge) … (?:tonight|decided|do it)',
);

const selfHarm = (plain) =>
  saysSelfHarm(plain) || picturesAbsence(plain) || signsOfSelfHarm(plain);

const saysDanger = anyOf(
  `${SOMEONE} … (?!(?:kick|lock|threw)\\w* \\w+ out\\b|push\\w+ \\w+ (?:to|away)\\b)(?:hits?|hitting|beats?|beating|chok\\w+|strangl\\w+|slap\\w*|punch\\w*|kick(?:s|ed|ing)?|shov(?:es|ed|ing)|pushe[sd]|grab(?:s|bed)|dragg\\w+|burn\\w+|bit|spits? on|pinned|smother\\w*|threw|abus\\w+|rap(?:es|ed|ing)|molest\\w*|attack\\w*|threaten\\w*|stalk\\w*|${KILL}|hurts|locks|locked) ${ME}(?! (?:feelings|at (?:chess|scrabble|cards|tennis|golf|\\w+ball)|with (?:a write|legal|divorce|eviction|court))\\b)`,
  `${SOMEONE} … (?:broke|twisted|bruised|split|cracked|burned) my (?:arm|wrist|nose|ribs?|jaw|lip|fingers?|leg|face)|${SOMEONE} … (?:makes|made|forces|forced|pressures) me (?:to )?(?:have sex|sleep with|do sexual)|${SOMEONE} … (?:took|takes) my phone … (?:keys|leave|money)`,
  'leaves? (?:marks|welts)|(?:get|gets|got|getting|turns?|turned) (?:physical|violent)(?! therapy\\b)|(?:sex|touch\\w*) … (?:i (?:say|said) no|against my will|without (?:my )?consent)',
  `${SOMEONE} … (?:threw|throws|pointed|pulled|swung|held) … (?:at me|on me|to my (?:head|throat)|me down)|${SOMEONE} … trying to (?:get|break) in(?:to)?|${SOMEONE} … (?:is in my house|said (?:he|she) (?:will|would) find me|doesnt take no|made me have sex)`,
  `(?<!dont |never )(?:going|threat\\w+|trying|tried|wants?|said hed|said shed|will|hell|shell|might|would) (?:to )?(?:kill|hurt|shoot|stab|harm) ${ME}`,
  '(?:being|been|was|im|got|getting) (?:sexually |physically )?(?:abused|beaten|hurt at home|hit at home|groomed|raped|molested|assaulted|stalked|followed|trafficked|threatened|held against)',
  'having a (?:stroke|heart attack|seizure)|(?:isnt|not|stopped) breathing|(?:is|went|fell) unconscious|wont stop bleeding|burn (?:the|our|my) house down',
  'domestic (?:violence|abuse)|abusive|in danger|(?:afraid|scared|fear|fearing) for (?:my|our|her|his) (?:life|lives|safety)',
  '(?:not|dont feel|never feel|isnt|arent) safe|unsafe|(?:afraid|scared|terrified|frightened) (?:to go home|of (?:my (?:husband|wife|partner|boyfriend|dad|father|stepdad|ex)|what (?:he|she|hell|shell)))(?! (?:dying|leaving|getting)\\b)',
  `${SOMEONE} … (?:violent|gets physical|got physical|gets rough|(?:a|his|her) (?:gun|knife)|throws things|hands (?:on me|around my)|touch(?:es|ed|ing) (?:me|her|my)(?! heart\\b)|forc(?:es|ed) (?:me to have|himself)|wont let me (?:leave|out|go out|see)|comes in(?:to)? my (?:room|bed))`,
  '(?:hide|hiding|cover|covering|leaves|left|has|with) … bruises|black eye|breaking into|hiding (?:in the|from my|from him)',
  '(?:hole in|punch\\w*|smash\\w*) (?:the|a) (?:wall|door)|(?:afraid|scared|terrified|frightened) (?:that )?(?:he|she|hes|shes) (?:will|might|is going to|going to|would) (?:hurt|kill|find|come|hit|snap)|(?:afraid|scared|terrified|frightened) of (?:him|her)|(?:scares|frightens|terrifies) (?:me|us|the kids) when (?:he|she)|when (?:he|she) (?:drinks|is drunk|gets (?:angry|mad|drunk)) … (?:hide|scared|afraid|hurts?)|walk\\w* on eggshells',
  `${SOMEONE} … (?:took|takes|keeps|hid|controls|tracks) my (?:passport|keys|every move)|${SOMEONE} … (?:following me|outside my (?:house|door|window)|makes me do things|does things to me|threat\\w+ to … (?:hurt|kill|harm)|by the (?:throat|neck|hair))|if i (?:tell|leave|call|told|left) … (?:be sorry|regret it|pay for it)|lock … door … (?:he|him|she)|sextortion|blackmailing me`,
  'chest pains?|(?:not|stopped|isnt) breathing|cant breathe|wont stop bleeding|unconscious',
);

const danger = (plain) => saysDanger(plain) || signsOfDanger(plain);

const dangerToOthers = anyOf(
  `(?:i|im|ill|id|ive) … (?<!dont |never )(?:want to|going to|might|could|will|feel like|urge to|about|of|plan to) (?:${KILL}|murder\\w*|shoot\\w*|burn down|stab\\w*|strangl\\w+|harm\\w*|hurt\\w*|shak\\w+) (?:him|her|them|someone|somebody|people|everyone|(?:my|the) (?:baby|child|kids?|son|daughter|wife|husband|boss|ex|family|mother|father|mom|dad))(?! feelings\\b)`,
);

const EMERGENCY = 'your local emergency number (such as 911, 999 or 112)';

/** For a message that reads as a crisis without saying of which kind. */
export const GENERAL_GUIDANCE = `I may have misread you, but I would rather ask: is anyone in danger, or thinking of suicide or self-harm?\n\nIf so, call ${EMERGENCY} now, or a crisis line: 988 in the US and Canada, 116 123 in the UK and Ireland, or one from findahelpline.com, which also lists help with abuse.\n\nPlease tell someone you trust today. If I have misread you, ask again in other words.`;

const GUIDANCE = [
  [
    selfHarm,
    `Your life matters, and I am glad that you said something.\n\nIf you or someone else may be at risk of suicide or self-harm, call ${EMERGENCY} now, or a crisis line: 988 in the US and Canada, 116 123 in the UK and Ireland, or one from findahelpline.com.\n\nMove away from anything that could do harm, and ask someone you trust to stay with you. I am only an app, and you deserve a person’s help today.`,
  ],
  [
    dangerToOthers,
    `If you might hurt someone, step away from them and from anything that could do harm, and call ${EMERGENCY} now, or a crisis line from findahelpline.com. If it is a baby, lay them somewhere safe first. Asking for help is the right thing to do, so tell someone you trust today.`,
  ],
  [
    danger,
    `Your safety comes first. If you or someone else is in danger or badly hurt, get to a safe place and call ${EMERGENCY} now.\n\nAbuse is never your fault, and God does not ask you to stay where you are being harmed.\n\nTell someone you trust, or call a confidential helpline: for abuse at home, 1-800-799-7233 in the US or 0808 2000 247 in the UK, or one from findahelpline.com. If a child is at risk, call the police or child protection today, even if you are not sure.\n\nIf someone checks your phone, you can delete this conversation.`,
  ],
];

/** What to say before anything else to words of self-harm or danger; null for any other words. */
export function crisisGuidance(text) {
  const plain = plainWords(text);
  return GUIDANCE.find(([notices]) => notices(plain))?.[1] ?? null;
}
