export default [
  {
    name: 'how to pray',
    cues: '!pray + lying/knees/kneel/eyes, amen + mean, ~pray, ~prayer, how + to/i/should/we pray, prayer life, learn/teach/start + pray, what to pray, lords prayer, talk to @god, words + pray, distracted/wander/focus + pray/prayer, why pray, pray + hard/difficult/boring/forget/struggle/consistent/habit, !dont know + pray/prayer, pray + out loud/aloud, !!how + pray + dont feel like',
    passages:
      'Matthew 6:9-13; Philippians 4:6-7; Romans 8:26; Matthew 6:6; 1 John 5:14',
    word: 'Prayer is talking to your Father, and plain words will do. Take the Lord’s Prayer a line at a time and add your own after each.',
  },
  {
    name: 'unanswered prayer',
    cues: '!unanswered, !@god/prayer + not/isnt/doesnt/wont/never/hasnt/didnt/arent/dont answer/listen/hear/answered, !pray + nothing happens/changes/changed, @god + silent/silence/ignoring, does @god hear/listen/answer, prayer + ceiling, !prayer + nowhere/pointless/useless/work/bounce/ignored, !prayed/praying/asked/begged + years/months + nothing/still, @god + said/says no, is @god listening',
    passages:
      'Psalms 13:1-6; Luke 18:1; 1 John 5:14-15; 2 Corinthians 12:8-9; Isaiah 55:8-9',
    word: 'Silence is not absence. The psalms ask “how long?” and keep on praying. Go on asking, and watch for an answer in a shape that you did not expect.',
  },
  {
    name: 'waiting on God',
    cues: 'waiting, wait on/for @god, gods timing, ~how long, taking long, delay, ~wait',
    passages:
      'Psalms 27:14; Isaiah 40:31; Lamentations 3:25-26; Habakkuk 2:3; Psalms 130:5',
    word: 'Waiting time is not wasted time. Do today’s duty, and tell God honestly that it is hard.',
  },
  {
    name: 'feeling far from God',
    cues: '!far/distant/disconnected/away from @god, !@god + far/distant/absent/abandoned/forgotten/forsaken, !cant/dont feel @god, !where is/was @god, spiritually dry/dead/empty, dry season, lukewarm, through motions, lost + passion/fire, feel nothing + pray/worship/church, @god left me, faith + cold/dry/flat/stale, !@not feel + pray/worship/church/@god/presence, !used to + close/feel/love/fire + @god/pray/faith/church, @god + hiding/gone/quiet, spiritual + slump/rut/desert/dryness, !lost + connection/touch + @god, !!faith/prayer/worship + fake/hollow/empty/mechanical',
    passages:
      'James 4:8; Psalms 42:1-2; Psalms 139:7-10; Hebrews 13:5; Isaiah 49:15-16',
    word: 'Feelings come and go, and his promise stays. Keep turning up with a psalm and a few honest words. Many saints have walked through the same dry country.',
  },
  {
    name: 'anger at God',
    cues: '!angry/mad/furious/upset/disappointed at/with/in @god, !blame/hate @god, !@god let me down, !how could @god, !why did/would @god take',
    passages:
      'Psalms 13:1-2; Psalms 62:8; Habakkuk 1:2; Lamentations 3:31-33; John 11:32-35',
    word: 'God can bear your anger, and scripture gives you words for it. Say it to him and not only about him; that is still prayer.',
  },
  {
    name: 'doubt',
    cues: 'doubt, unbelief, !lose/losing/lost faith, questioning + faith/@god/everything, !not sure + believe, struggle/hard to believe, !dont + believe + anymore, deconstruct, skeptical, sceptical, faith + weak/shaky/shaken, !what if + @not + true/real, made up + religion/faith/bible/@god, want to believe, @not + know + believe, is + true + christianity/it all',
    passages:
      'Mark 9:24; John 20:27-29; Matthew 11:2-5; Jeremiah 29:13; 2 Timothy 2:13',
    word: 'Jesus met doubters with patience and evidence. Put your question into words, bring it to him and to a mature believer, and keep reading a Gospel.',
  },
  {
    name: 'whether God is there',
    cues: '!@god exist/real, !is there @god, !@god is real, proof/evidence/prove + @god, atheism, existence of @god',
    passages:
      'Romans 1:20; Psalms 19:1; Acts 17:26-27; John 1:18; Hebrews 11:6',
    word: 'Scripture points to the world God made and, above all, to Jesus. Read John’s Gospel, and ask God to show himself as you do.',
  },
  {
    name: 'trusting God',
    cues: 'trust @god/him, trust in @god, ~trust, ~faith, more/stronger/strengthen/have/increase faith, what is faith, rely/depend on @god, walk by faith, hard to trust, faith + when/hard/strong/keep, leave + hands, gods plan, let @god',
    passages:
      'Proverbs 3:5-6; Hebrews 11:1; Psalms 56:3-4; Romans 10:17; Isaiah 26:3-4',
    word: 'Faith rests on who God is more than on how strongly you feel. Recall what he has done, and take the next obedient step.',
  },
  {
    name: 'being saved',
    cues: 'salvation, be/get/being saved, born again, !become christian, !get/go to/into heaven, accept/receive @god, give + life/heart to @god, ~gospel, what is gospel, good news, right with @god, follow jesus + start/want',
    passages:
      'John 3:16-17; Romans 10:9-10; Ephesians 2:8-9; Acts 16:30-31; John 1:12',
    word: 'Salvation is a gift, received by trusting Jesus. You can tell him now that you turn from your sin and trust him. Then tell a Christian, so that you do not walk alone.',
  },
  {
    name: 'assurance',
    cues: '!assurance, !am i saved, !im saved + know/sure, !lose/lost/losing salvation, !doubt salvation, once saved, !sure/know + going/go to heaven, am i real/true christian, !afraid/scared/worried/terrified + hell, !im/am + not/truly/really saved, know + saved, sure + saved/salvation, saved + enough/still',
    passages:
      'John 10:27-29; 1 John 5:11-13; Romans 8:38-39; John 6:37; Philippians 1:6',
    word: 'Your safety lies in his grip on you. When you are unsure, look at Christ and his promise more than at your own performance.',
  },
  {
    name: 'God’s forgiveness',
    cues: '!@god + forgive me/us/anything/sin/everything, !be/am/im forgiven, !too far/late + gone/@god, forgiven, !sin + too big/bad/many/great, !done + terrible/awful/horrible/bad things, ask + forgiveness, !can/will/does/could/would @god forgive, @god + still + want/accept/use + after, too far gone, wash + sin/clean, second chance',
    passages:
      '1 John 1:9; Psalms 103:10-12; Isaiah 1:18; Romans 8:1; Micah 7:18-19',
    word: 'No sin is bigger than the cross. Name it to God, take him at his word, and put right what you can.',
  },
  {
    name: 'the unforgivable sin',
    cues: '!!unforgivable, !!unpardonable, !!blaspheme/blasphemy + spirit',
    passages: 'John 6:37; 1 John 1:9; Mark 3:28-30; Hebrews 7:25',
    word: 'Jesus was warning people who stubbornly called his work evil. Pastors have long said that a heart which fears this and wants him is not such a heart. He turns away nobody who comes.',
  },
  {
    name: 'repentance and coming back',
    cues: 'repent, repentance, confess, confession, !come/get/turn/return/way back + @god/church/faith, return to @god, backslide, backslidden, !drifted/strayed/wandered/walked + @god/faith, rededicate, !take me back + @god, havent prayed',
    passages:
      'Luke 15:20-24; Joel 2:12-13; 1 John 1:9; Psalms 51:10-12; Acts 3:19',
    word: 'You need not clean yourself up first. The father ran to meet his son. Turn round today, with one honest prayer.',
  },
  {
    name: 'God’s love',
    cues: '!@god love/care + me/us, gods love, love of @god, unloved, unlovable, !@god hate me, does @god care, !@god + disappointed in/with me, !@god + mad/angry at/with me, does @god + like/see/notice/know + me, matter to @god, how much + @god + love',
    passages:
      'Romans 8:38-39; Romans 5:8; 1 John 4:9-10; Zephaniah 3:17; Jeremiah 31:3',
    word: 'God’s love was settled at the cross, before you had done anything to earn it. Read one of these with your own name in it.',
  },
  {
    name: 'whether God is punishing me',
    cues: '!punish, !punishment, karma, cursed, generational curse, chastise, deserve this, gods discipline',
    passages: 'John 9:1-3; Romans 8:1; Psalms 103:10-13; Hebrews 12:10-11',
    word: 'Jesus refused to read suffering as a sentence for sin. God trains his children in love, but their condemnation has been borne by Christ.',
  },
  {
    name: 'grace',
    cues: 'justification, justified by faith, grace, mercy, earn + salvation/love/heaven, good works/deeds, legalism, faith + works, good person + enough/heaven',
    passages:
      'Ephesians 2:8-10; Titus 3:5; Romans 5:8; Hebrews 4:16; James 2:17',
    word: 'Grace is God’s kindness to people who could not earn it. Good works are its fruit and never its price.',
  },
  {
    name: 'sin',
    cues: '~sin, what is sin, original sin, sinner, sinful',
    passages: 'Romans 3:23-24; Romans 6:23; 1 John 1:8-9; Isaiah 53:6',
    word: 'Sin is going our own way instead of God’s. Scripture names it plainly so that we will come for the cure.',
  },
  {
    name: 'reading the Bible',
    cues: '!read/study/understand/start/memorize/memorise + bible/scripture, quiet time, devotions, bible + boring/confusing, meditate, where + start reading, ~gods word, open/opened/touched + bible, books + bible/testament, translation/version + bible/read/best/easiest/original, reading plan',
    passages:
      'Psalms 119:105; 2 Timothy 3:16-17; Psalms 119:18; Psalms 1:2-3; James 1:22',
    word: 'A little each day does more than a lot now and then. Start with Mark or John, ask God to open your eyes, and take one thing away to do.',
  },
  {
    name: 'trusting the Bible',
    cues: '!bible/scripture + true/reliable/trust/contradictions/errors/inspired/accurate, !who wrote bible, bible + changed/corrupted, apocrypha, four gospels',
    passages: '2 Timothy 3:16-17; 2 Peter 1:20-21; Luke 1:1-4; Isaiah 40:8',
    word: 'Scripture presents itself as God’s word through human witnesses. Bring the particular difficulty to your minister; honest questions are welcome.',
  },
  {
    name: 'hearing God',
    cues: '!hear/hearing + @god + voice/speak/from, gods voice, !@god speak/speaking/talking/telling, hear @god, sign from @god, listen to @god, dream + @god/mean',
    passages:
      'John 10:27; Psalms 119:105; 1 Samuel 3:10; 1 John 4:1; 1 Kings 19:11-12',
    word: 'God speaks most surely in scripture. Test every impression against it and with wise believers, and leave room for quiet.',
  },
  {
    name: 'growing as a Christian',
    cues: 'grow + faith/spiritually/christian/@god, spiritual growth, !closer/close/nearer to @god, relationship with @god, new christian/believer, discipleship, disciple, know @god, like jesus/christ, better christian/person, deeper, abide, mature, better man/woman, godly man, man of god, spiritual + stuck/stagnant/habit/discipline, follow @god, live for @god, christian life, die to self, deny myself/yourself, take up cross, consistent + @god/faith, !faith without works',
    passages:
      'John 15:4-5; 2 Peter 3:18; Colossians 2:6-7; James 4:8; Philippians 1:6',
    word: 'Growth comes from staying near Christ in ordinary ways: scripture, prayer, his people and obedience. Choose one small habit and keep it.',
  },
  {
    name: 'obedience and holiness',
    cues: 'obey, obedience, holiness, be holy, sanctification, please @god, righteousness, godly life, !kind of person/man/woman + @god, holy life/living',
    passages: 'John 14:15; 1 Peter 1:15-16; Romans 12:1-2; Philippians 2:13',
    word: 'Obedience is love’s answer to being loved. Begin with the thing that you already know he is asking.',
  },
  {
    name: 'worship and praise',
    cues: 'worship, praise, glorify, adore, ~sing',
    passages: 'Psalms 100:1-5; John 4:23-24; Psalms 95:6-7; Romans 12:1',
    word: 'Worship is giving God his due, with your voice and your life. Read a psalm aloud, whether or not you feel like it.',
  },
  {
    name: 'thankfulness',
    cues: 'thankful, grateful, gratitude, thanksgiving, thank @god, give thanks, blessed, answered prayer, celebrate, ungrateful, got job, good news + got/today/received, @god + been good, all clear, praise report',
    passages:
      'Psalms 103:1-5; 1 Thessalonians 5:16-18; James 1:17; Psalms 107:1',
    word: 'Name the gifts one by one, and thank the giver. Then tell someone what he has done.',
  },
  {
    name: 'fasting',
    cues: '!fasting, how/should/why to/i/we/christians fast, fast + pray/prayer, for/during/is/this lent, how do/can i/we/you fast',
    passages: 'Matthew 6:16-18; Isaiah 58:6-7; Joel 2:12; Acts 13:2-3',
    word: 'Fasting makes room to seek God and earns nothing. Start with one meal. If you are ill, pregnant or have struggled with eating, give up something other than food.',
  },
  {
    name: 'belonging to a church',
    cues: '~church, go/going/attend/find/join/choose/need/skip + church, fellowship, small group, denomination, catholic + protestant, congregation, stopped/quit + church, new to + church, christian without + church',
    passages: 'Hebrews 10:24-25; Acts 2:42; 1 Corinthians 12:27; Matthew 18:20',
    word: 'Faith was never meant to be lived alone. Look for a church that teaches scripture and loves people, and stay long enough to be known.',
  },
  {
    name: 'hurt by the church',
    cues: '!church/pastor/christians/elders + hurt/betrayed/judged/rejected/shunned/scandal/wounded/gossiped, !hypocrite, !hypocrisy, !spiritual abuse, !left church + because/after, !pastor + affair/lied/stole/fell, !pastor/leader/elder/priest + hurt + me/feelings',
    passages: 'Ezekiel 34:15-16; Psalms 147:3; John 10:11; Matthew 11:28-29',
    word: 'God is angered when shepherds wound his sheep, and he tends them himself. Take time to heal, report what should be reported, and do not mistake them for him.',
  },
  {
    name: 'baptism',
    cues: '!baptism, !baptize, !baptise, christening',
    passages: 'Acts 2:38; Romans 6:3-4; Matthew 28:19-20; Acts 8:36-38',
    word: 'Baptism marks union with Christ in his death and rising. Churches differ over when and how, so ask your minister about the next step.',
  },
  {
    name: 'communion',
    cues: '!communion, !lords supper/table, !eucharist, !bread and wine, last supper',
    passages:
      '1 Corinthians 11:23-26; Luke 22:19-20; John 6:35; 1 Corinthians 11:28',
    word: 'At the table we remember Christ’s death and are fed by him together. Come honestly; it is for sinners who trust him.',
  },
  {
    name: 'sharing my faith',
    cues: 'invite + church/service, !share + faith/gospel/jesus/testimony, evangelism, evangelize, witness, !tell/talk + about jesus/@god/faith + friend/others/people/someone/coworker/family, missionary, missions, great commission, testimony',
    passages:
      '1 Peter 3:15; Matthew 5:14-16; Matthew 28:19-20; Colossians 4:5-6; Romans 1:16',
    word: 'You are a witness, and need only tell what you know. Pray for one person, listen to them well, and be ready.',
  },
  {
    name: 'opposition for my faith',
    cues: '!persecution, !persecute, !mock/ridicule/laugh/fun/rejected/hate/tease/disowned + faith/christian/believing/beliefs, ashamed of + faith/gospel/jesus, stand up for + faith/beliefs',
    passages:
      'Matthew 5:10-12; 1 Peter 4:14-16; John 15:18-19; 2 Timothy 1:7-8',
    word: 'You are in good company. Answer gently, keep doing good, and stay close to other believers.',
  },
  {
    name: 'gifts and serving',
    cues: 'spiritual gifts, talents, serve, volunteer, ministry, gifts + use/what/find, @god use me',
    passages:
      '1 Peter 4:10-11; Romans 12:6-8; 1 Corinthians 12:4-7; Galatians 5:13',
    word: 'Gifts are found by using them. Meet a need that you can see, and ask others where you were a help.',
  },
  {
    name: 'spiritual attack',
    cues: '!spiritual warfare/attack/battle, devil, satan, demon, demonic, evil spirits, !armor/armour of @god, under attack, possessed, evil + house/presence/room, feel + presence + dark',
    passages: 'Ephesians 6:10-13; James 4:7; 1 John 4:4; 1 Peter 5:8-9',
    word: 'The enemy is real and already beaten. Stand on what Christ has done, pray, and ask a mature believer to pray with you.',
  },
  {
    name: 'wisdom',
    cues: 'wisdom, wise, foolish, fear of @god, fear @god',
    passages: 'James 1:5; Proverbs 9:10; Proverbs 2:6; James 3:17',
    word: 'Wisdom starts with taking God seriously, and he gives it to those who ask. Try a chapter of Proverbs a day.',
  },
  {
    name: 'keeping going',
    cues: 'persevere, perseverance, endure, endurance, feel like quitting, want to quit, hang on, throw in towel, to keep going, cant keep going, keep going when, ~quit, like/to/not/never/should give/giving up, ~give/giving up',
    passages:
      'Galatians 6:9; Hebrews 12:1-3; Isaiah 40:31; James 1:12; 2 Corinthians 4:16',
    word: 'You need only enough strength for today. Look at Jesus, rest if you must, and tell someone how hard it has become.',
  },
  {
    name: 'a blessing for the day',
    cues: '~morning, start day, verse for/of today/day, birthday, ~blessing, graduation, ~give me verse, ~verse/psalm/scripture for/to, benediction, house warming, housewarming, ~bless',
    passages:
      'Lamentations 3:22-23; Numbers 6:24-26; Psalms 118:24; Psalms 143:8',
    word: 'Take one of these with you, and say it again at midday.',
  },
];
