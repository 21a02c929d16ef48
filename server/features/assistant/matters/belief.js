export default [
  {
    name: 'who Jesus is',
    cues: '!who is/was jesus/christ, ~jesus, ~christ, jesus + son of god, !is/was jesus god, messiah, incarnation, deity, divinity',
    passages:
      'John 1:14; Colossians 1:15-17; John 14:6; Matthew 16:15-16; Hebrews 1:3',
    word: 'Christians confess Jesus as truly God and truly man, come to save. Read one Gospel through, and answer his question for yourself.',
  },
  {
    name: 'what God is like',
    cues: '!who/what is god, !god + like + what, character/nature/attributes of god, gods character/nature, is god good, goodness of god, who made/created god',
    passages:
      'Exodus 34:6-7; Psalms 145:8-9; 1 John 4:8; John 14:9; Psalms 90:2',
    word: 'God tells us his own character: merciful, just, faithful and without beginning. The clearest picture of him is Jesus.',
  },
  {
    name: 'God’s faithfulness',
    cues: 'gods faithfulness/promises, promises of @god, @god + faithful, @god keep promise, @god with me, gods presence, @god in control, sovereign, sovereignty, happens for reason',
    passages:
      'Lamentations 3:22-23; Romans 8:28; Deuteronomy 7:9; Numbers 23:19; Isaiah 46:9-10',
    word: 'God keeps his word, and nothing slips from his hand. Write down one promise and one time that he has kept it.',
  },
  {
    name: 'the Trinity',
    cues: '!trinity, three in one, triune, godhead, three persons',
    passages:
      'Matthew 28:19; 2 Corinthians 13:14; Matthew 3:16-17; Deuteronomy 6:4; John 1:1',
    word: 'Scripture teaches one God, and speaks of Father, Son and Spirit each as God. The church holds both together and worships.',
  },
  {
    name: 'the Holy Spirit',
    cues: 'holy spirit/ghost, comforter, filled with spirit, pentecost, spirit of god',
    passages: 'John 14:26; Romans 8:14-16; Acts 1:8; Luke 11:13',
    word: 'The Spirit is God living in his people, teaching, assuring and strengthening them. Ask the Father to fill you today.',
  },
  {
    name: 'the fruit of the Spirit',
    cues: '!fruit of spirit, bear fruit, gentleness, meekness',
    passages: 'Galatians 5:22-23; John 15:4-5; Colossians 3:12',
    word: 'Fruit is grown, and grown slowly. Stay close to Christ, and ask for the one that you most lack.',
  },
  {
    name: 'tongues and prophecy',
    cues: '!speak/pray in tongues, !gift of tongues, prophecy, prophesy',
    passages:
      '1 Corinthians 12:7-11; 1 Corinthians 14:1; 1 Thessalonians 5:19-21; 1 Corinthians 13:1-2',
    word: 'Christians differ over how these gifts appear today. All agree that claims should be tested and that love comes first.',
  },
  {
    name: 'the cross',
    cues: '!why + jesus/christ + die, cross, crucifixion, crucified, atonement, good friday, blood of jesus/christ, redemption, calvary, why + @god + sacrifice',
    passages: 'Isaiah 53:5-6; Romans 5:8; 1 Peter 2:24; 2 Corinthians 5:21',
    word: 'At the cross Christ bore our sin to bring us to God. Nothing needs adding; receive it with thanks.',
  },
  {
    name: 'the resurrection',
    cues: 'resurrection, easter, !rise/rose/risen/raised from dead, empty + tomb',
    passages:
      '1 Corinthians 15:3-6; Luke 24:5-6; 1 Peter 1:3; 1 Corinthians 15:20-22',
    word: 'The first Christians staked their lives on having seen him alive. Because he rose, death does not have the last word over you.',
  },
  {
    name: 'the birth of Jesus',
    cues: 'nativity, advent, virgin birth/mary, birth of jesus/christ, jesus + born, mary + mother, ~christmas, meaning/story/about/celebrate + christmas',
    passages: 'Luke 2:10-14; Matthew 1:21-23; Isaiah 9:6; Luke 1:38',
    word: 'God came near, in a humble place, to ordinary people. Make a little room to wonder at it.',
  },
  {
    name: 'Christ’s return',
    cues: '!end times, !second coming, !rapture, last days, end of world, antichrist, !mark of beast, apocalypse, armageddon, !jesus/christ + return, !!jesus/christ come back, book of revelation, 666',
    passages:
      'Matthew 24:36; 1 Thessalonians 4:16-18; 2 Peter 3:9; Revelation 21:3-4; Acts 1:11',
    word: 'Christians read the details differently, and nobody knows the date. The promise is given for comfort: he is coming, so live faithfully today.',
  },
  {
    name: 'judgment and hell',
    cues: 'hell, judgment/judgement day, day of judgment, final judgment, damnation, lake of fire, purgatory, wrath, sheol, gehenna, hades, !second death',
    passages:
      'John 3:16-18; 2 Peter 3:9; Hebrews 9:27-28; Matthew 25:46; Genesis 18:25',
    word: 'Scripture speaks soberly of judgment, and of a God who wants none to perish. The judge of all the earth will do right, and he offers mercy now.',
  },
  {
    name: 'other religions',
    cues: '!other religions/faiths, !all religions, only way, never heard, islam, muslim, buddhism, buddhist, hindu, hinduism, judaism',
    passages:
      'John 14:6; Acts 4:12; Acts 17:26-27; 1 Peter 3:15; Genesis 18:25',
    word: 'Christians hold that God has come to us in Jesus. Say so with gentleness, treat every neighbour with honour, and trust God to judge justly.',
  },
  {
    name: 'false teaching',
    cues: '!false teacher/prophet/teaching/doctrine, cult, heresy, deceived, prosperity gospel',
    passages: '1 John 4:1; Acts 17:11; Matthew 7:15-16; Galatians 1:8',
    word: 'Check teaching against scripture and look at its fruit. Be wary of anyone who discourages questions or profits from your fear.',
  },
  {
    name: 'creation and science',
    cues: 'creation, evolution, big bang, dinosaurs, science + faith/bible/@god/christian, create/made + world/universe/earth, adam, old is earth, science + genesis/bible/faith',
    passages:
      'Genesis 1:1; Hebrews 11:3; Psalms 19:1; Colossians 1:16-17; Genesis 1:27',
    word: 'Christians differ over how and when, and agree on who and why. Studying God’s world need not threaten trust in his word.',
  },
  {
    name: 'predestination and free will',
    cues: '!predestination, !predestined, !free will, calvinism, the elect, chosen by @god',
    passages: 'Ephesians 1:4-5; John 6:37; 1 Timothy 2:3-4; Romans 11:33',
    word: 'Scripture teaches both that God chooses and that we must respond, and Christians fit them together differently. Whoever comes to Christ is welcome.',
  },
  {
    name: 'angels',
    cues: 'angel, archangel',
    passages: 'Hebrews 1:14; Psalms 91:11; Psalms 34:7; Revelation 22:8-9',
    word: 'Angels are God’s servants, sent to help his people. Thank him for them, and keep your worship for him.',
  },
  {
    name: 'the commandments',
    cues: 'commandments, old testament + law/apply/follow, law of moses, ten commandments, thou shalt',
    passages: 'Matthew 22:37-40; Exodus 20:1-17; Romans 13:10; Galatians 3:24',
    word: 'Jesus summed up the law as love for God and neighbour. It shows us how to live, and how much we need him.',
  },
  {
    name: 'the kingdom of God',
    cues: '!kingdom of god/heaven, beatitudes, !sermon on mount',
    passages: 'Matthew 5:3-10; Mark 1:15; Romans 14:17; Matthew 6:33',
    word: 'The kingdom is God’s reign, begun in Jesus and one day complete. Ask what it would change in your day to have him as king.',
  },
  {
    name: 'women in the church',
    cues: 'women/woman + elder/deacon, !woman/women + preach/pastor/ministry/lead/teach/bible/church, proverbs woman, godly woman',
    passages:
      'Galatians 3:28; Acts 2:17-18; Romans 16:1-3; 1 Timothy 2:11-12; Proverbs 31:30',
    word: 'Women and men share God’s image and Spirit. Churches read the passages on office differently, so ask your minister how yours does.',
  },
  {
    name: 'Abraham',
    cues: 'abraham, abram, isaac',
    passages: 'Genesis 12:1-3; Genesis 15:5-6; Hebrews 11:8-10',
    word: 'Abraham went without knowing where, on the strength of a promise. His story begins in Genesis 12.',
  },
  {
    name: 'Joseph',
    cues: 'joseph, coat of many',
    passages: 'Genesis 50:19-21; Genesis 39:21; Genesis 45:4-5',
    word: 'God was with Joseph in the pit and the prison as much as in the palace. His story begins in Genesis 37.',
  },
  {
    name: 'Moses and the exodus',
    cues: 'moses, red sea, burning bush, passover, exodus, pharaoh',
    passages: 'Exodus 3:11-14; Exodus 14:13-14; Hebrews 11:24-27',
    word: 'God heard his people’s cry and sent a reluctant man. The story begins in Exodus 1.',
  },
  {
    name: 'Noah',
    cues: 'noah, the flood + bible/god/genesis, rainbow + bible/god/mean',
    passages: 'Genesis 6:5-8; Genesis 9:13-15; Hebrews 11:7',
    word: 'Noah’s story holds both judgment and a promise of mercy. It is told in Genesis 6-9.',
  },
  {
    name: 'David',
    cues: '!goliath, king david, ~david, bathsheba',
    passages: '1 Samuel 17:45-47; 1 Samuel 16:7; Acts 13:22; Psalms 51:1-2',
    word: 'David trusted greatly, sinned gravely and repented honestly. His story begins in 1 Samuel 16.',
  },
  {
    name: 'Job',
    cues: '!book/story of job, !who was/is job, !did/let job suffer, !happened to job, !jobs story/friends/wife, !reading job',
    passages: 'Job 1:20-22; Job 19:25-26; Job 42:5; James 5:11',
    word: 'Job never learned why he suffered, but he met God, who honoured his honest words above his friends’ tidy ones.',
  },
  {
    name: 'Ruth and Esther',
    cues: '~ruth, ~esther, naomi, boaz, mordecai',
    passages: 'Ruth 1:16-17; Esther 4:14; Ruth 2:12',
    word: 'In both short books God works unseen through loyalty and courage. Each can be read at one sitting.',
  },
  {
    name: 'Daniel',
    cues: '~daniel, lions den, fiery furnace, shadrach, daniel + lions',
    passages: 'Daniel 6:10; Daniel 6:21-23; Daniel 3:17-18',
    word: 'Daniel and his friends were faithful in small habits long before the great tests came.',
  },
  {
    name: 'Jonah',
    cues: 'jonah, nineveh',
    passages: 'Jonah 1:1-3; Jonah 2:1-2; Jonah 4:2',
    word: 'Jonah ran because God was more merciful than he wished. God pursued both the city and the prophet.',
  },
  {
    name: 'Paul',
    cues: 'apostle paul, ~paul, damascus road, road to damascus, thorn in flesh/side',
    passages: 'Acts 9:3-6; 1 Timothy 1:15-16; 2 Corinthians 12:7-9',
    word: 'The church’s persecutor became its apostle, as a pattern of what mercy can do. His story begins in Acts 9.',
  },
  {
    name: 'the good Samaritan',
    cues: '!samaritan, !who is neighbor/neighbour',
    passages: 'Luke 10:30-37; Luke 10:27; 1 John 3:18',
    word: 'Jesus turns “who is my neighbour?” into “whose neighbour will I be?” Look for the person on your own road today.',
  },
  {
    name: 'the prodigal son',
    cues: '!older/elder brother + prodigal, !!parable/story/meaning/mean/explain/lesson/teach + prodigal, lost sheep',
    passages: 'Luke 15:11-24; Luke 15:31-32; Luke 15:4-7',
    word: 'Both sons misjudged their father, and he went out to each. Ask which of them you are today.',
  },
  {
    name: 'the parables',
    cues: 'parable, sower, mustard seed',
    passages: 'Matthew 13:31-32; Luke 8:11-15; Matthew 13:44-46',
    word: 'A parable is an everyday story that shows what God’s kingdom is like. Look for its one main surprise, and for yourself in it.',
  },
  {
    name: 'hard parts of the Old Testament',
    cues: '!old testament + violent/violence/cruel/angry/harsh/different/kill, slavery, genocide, polygamy',
    passages: 'Exodus 34:6-7; Ezekiel 33:11; John 1:17-18; Matthew 19:8',
    word: 'These are hard passages, and Christians have long wrestled with them. Read them in the light of Jesus, and bring the one that troubles you to your minister.',
  },
  {
    name: 'miracles',
    cues: '!water into wine, loaves + fish, feed + thousand/5000, miracle, impossible + @god, signs and wonders',
    passages:
      'Jeremiah 32:27; Luke 1:37; Hebrews 13:8; Daniel 3:17-18; Mark 9:23-24',
    word: 'Nothing is too hard for God, so ask boldly. Hold your request with the three friends’ “but if not”: he is good either way.',
  },
];
