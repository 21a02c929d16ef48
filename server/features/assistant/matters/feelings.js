export default [
  {
    name: 'worry and anxiety',
    cues: 'anxiety, anxious, worry, worrier, nervous, uneasy, on edge, dread, what ifs, fret, knot in stomach, worst case/will, something bad + happen, what if, tense, apprehensive, cant relax, butterflies, fretful, freak out, stomach + knots, ~concerned',
    passages:
      'Philippians 4:6-7; 1 Peter 5:7; Matthew 6:34; Isaiah 26:3; Psalms 94:19',
    word: 'Turn each worry into a request: name it, ask for what you need, and thank God for one thing. Do it as often as the worry returns. If anxiety is wearing you down, a doctor or counsellor can help too.',
  },
  {
    name: 'panic',
    cues: '!panic, heart + racing/pounding, freaking out, hyperventilate, !panicking, !panicked, panicky',
    passages: 'Psalms 61:1-2; Isaiah 41:13; Psalms 56:3; Psalms 46:10',
    word: 'Breathe out slowly and say one short line with each breath. The wave will pass, and God holds you through it. Tell a doctor if it keeps coming.',
  },
  {
    name: 'fear',
    cues: 'fear, afraid, scared, terrified, frightened, phobia, scary, fearful, petrified, paranoid',
    passages:
      'Isaiah 41:10; Psalms 27:1; 2 Timothy 1:7; Psalms 56:3-4; Psalms 34:4',
    word: 'God’s answer to fear is his presence: “I am with thee.” Tell him what you are afraid of, and take the next small step with him.',
  },
  {
    name: 'depression',
    cues: 'depression, depressed, feel/feeling/been down/low/blue/numb/empty, numb, emptiness, darkness, out of bed, no joy, dont enjoy, dark place/cloud, nothing + happy/enjoy, empty inside, depress, !@not feel anything + anymore, @not + interest/enjoy/pleasure + anything/things, feel/feels + grey/gray/heavy/flat/dead/hollow, im down/low/numb/empty, in pit/hole, fog, black dog, dont care + anymore/anything',
    passages:
      'Psalms 42:11; Psalms 34:17-18; Psalms 40:1-3; Matthew 11:28; Isaiah 42:3',
    word: 'Faithful people in scripture knew this darkness, and it is not a failure of faith. Take one small step today and tell someone how you are. If it has lasted for weeks, please see a doctor too, and if you think of ending your life, call a crisis line at once.',
  },
  {
    name: 'sadness',
    cues: 'sad, sadness, cry, tears, sorrow, unhappy, miserable, weep, heavy heart, heart is heavy, upset, hurting inside, sob, gutted, devastated, crushed, heartache, feel broken',
    passages:
      'Psalms 34:18; Psalms 56:8; Psalms 30:5; Matthew 5:4; Revelation 21:4',
    word: 'God keeps count of your tears. You need not tidy your feelings before you pray.',
  },
  {
    name: 'hope',
    cues: 'hopeless, hopelessness, despair, no/lost/need/find/losing hope, ~hope, never get better, rock bottom, no way forward, never + change/end/improve, light at end, things + ever + better/change, will + ever get better, given/giving up on + life/hope/everything',
    passages:
      'Romans 15:13; Lamentations 3:21-24; Psalms 42:11; Jeremiah 29:11; Hebrews 6:19',
    word: 'Hope rests on God’s character and not on how things look. Call one true thing to mind, and let someone hope with you. If you think of ending your life, call a crisis line at once.',
  },
  {
    name: 'discouragement and disappointment',
    cues: 'discouraged, discouragement, disappointed, disappointment, defeated, disheartened, nothing + works/working, didnt get, fell through, stuck, didnt work out, encouragement, encourage me',
    passages:
      'Joshua 1:9; Psalms 42:5; Galatians 6:9; Romans 8:28; Psalms 27:13-14',
    word: 'Tell God what you had hoped for. A closed door is not the end of his goodness, so do the next faithful thing.',
  },
  {
    name: 'loneliness',
    cues: 'lonely, loneliness, alone, isolated, !no/any friends, nobody/noone + cares/understands/calls/talk, no one + cares/understands/calls/talk, by myself, invisible, have nobody, have no one, @not + invite/visit/call/text/check + me, eat/eating + myself, house + quiet/empty, no one to, nobody to, on own + always/feel, @not + know anyone, no one + know/see/notice/listen + me, nobody + know/see/notice/listen + me',
    passages:
      'Deuteronomy 31:8; Psalms 25:16-17; Matthew 28:20; Psalms 68:6; Psalms 139:7-10',
    word: 'God is with you, and he also made you for company. Tell him how it feels, then send one message or go to one gathering this week.',
  },
  {
    name: 'rejection',
    cues: 'rejected, rejection, left out, excluded, unwanted, abandoned, dont belong, ghosted, outsider, nobody/one likes/wants/loves me, @not + invited/included/wanted/picked/chosen, fit in + @not, turned down, overlooked, ignored, pushed away/aside, feel/felt forgotten',
    passages:
      'Psalms 27:10; John 6:37; Isaiah 53:3; Isaiah 49:15-16; 1 Peter 2:4',
    word: 'Jesus knows what it is to be unwanted, and he will never turn you away. Let his welcome speak louder than their no.',
  },
  {
    name: 'stress',
    cues: 'stress, overwhelmed, overwhelming, under/much pressure, pressure + work/job/school/feel/handle, cant cope/handle, swamped, drowning, stretched thin, on plate, keep up, its/is/all/have/got too much, everything + at once, breaking point, end of rope/tether, head above water, plate + full, pulled + direction, deadline, ~cope, falling behind, carry + everything/weight/load, burden',
    passages:
      'Matthew 11:28-30; Psalms 61:2; Psalms 55:22; Psalms 46:1; Philippians 4:6-7',
    word: 'Write down what you are carrying and hand it to God item by item. Then do only the next thing, and ask for help with one other.',
  },
  {
    name: 'weariness',
    cues: 'burnout, burned/burnt/worn out, exhausted, exhaustion, tired, weary, drained, fatigue, no energy, running on empty, nothing left, !tired of being strong, wiped out, run down, shattered, knackered, im spent, sleep deprived, pour + empty, !!sick of, fed up, only one who + tries/does/cares',
    passages:
      'Matthew 11:28-30; Isaiah 40:29-31; 1 Kings 19:5-7; Psalms 23:1-3',
    word: 'God’s first gift to worn-out Elijah was sleep and a meal. Rest without guilt, and ask what you can lay down.',
  },
  {
    name: 'guilt',
    cues: 'guilt, guilty, !!forgive myself, condemned, condemnation, blame myself, fault, beating myself up, did something + wrong/terrible/bad/awful, !did/done something + ago/past/tell/secret, conscience + bother/guilty/clear, feel bad/awful/terrible + about/for, should have + been/done, live with + did/done, haunted',
    passages: '1 John 1:9; Romans 8:1; Psalms 103:12; 1 John 3:20; Psalms 32:5',
    word: 'Confess what is truly yours, and make amends where you can. Then let God’s verdict stand above your own.',
  },
  {
    name: 'shame',
    cues: 'shame, ashamed, feel dirty/disgusting, embarrassed, unworthy, not worthy, damaged goods, disgusted with myself, if people/they/anyone knew, secret + cant/nobody/carry, cant tell anyone, cant face, skeleton, feel unclean/filthy/gross, who/what ive become, who/what i have become, @not recognise/recognize myself',
    passages:
      'Romans 8:1; Psalms 34:5; Isaiah 54:4; Hebrews 4:15-16; Isaiah 61:7',
    word: 'Shame says hide, and God says come. He knows all of it and wants you still. Telling one safe person loosens its grip.',
  },
  {
    name: 'regret and the past',
    cues: 'regret, past + haunt/forget/move/over/mistakes/let, wasted + years/life, if only, wish i had/hadnt/could, move on, ~past',
    passages:
      'Philippians 3:13-14; Isaiah 43:18-19; Joel 2:25; 2 Corinthians 5:17',
    word: 'You cannot rewrite the past, but God can redeem it. Learn what it has to teach, and give him today.',
  },
  {
    name: 'self-worth',
    cues: 'worthless, self esteem/worth, !not/never good enough, !hate myself, insecure, insecurity, useless, inadequate, im not enough, loser, do i matter, imposter, impostor, feel stupid, feel like fraud, love myself, inferior, !im/feel/be never/not enough, im + nobody/nothing/stupid/waste/broken, @not + like myself, what is/whats wrong with me, my worth/value, dont matter, insignificant, measure up, doubt myself, self doubt, !!feel + fraud/fake, !@not + good enough',
    passages:
      'Psalms 139:13-14; Luke 12:6-7; Ephesians 2:10; Isaiah 43:1; 1 John 3:1',
    word: 'Your worth was given by the one who made you and paid for you. When the harsh voice speaks, answer it with one of these.',
  },
  {
    name: 'identity in Christ',
    cues: 'identity, who am i, who i am, child of god, @god see/think + me',
    passages: '2 Corinthians 5:17; 1 Peter 2:9; Galatians 2:20; John 1:12',
    word: 'Before any role or record, you are God’s child in Christ. Begin the day by saying so.',
  },
  {
    name: 'peace',
    cues: 'peace, calm, restless, be still, serenity, quiet + mind/heart',
    passages: 'John 14:27; Isaiah 26:3; Philippians 4:6-7; Psalms 46:10',
    word: 'Christ’s peace does not wait for circumstances to settle. Sit quietly for two minutes with one of these lines.',
  },
  {
    name: 'joy',
    cues: 'joy, happiness, be/feel happy/happier, rejoice, joyful',
    passages:
      'Psalms 16:11; John 15:11; Habakkuk 3:17-18; Philippians 4:4; Nehemiah 8:10',
    word: 'Joy grows from nearness to God and can live beside sorrow. Look for one gift today and thank him for it.',
  },
  {
    name: 'contentment',
    cues: 'contentment, be/being content, discontent, dissatisfied, want more, unfulfilled, bored with life, never satisfied, happy with what, grass + greener',
    passages: 'Philippians 4:11-13; 1 Timothy 6:6-8; Hebrews 13:5; Psalms 23:1',
    word: 'Paul says that he learned contentment, so it can be learned. Practise by thanking God for what is already in your hands.',
  },
  {
    name: 'strength',
    cues: 'strength, feel weak, weakness, be/stay strong, helpless, powerless, get through',
    passages:
      'Isaiah 40:29-31; 2 Corinthians 12:9; Philippians 4:13; Psalms 46:1',
    word: 'Weakness is where God’s strength shows. Ask for enough for today, and ask again tomorrow.',
  },
  {
    name: 'courage',
    cues: 'courage, brave, bold, boldness, confidence, confident, shy, timid, coward, speak up',
    passages: 'Joshua 1:9; 2 Timothy 1:7; Psalms 27:14; Deuteronomy 31:6',
    word: 'Courage is going ahead while still afraid, because God goes too. Pray, then do the first part.',
  },
  {
    name: 'confusion',
    cues: 'confused, confusion, dont understand + why/life/happening, makes no sense, mixed up, clarity',
    passages: 'Proverbs 3:5-6; James 1:5; Psalms 25:4-5; 1 Corinthians 13:12',
    word: 'You need not understand everything to take the next right step. Ask for light, and talk it through with someone wise.',
  },
];
