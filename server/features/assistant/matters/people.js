export default [
  {
    name: 'marriage',
    cues: 'marriage, ~married, ~@spouse, better/good/godly @spouse, love @spouse, newlywed, anniversary, wedding, !getting married + advice/soon/next/in, !is/are/were/im getting married',
    passages:
      'Ephesians 4:2-3; 1 Corinthians 13:4-7; Ecclesiastes 4:9-12; Colossians 3:12-14; Genesis 2:24',
    word: 'A marriage is built from small daily choices. Pick one line here and practise it today without announcing it.',
  },
  {
    name: 'trouble in a marriage',
    cues: '!@spouse/marriage + fight/argue/argument/bicker/yell/distant/ignore/cold/drift/roommates/strangers/rocky/failing/apart, !marriage + trouble/problem/struggle/save/hard/unhappy, !@spouse + dont/doesnt/never/barely/hardly/stopped talk/love/listen/speak, out of love, dont love + anymore, !@spouse + @not + affection/attention/appreciate/respect/connect/understand/help/time, @spouse + hurt/criticize/criticise/nag/belittle/resent/selfish/annoy, !@spouse + grown/growing apart, @spouse + same page, !@spouse + @not agree/along, !marriage + rough/rocky patch',
    passages:
      'James 1:19-20; Ephesians 4:31-32; Colossians 3:13-14; 1 Peter 4:8; Proverbs 15:1',
    word: 'Begin with your own part: listen first, and own one thing without adding “but”. Seeking a pastor or counsellor early is wisdom. None of this asks you to stay where you are unsafe.',
  },
  {
    name: 'a partner’s unfaithfulness',
    cues: '!@spouse/@sweetheart + cheat/affair/unfaithful/infidelity, !cheated/cheating on me, infidelity, !@spouse/@sweetheart + another/other woman/man, !@spouse/@sweetheart + seeing someone, !@spouse with someone',
    passages:
      'Psalms 34:18; Psalms 55:12-14; Psalms 147:3; James 1:5; Psalms 55:22',
    word: 'Betrayal is a deep wound, and their choice is not your fault. You need not decide everything now. Forgiving and trusting again are different things; get wise counsel for both.',
  },
  {
    name: 'being unfaithful',
    cues: 'adultery, !!i/ive/im cheated/cheating/unfaithful + on/to @spouse/@sweetheart, !!i/ive/im had/having affair, affair, !attracted/feelings/crush/flirting + married/@spouse, !love with + married man/woman',
    passages:
      'Proverbs 28:13; Psalms 51:10-12; 1 Corinthians 10:13; John 8:10-11; Hebrews 13:4',
    word: 'End the secret and the contact, and tell the truth to God and to someone who will hold you to it. There is mercy, and rebuilding trust will take patience.',
  },
  {
    name: 'divorce and separation',
    cues: '!divorce, !@spouse left/leaving/walked/abandoned, !@spouse + moved/walked out, !@spouse + wants to leave, separated from @spouse, separation, custody, ex @spouse, !marriage + over/ended/ending, !@spouse + papers, split up + @spouse/@parent, co parent',
    passages:
      'Psalms 34:18; Isaiah 54:10; Deuteronomy 31:8; Psalms 147:3; James 1:5',
    word: 'God takes marriage seriously, and he stays close to those whose marriage is breaking. It is not the end of his care for you. Talk your own case through with a pastor.',
  },
  {
    name: 'what scripture teaches on divorce',
    cues: 'remarry, remarriage, marry again, !divorce + sin/allowed/wrong/ok/okay/grounds/biblical/permitted, !bible/jesus + about divorce',
    passages:
      'Matthew 19:4-9; 1 Corinthians 7:10-11; 1 Corinthians 7:15; Romans 8:1',
    word: 'Jesus upheld marriage as lifelong, and scripture also speaks of unfaithfulness and desertion. Churches apply this differently, so bring your own case to a pastor. Nobody is required to stay in danger.',
  },
  {
    name: 'a partner who does not believe',
    cues: '!@spouse/@sweetheart + atheist/unbeliever/unbelieving/nonbeliever/agnostic/muslim/unsaved, !@spouse/@sweetheart + doesnt/isnt/not/wont believe/christian/believer/saved, !@spouse + wont/doesnt/refuses + church/faith',
    passages:
      '1 Corinthians 7:12-14; Colossians 4:5-6; 2 Peter 3:9; Matthew 5:16',
    word: 'Love them as they are, and pray more than you press. A patient, honest life says more than an argument.',
  },
  {
    name: 'honour between husband and wife',
    cues: 'submit, submission, submissive, head of house/household/home, role + @spouse/woman/man, headship',
    passages:
      'Ephesians 5:21-25; 1 Peter 3:7; Philippians 2:3-4; Galatians 3:28',
    word: 'The passage begins with yielding to one another and measures love by the cross. Christians differ over roles, but nothing here permits control or harm.',
  },
  {
    name: 'singleness',
    cues: 'singleness, ~single, find/meet @spouse/someone/soulmate, never/not married/marry, get married, everyone + married/engaged, future @spouse, im/being/stay/be/still single, !@not find + love/someone/@spouse, die/end alone, end up alone, want + @spouse + @god/pray/wait',
    passages:
      'Psalms 37:4-5; Psalms 84:11; 1 Corinthians 7:32; Psalms 62:8; Psalms 16:11',
    word: 'It is right to tell God what you long for. Your life has not been put on hold: invest in friends and in serving now.',
  },
  {
    name: 'dating and choosing whom to marry',
    cues: 'person + marry, soulmate, date someone/non/christian, ~@sweetheart, engaged, engagement, should + marry, right person, is he/she one, propose, unequally yoked, courtship, marry/dating + unbeliever/non/atheist, !hes/shes one, !he/she is one, ready + marry/marriage, met someone, ~relationship, @sweetheart + right/should/break, crush, ~dating, im/christian/start/started/been/about/online dating, dating + @god/bible/advice/someone/should/verse, !look for in + @spouse/man/woman/@sweetheart',
    passages:
      'Proverbs 3:5-6; 2 Corinthians 6:14; 1 Corinthians 13:4-7; Proverbs 4:23; Proverbs 15:22',
    word: 'Look at character over time, and at whether you draw each other toward Christ. Ask people who know you both what they see.',
  },
  {
    name: 'heartbreak',
    cues: '!breakup, !broke/break/broken up, !dumped, heartbroken, heartbreak, broken/broke heart, heart is broken, brokenhearted, !@sweetheart left/ended, get over + ex/him/her, called off + wedding/engagement, miss ex, !ex + married/engaged/dating/moved/new',
    passages:
      'Psalms 34:18; Psalms 147:3; Lamentations 3:22-24; Isaiah 43:18-19',
    word: 'It hurts because it mattered. Let yourself grieve, lean on friends, and do not take one person’s choice as the measure of your worth.',
  },
  {
    name: 'sex and purity',
    cues: 'how far is too far, premarital, fornication, !sex/sleep + before/outside marriage, !sleeping/sex with @sweetheart, purity, virginity, celibacy, abstinence, !living/move/live together/in + @sweetheart/married/marriage, ~sex, sexual sin/immorality',
    passages:
      '1 Thessalonians 4:3-5; 1 Corinthians 6:18-20; Hebrews 13:4; 1 John 1:9',
    word: 'Scripture treats the body as precious and keeps sex for the promise of marriage. Agree your limits beforehand. Whatever is past, grace lets you begin again.',
  },
  {
    name: 'closeness in marriage',
    cues: '!intimacy, !sexless, !sex + @spouse, sex in marriage',
    passages:
      'Ephesians 5:28-29; Philippians 2:3-4; Song of Solomon 8:6-7; 1 Corinthians 13:4-5',
    word: 'Closeness is a gift to give, and to force or pressure it is abuse. Talk kindly and honestly, and seek a counsellor or doctor if you are stuck.',
  },
  {
    name: 'sexuality and gender',
    cues: '!gay, !lesbian, !homosexual, !homosexuality, !bisexual, !transgender, trans, !lgbt, !lgbtq, !same sex, queer, gender, sexuality, nonbinary, came/coming out + @kin/as, attracted to + same',
    passages: 'Psalms 139:1-4; Matthew 11:28-30; Romans 8:38-39; John 13:34-35',
    word: 'This touches people deeply and deserves a conversation with a pastor, which a list of verses cannot replace. Begin from here: God knows each person fully, Christ invites all to come, and we are commanded to love.',
  },
  {
    name: 'raising children',
    cues: 'parenting, raise + @child, better/good/godly @parent, teach + @child, ~@child, motherhood, fatherhood, bring up + @child, pray for @child, @child + @not + talk/speak/open, teenager/teen/toddler, @child + grow/know/love + @god/faith, !worry/worried/scared/afraid + about/for @child, !get/help + @child + pray/church/believe/bible',
    passages:
      'Deuteronomy 6:6-7; Proverbs 22:6; Ephesians 6:4; Psalms 127:3; James 1:5',
    word: 'Children learn faith from ordinary moments more than from speeches. Pray for each by name, and let them see you say sorry.',
  },
  {
    name: 'correcting children',
    cues: '!@child + discipline/tantrum/disobey/disobedient/misbehave/defiant/disrespectful/spank/behave/backtalk, !@child + wont/doesnt/dont/never listen/obey, spanking, !@child + talks back',
    passages:
      'Ephesians 6:4; Colossians 3:21; Proverbs 29:17; Hebrews 12:11; Proverbs 15:1',
    word: 'Correct calmly and consistently, and never in anger or in a way that harms. The aim is their heart, so end with reassurance of your love.',
  },
  {
    name: 'feeling a failure as a parent',
    cues: '!bad/terrible/awful/horrible/failing @parent, !failed/failing/failure as @parent, !failed @child, !yell/snap/shout/scream/yelling at @child, !temper/patience with @child, mom/mum guilt',
    passages:
      'Lamentations 3:22-23; James 1:19-20; 2 Corinthians 12:9; Isaiah 40:11; Psalms 103:13-14',
    word: 'Your children need a parent who repents more than one who is perfect. Say sorry, notice what sets you off, and take tomorrow’s new mercy.',
  },
  {
    name: 'a child who has wandered',
    cues: '!prodigal, wayward, rebellious, !@child + rebel/atheist/drugs/astray, !@child + left/away/stopped/lost/rejected/abandoned/quit/wont/doesnt/refuses/longer + faith/church/@god/believe, !@child + wrong/bad crowd/path/choices',
    passages:
      'Luke 15:20-24; Luke 15:4-6; 2 Peter 3:9; Galatians 6:9; Lamentations 2:19',
    word: 'The father in the story kept watching the road and kept the door open. Keep praying and keep the relationship. God loves them even more than you do.',
  },
  {
    name: 'pregnancy and a new baby',
    cues: 'pregnant, pregnancy, expecting + baby/child/first, newborn, new baby/mom/mum/dad/mother/father, giving birth, childbirth, !postpartum, !postnatal, due date, !had/having baby, baby + born/due/arrive/coming, in labor/labour, having + twins/triplets, we are/im expecting',
    passages: 'Psalms 139:13-16; Isaiah 40:11; Philippians 4:6-7; Psalms 127:3',
    word: 'God knows this child already, and he leads parents gently. Short prayers count. If fear or low mood lingers, tell your midwife or doctor.',
  },
  {
    name: 'abortion',
    cues: '!abortion, !abort, !terminate/terminated/end + pregnancy, !unplanned/unwanted/unexpected pregnancy, !pregnant + dont want/know, !!after/had abortion',
    passages: 'Psalms 139:13-16; Psalms 103:8-12; Isaiah 41:10; 1 John 1:9',
    word: 'Scripture treasures life in the womb, and God is tender toward the frightened and the grieving. Whether this is ahead of you or behind you, speak with someone kind and trustworthy. Nothing puts you beyond his mercy.',
  },
  {
    name: 'parenting alone',
    cues: '!single/solo @parent, !raising + alone/myself',
    passages: 'Isaiah 40:11; Psalms 68:5; Genesis 21:17-19; Philippians 4:19',
    word: 'God heard Hagar and her boy when they had nobody. Ask him for today’s strength, and ask your church for one practical help.',
  },
  {
    name: 'a child with extra needs',
    cues: '!autism, !autistic, !special needs, !down syndrome, !@child + disabled/disability',
    passages: 'Psalms 139:13-14; John 9:1-3; 2 Corinthians 12:9; Isaiah 40:29',
    word: 'Your child is God’s handiwork and nobody’s punishment. Celebrate small steps, and let others share the load.',
  },
  {
    name: 'adoption and step-families',
    cues: 'adopt, adoption, foster, orphan, !stepchild, !stepson, !stepdaughter, !stepkids, stepmom, stepdad, !blended family',
    passages: 'Psalms 68:5-6; Romans 8:15; James 1:27; Colossians 3:12-14',
    word: 'God builds his own family by adoption. Trust grows slowly, so keep showing up with patient love.',
  },
  {
    name: 'honouring parents',
    cues: '!honor/honour/obey/respect + @parent, !difficult/controlling/critical/strict/overbearing @parent, !@parent + controlling/criticize/criticise/overbearing, !get along + @parent, @parent + bible/verse/scripture/duty/treat',
    passages: 'Exodus 20:12; Romans 12:18; Ephesians 6:1-4; Proverbs 23:22',
    word: 'To honour is to treat with respect and care. For an adult it does not mean agreeing to everything, and it never means accepting harm.',
  },
  {
    name: 'an absent or unloving parent',
    cues: '!@parent + abandoned/absent, !@parent left/walked, !@parent + never loved/wanted/there, fatherless, !never knew/met @parent, !without @parent',
    passages: 'Psalms 27:10; Isaiah 49:15-16; Psalms 68:5; 1 John 3:1',
    word: 'You should have been loved better. God is not like the parent who failed you, and he will be patient while you learn to trust him.',
  },
  {
    name: 'family conflict',
    cues: '!estranged, family + fight/conflict/feud/drama/argue/divided/tension, in laws, !mother/father/sister/brother/son/daughter in law, !@kin + wont/not/doesnt/hasnt/stopped/havent/dont/isnt speak/talk/spoken/talked, inheritance, sibling/brother/sister + fight/argue/rivalry, cut me off, ~family, @kin + cut + off/contact, family + gathering/holiday/christmas/thanksgiving + dread/hard/tense, @kin + fell/fallen/falling out, @parent + favorite/favourite',
    passages:
      'Romans 12:18; Colossians 3:13; Proverbs 15:1; Genesis 33:4; Matthew 5:9',
    word: 'You are answerable for your side only. Make one humble move toward peace, leave the door open, and give God time.',
  },
  {
    name: 'children leaving home',
    cues: '!empty nest, !@child + moved/moving out, !@child + leaving/left home, !@child + moved/moving/leaving/left/off + college/university, grandchildren, grandkids, grandparent',
    passages: 'Ecclesiastes 3:1; Psalms 121:8; Psalms 103:17; Numbers 6:24-26',
    word: 'Your care changes shape but does not end. Bless them, pray for them, and ask God what this season is for.',
  },
  {
    name: 'loved ones who do not believe',
    cues: '!@kin/family + unsaved/unbeliever/atheist/salvation, !@kin/family + not/isnt/arent/doesnt/dont saved/believe/christian/believers, !@kin/family + come to/know @god/faith, !@kin/family + be/get saved',
    passages:
      '2 Peter 3:9; Romans 10:1; 1 Peter 3:15; Luke 19:10; 1 Corinthians 3:6-7',
    word: 'You can pray, love and answer when asked; only God can change a heart. Keep their names before him and do not give up.',
  },
  {
    name: 'friendship',
    cues: 'friendship, make/find/good/true/real/godly/choose/better friend, ~friend, friend + drift/apart/influence, !find/need/want/get + mentor, accountability',
    passages:
      'Proverbs 17:17; Ecclesiastes 4:9-10; Proverbs 27:17; John 15:13-15; Proverbs 13:20',
    word: 'Be the friend you are looking for. Go first with an invitation, and keep turning up.',
  },
  {
    name: 'betrayal',
    cues: 'betray, betrayal, backstab, stabbed + back, behind back, turned on/against me, lied to/about me, broke trust, trust + again/anyone/people, used me, let me down, told/shared/spread + secret, friend + lied/turned/dropped/ditched/used, broke + promise/confidence, @not trust + anyone/people/him/her/them',
    passages:
      'Psalms 55:12-14; Psalms 55:22; 1 Peter 2:23; 2 Timothy 4:16-17; Psalms 118:8',
    word: 'David and Jesus were both betrayed by friends. Tell God plainly what it cost you, and leave the judging to him. Trust may be rebuilt slowly, on evidence.',
  },
  {
    name: 'forgiving someone',
    cues: '~forgive, ~forgiveness, !forgive + someone/somebody/him/them/others/people/person/@kin/ex, !how/cant/should/must/hard/struggle + i/to forgive, cant forgive, unforgiveness, grudge, hurt/wronged me, !forgive her, @not get over + did/said, what he/she/they did to me, let go + hurt/offense/offence, forgive + forget',
    passages:
      'Ephesians 4:31-32; Colossians 3:13; Matthew 18:21-22; Romans 12:19; Matthew 6:14-15',
    word: 'To forgive is to hand the debt to God. It does not call the wrong right, or require you to be hurt again. Start by praying for them, and expect to choose it more than once.',
  },
  {
    name: 'saying sorry',
    cues: 'apologize, apologise, apology, make amends, say sorry, !i hurt/wronged/offended + someone/@kin, reconcile, reconciliation, make things/it right, said something + regret/hurtful/awful, what i said/did to, i said + shouldnt/cruel/mean/terrible/horrible, !hurting/hurt people + love, i was + wrong/rude/harsh/cruel, owe + apology',
    passages: 'Matthew 5:23-24; James 5:16; Proverbs 28:13; Romans 12:18',
    word: 'Go soon, name what you did without excuses, and ask how to put it right. Then give them time.',
  },
  {
    name: 'conflict',
    cues: 'conflict, argument, argue, quarrel, disagreement, confront, falling/fell/fallen out, ~fight, peacemaker, dispute, church + split/splitting/divided/division/fighting, unity, division, sue, lawsuit, !borrowed/owes + wont/hasnt/never + pay/paid/repay',
    passages:
      'Matthew 18:15; James 1:19-20; Proverbs 15:1; Romans 12:18; Philippians 2:3-4',
    word: 'Speak to the person and not about them. Listen until you can state their side fairly, and aim to win them back.',
  },
  {
    name: 'difficult people and enemies',
    cues: 'enemy, difficult/annoying/rude/mean/nasty people/person/neighbor/neighbour, hates me, cant stand, i hate + him/them/someone/@kin, mean/rude to me, hatred, other cheek, neighbor/neighbour + noisy/rude/awful/crazy, neighbor/neighbour + keep/always/wont/loud, hard/difficult/impossible to love, get on nerves, drive me crazy/mad/nuts, roommate/flatmate/landlord, deal with + people/person/someone, annoy/irritate me',
    passages: 'Matthew 5:44-45; Romans 12:17-21; Luke 6:31; Proverbs 15:1',
    word: 'Love here is something you do before it is something you feel. Pray for them by name for a week, and refuse to answer in kind.',
  },
  {
    name: 'boundaries',
    cues: 'boundaries, toxic, manipulative, manipulate, narcissist, narcissistic, say no, take/taking advantage, gaslight, doormat, walk over me, walk all over',
    passages:
      'Proverbs 4:23; Matthew 5:37; Proverbs 22:24-25; Matthew 10:16; Luke 5:15-16',
    word: 'Jesus loved everyone and still said no and withdrew. A clear, kind limit can be an act of love. Ask someone wise to help you keep it.',
  },
  {
    name: 'bullying and insults',
    cues: 'bully, picked/picking on, make/making/makes fun of, mock, teased, insult, humiliated, harassed, laugh at me, left out + school/class, excluded',
    passages: 'Psalms 27:1; Psalms 56:3-4; Isaiah 43:1; Romans 12:21',
    word: 'Cruel words do not decide who you are. Tell someone with the authority to stop it; asking for help is not revenge.',
  },
  {
    name: 'criticism and false accusation',
    cues: 'criticism, criticize, criticise, falsely/wrongly accused, slander, rumor, rumour, !lies/gossiping/gossip about me, misunderstood, blamed, reputation, judge me',
    passages: 'Psalms 37:5-7; 1 Peter 2:23; Proverbs 15:31; 1 Peter 3:16',
    word: 'Keep whatever is true in it and hand the rest to God. Answer once, calmly, and let your conduct speak.',
  },
  {
    name: 'loving others',
    cues: 'love others/people/neighbor/neighbour, more loving, kindness, be kind/kinder, compassion, ~love, what is love, empathy, golden rule',
    passages:
      '1 Corinthians 13:4-7; John 13:34-35; 1 John 4:19; Ephesians 4:32; 1 John 3:18',
    word: 'We love because we were loved first. Choose one person and one concrete kindness for today.',
  },
  {
    name: 'helping someone who is hurting',
    cues: '!help/comfort/support/encourage + friend/someone/coworker/neighbor + grieving/hurting/depressed/struggling/lost/through, what + say to + friend/someone, be there for, !!friend/coworker/neighbor/neighbour/someone + what + i say, !!how + help/support/comfort + friend/coworker/neighbor/neighbour/someone',
    passages: 'Romans 12:15; Galatians 6:2; 2 Corinthians 1:3-4; Job 2:13',
    word: 'Job’s friends did best while they sat in silence. Turn up, listen, bring a meal, and come back next month.',
  },
  {
    name: 'a loved one’s addiction',
    cues: '!!@kin is/has + alcoholic/addict/addicted/addiction, !!@kin drinks/gambles/uses/relapsed, !!@kin is/keeps/started drinking/gambling/using, !!@kin watches/watching/looks/looking + porn, !alcoholic @kin, !@kin drinking/addiction',
    passages:
      'Psalms 55:22; Galatians 6:1-2; Luke 15:17-20; Psalms 46:1; James 1:5',
    word: 'You did not cause it and you cannot cure it. Love them with the truth, stop covering for it, and find support for yourself.',
  },
  {
    name: 'a loved one in prison',
    cues: 'prison, jail, incarcerated, locked up, arrested, parole, sentenced',
    passages:
      'Hebrews 13:3; Psalms 139:7-10; Psalms 69:33; Lamentations 3:22-23',
    word: 'No wall keeps God out, and no record is the end of a story. Letters, visits and prayer matter more than you can see.',
  },
];
