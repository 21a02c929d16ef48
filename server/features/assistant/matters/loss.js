export default [
  {
    name: 'grief',
    cues: '!!first + day without, sympathy, condolence, !grief, !grieve, !bereaved, !bereavement, mourn, funeral, @kin + @died, lost/losing/loss/buried @kin, loss of/in @kin/family, death of/in @kin/family, miss + @died, passed away, loved one + @died/lost/gone, ~miss him/them, since + passed, !@kin is/has gone, miss @kin + terribly/since/years, ~i miss @kin, grave, graveside, someone + love/close + @died, anniversary of + death, lost someone, ~loss, first christmas/birthday/holiday without, !!first christmas/birthday/thanksgiving/easter/year/anniversary without',
    passages:
      'Psalms 34:18; Matthew 5:4; John 11:25-26; Revelation 21:4; 1 Thessalonians 4:13-14',
    word: 'Grief is love with nowhere to go, and Jesus himself wept at a grave. Do not hurry it. Tell God what you miss, and let one or two people sit with you in it.',
  },
  {
    name: 'losing a husband or wife',
    cues: '!widow, !widower, !@spouse @died, !@spouse has/had/recently/suddenly @died, !lost/buried @spouse, !late @spouse, !@spouse of + years + @died/gone',
    passages:
      'Psalms 34:18; Psalms 68:5; Psalms 73:26; Isaiah 46:4; Revelation 21:4',
    word: 'Half of your daily life has gone, and God knows it. Take one day at a time, say their name in your prayers, and accept the help that people offer.',
  },
  {
    name: 'losing a child',
    cues: '!@child @died, !@child has/was/had/recently @died/killed/murdered, !lost/buried son/daughter/child, !death of @child, !baby/child/children/infant + die + happen/heaven/go/where',
    passages:
      'Psalms 34:18; John 11:33-35; Isaiah 40:11; Revelation 21:4; Matthew 19:14',
    word: 'No explanation is big enough for this, and you do not need to find one. Bring God your tears and your questions as they are, and do not carry them alone.',
  },
  {
    name: 'miscarriage and stillbirth',
    cues: '!miscarriage, !miscarry, !stillborn, !stillbirth, !lost/losing baby/pregnancy, !baby @died, ectopic',
    passages:
      'Psalms 34:18; Psalms 139:13-16; Isaiah 40:11; Psalms 147:3; Revelation 21:4',
    word: 'Your child was known and loved by God, and your grief is real. This is not a punishment. Give your body and heart time, and let someone care for you.',
  },
  {
    name: 'losing a pet',
    cues: '!dog/cat/pet/puppy/horse + @died/heaven/euthanized, !put dog/cat/pet down/to, !lost dog/cat/pet, !!dog/cat/pet/animal + heaven',
    passages: 'Luke 12:6-7; Psalms 36:6; Psalms 147:3; Psalms 145:9',
    word: 'God cares for every creature that he made, and he does not think your sorrow silly. Thank him for the years you had.',
  },
  {
    name: 'facing death',
    cues: '!terminal, !hospice, !deathbed, !afraid/scared/fear/terrified/frightened of/to die/death, !fear death, im dying, months/weeks to live, end of life, @kin is dying, ~death, ~dying, !dont want to die, not long + live/left, nothing more + doctor, going to die, ~die, palliative, !given + days/weeks/months',
    passages:
      'Psalms 23:4; John 14:1-3; Romans 8:38-39; 2 Corinthians 5:1; 1 Corinthians 15:55-57',
    word: 'Christ has been through death and will meet you in it. Say what needs saying to those you love, and ask someone to read these words aloud.',
  },
  {
    name: 'heaven and life after death',
    cues: 'heaven, afterlife, after death, after/when we/you/i/people/they die, eternal life, paradise, !see him/them/@kin again, !in heaven + @kin, eternity, live forever, !what + heaven + like',
    passages:
      'John 14:2-3; Revelation 21:3-4; 1 Thessalonians 4:16-18; 2 Corinthians 5:8; Luke 23:42-43',
    word: 'Scripture tells us less about the place than about the company: we shall be with the Lord, and with his people. Let that steady you today.',
  },
  {
    name: 'illness',
    cues: 'sickness, ill, illness, disease, diagnosis, diagnosed, unwell, stroke, covid, diabetes, heart attack, test results, biopsy, ~health, ~doctor, scan, mri, lump, infection, kidney, dialysis, parkinsons, multiple sclerosis, lupus, doctor + news/found/said/told, health + bad/poor/failing/worse/problem/issue/scare, medical, not getting better, im/is/are/been/get/getting/feel/feeling/was/being/when sick, sick + @child/pray/bible/verse, fever, seizure, pneumonia, ~sick',
    passages:
      'Psalms 41:3; James 5:14-15; Isaiah 41:10; Psalms 73:26; Psalms 103:2-4',
    word: 'Ask boldly for healing, and take the care that doctors give as one of God’s means. Ask your church to pray with you.',
  },
  {
    name: 'cancer',
    cues: '!cancer, !chemo, !chemotherapy, !tumor, !tumour, !leukemia, !oncologist, radiation, stage 4/four',
    passages:
      'Isaiah 43:1-2; Psalms 46:1-2; 2 Corinthians 4:16-18; Isaiah 41:10; Romans 8:38-39',
    word: 'A diagnosis changes much, but not whose you are. Take the next appointment and not the whole road, and let others pray when you are too tired to.',
  },
  {
    name: 'healing',
    cues: 'heal, healer, recover, recovery, get well, cure',
    passages:
      'Jeremiah 17:14; James 5:14-16; Psalms 103:2-4; Matthew 8:2-3; 2 Corinthians 12:8-9',
    word: 'God heals, sometimes at once, often slowly, and for some only in the life to come. Keep asking and keep your treatment; a delay is no verdict on your faith.',
  },
  {
    name: 'a loved one who is ill',
    cues: '!@kin + sick/ill/hospital/icu/coma/stroke/ventilator/unwell, intensive care, !@kin + fever/seizure/pneumonia, @kin + diagnosed',
    passages:
      'Psalms 46:1; James 5:15-16; Psalms 121:1-4; John 11:3-5; Philippians 4:6-7',
    word: 'Mary and Martha simply sent word to Jesus that the one he loved was sick. You can pray just that. Then be present, and rest when you can.',
  },
  {
    name: 'surgery',
    cues: '!surgery, operation, hospital, procedure, transplant, knee/hip replacement',
    passages: 'Isaiah 41:10; Psalms 121:3-8; Psalms 56:3-4; Psalms 4:8',
    word: 'God stays awake while you sleep. Choose one verse to carry in with you, and pray for the hands that will care for you.',
  },
  {
    name: 'long pain and disability',
    cues: '!chronic, disability, disabled, wheelchair, arthritis, migraine, fibromyalgia, constant/back/physical pain, in pain, pain + body/daily/everyday, going blind/deaf, body hurts/aches, pain + @not + away/stop/end, hurt + every day, bedridden, housebound, back/knee/joint/leg/hip + hurt/ache/pain, losing sight/hearing',
    passages:
      '2 Corinthians 12:9-10; 2 Corinthians 4:16-18; Romans 8:18; Psalms 73:26; Revelation 21:4',
    word: 'Paul asked three times and was given grace in place of relief. Ask for today’s strength only. Your worth is not measured by what your body can do.',
  },
  {
    name: 'mental illness',
    cues: '!mental illness/health, bipolar, schizophrenia, ocd, adhd, !antidepressant, therapy, therapist, psychiatrist, medication, counselling, counseling',
    passages:
      'Psalms 34:17-18; Psalms 139:7-12; 1 Kings 19:5-7; Matthew 9:12; Proverbs 11:14',
    word: 'An illness of the mind is not a failure of faith. God gave Elijah food and sleep before he gave him words. Prayer and good treatment belong together, so talk to your doctor before changing any.',
  },
  {
    name: 'caring for someone frail',
    cues: '!caregiver, !carer, !caregiving, !dementia, !alzheimers, care/caring for/of + @parent/@spouse/elderly, look after + @parent/@spouse, elderly/aging/ageing @parent, nursing/care home, !@parent/@spouse + @not recognise/recognize/remember, !@parent/@spouse + memory, care/caring/looking for/of/after + grandma/grandmother/grandfather/grandpa, !!put + @parent + home',
    passages:
      'Galatians 6:9; Isaiah 46:4; Matthew 25:40; Isaiah 40:29-31; Hebrews 6:10',
    word: 'God sees the work that nobody else does, and he remembers those who can no longer remember. Asking for help and taking rest are part of caring well.',
  },
  {
    name: 'growing old',
    cues: 'old age, getting/growing/too old/older, aging, ageing, elderly, retire, retirement, im/turning/turned 60/65/70/75/80/85/90',
    passages:
      'Isaiah 46:4; Psalms 92:12-14; Psalms 71:17-18; 2 Corinthians 4:16',
    word: 'God does not retire his people. Ask him who needs your prayers and your story in this season.',
  },
  {
    name: 'sleep',
    cues: 'insomnia, before bed, cant/trouble/not/hardly/barely/couldnt sleep, sleepless, nightmare, awake + night, up at/all night, fall asleep, bad dreams, waking up + night, ~sleep, bedtime, night + brain/mind + off/racing/stop, lie/lying/lay awake, wake + 2am/3am/4am, wake/waking up at, toss + turn, sleep + @not/badly/poorly/trouble',
    passages:
      'Psalms 4:8; Proverbs 3:24; Psalms 121:3-4; Psalms 127:2; Psalms 63:6-7',
    word: 'God keeps watch, so you need not. Name each care to him, then repeat one of these lines slowly. If sleeplessness lasts, tell your doctor.',
  },
  {
    name: 'suffering',
    cues: 'suffer, bad things happen, why + @god + allow/let/permit, why me, hardship, trial, tribulation, adversity, affliction, hard/tough/difficult/rough time/season/year/patch, falling apart, everything + wrong, ~pain, going through lot, one thing after another, life + hard/brutal/cruel, why + happen + me/us, why + evil/pain + world, keep happening, bad luck, worst year/week/month, storm + life/through',
    passages:
      'Romans 8:18; 2 Corinthians 1:3-4; John 16:33; Romans 5:3-5; 1 Peter 5:10',
    word: 'Scripture does not explain every sorrow, but it shows a God who entered ours and will end it. You may ask why and still hold on to him.',
  },
  {
    name: 'disaster and tragedy',
    cues: 'earthquake, hurricane, wildfire, tornado, tsunami, disaster, tragedy, shooting, pandemic, house + burned/burnt/flooded/fire, accident, car crash, lost everything',
    passages: 'Psalms 46:1-3; Isaiah 43:2; Lamentations 3:21-23; Nahum 1:7',
    word: 'When the ground gives way, God is a present help. See to safety and the next meal first, and let others carry some of the load.',
  },
  {
    name: 'healing after abuse or trauma',
    cues: '!abuse, !abusive, !trauma, !traumatic, !ptsd, !molested, !assaulted, !raped, flashback, survivor',
    passages:
      'Psalms 147:3; Psalms 9:9; Isaiah 61:1-3; Psalms 10:17-18; Psalms 34:18',
    word: 'What was done to you was not your fault, and God is on the side of the wounded. Healing takes time and safe company; a trained counsellor can be part of his care.',
  },
  {
    name: 'longing for a child',
    cues: '!infertility, !infertile, !ivf, !barren, conceive, !cant/trying/unable/struggling + pregnant, !trying for/to + baby, childless, cant have @child/baby, want/long + baby, !trying for + year/month + nothing, !negative + pregnancy, !everyone/friend + pregnant/babies + me/not/except, fertility, womb',
    passages:
      '1 Samuel 1:10-11; Psalms 62:8; Psalms 38:9; Psalms 27:13-14; Romans 12:12',
    word: 'Hannah poured out her bitterness, and God did not rebuke her. Her story is not a promise of the same ending, but it shows that he hears. You are whole and loved now.',
  },
  {
    name: 'comfort',
    cues: 'valley of shadow, comfort, ~encouragement, ~encourage, ~uplifting, bad/rough/terrible/awful day, cheer me up, ~struggle, ~need help, !pray for me, need + word/verse/hug + today/now/tonight, hard day/week, not ok/okay, ~hurt, ~im hurting/struggling, ~feel awful/terrible/horrible/bad/broken',
    passages:
      '2 Corinthians 1:3-4; Matthew 11:28-30; Psalms 23:1-4; Isaiah 41:10; Zephaniah 3:17',
    word: 'You do not have to be strong to come to God. Read one of these slowly, twice, as words spoken to you.',
  },
];
