export default [
  {
    name: 'losing a job',
    cues: '!lost/lose/losing job, !laid off, !layoff, !unemployed, !unemployment, !fired, !sacked, redundant, redundancy, jobless, out of work, !find/need/looking/searching/get + job, job hunt/search, let me go, was/got let go, job + application/apply/applied/rejection, @not + hire/hiring/hired, contract + ended/ending, company + closing/downsizing, im/been/months/year without work/job, no job/work/income',
    passages:
      'Matthew 6:31-33; Philippians 4:19; Psalms 37:25; Proverbs 3:5-6; Isaiah 41:10',
    word: 'Your job was how God provided, and he is still your provider. Keep a simple routine, tell people what you need, and take one step each day.',
  },
  {
    name: 'daily work',
    cues: '~work, ~job, ~career, hate/boring/meaningless/pointless/stuck/miserable + job/work, work ethic, @god + at/in work/workplace, unappreciated, promotion, passed over, work/job + dread/killing/drain/soul/grind/unfulfilling, dread/hate monday, @not + notice/recognize/recognise/appreciate + work/do, living + honor/honour, honor/honour/glorify/serve @god + work/job/career, stay at home + @parent, housework/chores',
    passages:
      'Colossians 3:23-24; Proverbs 16:3; 1 Corinthians 15:58; Psalms 90:17; Ecclesiastes 3:12-13',
    word: 'Any honest work can be done for Christ, who sees what others miss. Offer him today’s tasks. It is also fine to look for something better.',
  },
  {
    name: 'a hard boss or colleague',
    cues: '!boss, manager, supervisor, coworker, colleague, co worker, employer, !toxic + work/workplace/job, office politics',
    passages:
      'Colossians 3:23-24; Romans 12:17-18; Proverbs 15:1; Psalms 37:5-7',
    word: 'Work for the Lord, speak respectfully and directly, and keep out of the gossip. Reporting real mistreatment is right.',
  },
  {
    name: 'money troubles',
    cues: 'bills, rent, mortgage, cant afford/pay, ends meet, im/were/flat broke, financial, finances, financially, no/enough money, money + tight/worry/problem/short/struggle/stress/anxious, provision, provide, paycheck, groceries, poverty, evicted, eviction, foreclosure, homeless, feed family/@child, behind on + payment/rent/bills/mortgage, payment + house/car, money + run/ran/running out, money + @not + have/last, lose/losing house/home, afford, food on table, bank account, overdraft, cost of living, prices, hours + cut, pay + cut/school/fees, !business + failing/failed/under/closing/collapse/struggling/losing, im/are poor, hungry + @child',
    passages:
      'Philippians 4:19; Matthew 6:31-33; Psalms 34:10; Hebrews 13:5; Matthew 6:26',
    word: 'Tell God the exact need, then tell someone at church: he often provides through his people. Face the figures, and take today’s step.',
  },
  {
    name: 'debt',
    cues: '!debt, loan, credit card, owe, bankrupt, bankruptcy, borrow, creditors, pay/paying + off',
    passages:
      'Philippians 4:19; Proverbs 21:5; Romans 13:8; Psalms 55:22; Proverbs 22:7',
    word: 'Debt grows in the dark. Write it all down, stop adding to it, and ask a free debt adviser for a plan. It is a burden, and it is not who you are.',
  },
  {
    name: 'handling money',
    cues: 'budget, stewardship, steward, save/manage/handle/spend money, overspend, ~money, ~invest, savings, shopping + stop/much, spending, save for, saving + money/retirement/house, spend + much/less/stop, impulse + buy, shopping + addict/addicted/habit',
    passages:
      'Luke 16:10-11; Proverbs 21:5; Proverbs 3:9-10; Luke 14:28; Proverbs 21:20',
    word: 'All of it is God’s, lent to you. Give first, save something, and live on the rest with a written plan.',
  },
  {
    name: 'wealth and greed',
    cues: 'greed, greedy, rich, wealth, wealthy, materialism, materialistic, love of money, prosperity, possessions',
    passages:
      '1 Timothy 6:6-10; Matthew 6:19-21; Luke 12:15; 1 Timothy 6:17-19',
    word: 'Money is a useful servant and a cruel master. Giving some away is the surest way to loosen its hold.',
  },
  {
    name: 'giving and tithing',
    cues: '!tithe, generous, generosity, offerings, donate, give + money/church/percent, ~giving',
    passages:
      '2 Corinthians 9:6-8; Malachi 3:10; Mark 12:42-44; Proverbs 3:9; Acts 20:35',
    word: 'Give thoughtfully, regularly and gladly, in proportion to what you have. It is worship, and never a way of buying God’s favour.',
  },
  {
    name: 'caring for the poor',
    cues: 'help/care/serve/feed + poor/needy/homeless/hungry, the poor + give, charity, beggar, refugee, immigrant, hospitality, people + street/need + help',
    passages:
      'Matthew 25:35-40; Proverbs 19:17; 1 John 3:17-18; Isaiah 58:10; Hebrews 13:2',
    word: 'Jesus takes what is done for the least as done for him. Begin with one need that is near you.',
  },
  {
    name: 'honesty in business',
    cues: 'entrepreneur, !boss/work/company + lie/dishonest/unethical/falsify/fraud/cheat, bribe, unethical, cut corners, ethics, run/start/own/grow/christian + business, ~business, !fudge/cheat/dodge/fiddle/underreport + tax/expenses/numbers',
    passages:
      'Proverbs 16:3; Proverbs 11:1; Proverbs 10:9; Acts 5:29; Proverbs 22:1',
    word: 'Commit the work to God and keep your dealings straight, even when it costs you. A clear conscience is worth more than the deal.',
  },
  {
    name: 'decisions and guidance',
    cues: 'decision, decide, guidance, direction, crossroads, gods will, will of @god, !should i + take/move/quit/accept/stay/change/leave, job offer, which way/path/job, ~choose, ~choice, ~what to do, ~should i do, @god wants me, discern, discernment, next step, torn between, two options/paths/offers/jobs, whether to/or, right thing to do, right choice/path, !@god want + me/us + do, should we + move/buy/sell/adopt/stay, open/closed door, !wrong choice/decision',
    passages:
      'Proverbs 3:5-6; James 1:5; Psalms 32:8; Proverbs 15:22; Isaiah 30:21',
    word: 'Ask for wisdom, rule out what scripture forbids, and seek counsel from people who know you. Then choose in peace; God can steer someone who is moving.',
  },
  {
    name: 'purpose and calling',
    cues: 'purpose, calling, meaning of/in life, why am i here, why + @god + made/make/create me/us, do with life, plan for me/life, meaningless, aimless, feel lost, destiny, point of life, life + @not + meaning/direction/matter, going nowhere + life, what am i + for/supposed/meant, make difference, is this all, midlife, why + born, im lost',
    passages:
      'Ephesians 2:10; Micah 6:8; Matthew 22:37-39; Jeremiah 29:11; Psalms 138:8',
    word: 'You were made to love God and people, and that can start today. A particular calling usually comes clear while you do the good in front of you.',
  },
  {
    name: 'the future',
    cues: 'future, uncertainty, uncertain, unknown, what + ahead, whats next, ~tomorrow, ~plans, what will/would happen, next year, dont know + what + happen/coming',
    passages:
      'Matthew 6:34; Jeremiah 29:11; Proverbs 16:9; Deuteronomy 31:8; Psalms 31:14-15',
    word: 'You are given light for the next step, seldom for the whole road. Plan sensibly and leave tomorrow with God, who is already there.',
  },
  {
    name: 'change and new beginnings',
    cues: 'new job/city/town/school/chapter/season/year/beginning/country, fresh start, start over/again, transition, relocate, moving/moved to/away/house/abroad, homesick, big change, ~change, starting + job/college/university/school, moved + new/know/far, graduating, everything/life/things + changing',
    passages:
      'Joshua 1:9; Isaiah 43:18-19; Deuteronomy 31:8; Hebrews 13:8; Psalms 121:8',
    word: 'Much is changing, and God is not. Keep one daily habit with him, and look for his people early.',
  },
  {
    name: 'exams, study and interviews',
    cues: 'exam, finals, interview, ~school, ~college, ~university, ~studies, grades, test + tomorrow/pass/nervous/fail/week, presentation, audition, thesis, public speaking, driving test, fail + class/course/test, homework + stress/behind/overwhelmed, gcse/midterm/waec/jamb/neet',
    passages:
      'Philippians 4:6-7; James 1:5; Colossians 3:23; 2 Timothy 1:7; Proverbs 16:3',
    word: 'Prepare faithfully, sleep, and ask for a clear mind. The result will not change your standing with God.',
  },
  {
    name: 'failure',
    cues: 'failure, i/ive failed, messed/screwed/mess up, mistake, blew it, setback, ruined + life/everything, ~fail, let + everyone/family/people + down, cant do anything right, disappointment to, dropped/flunked out, im/feel + failing',
    passages:
      'Psalms 37:23-24; Micah 7:8; Philippians 3:13-14; Proverbs 24:16; Luke 22:31-32',
    word: 'Peter failed badly and was given work to do again. Own it, learn from it and get up. A failure is an event and not your name.',
  },
  {
    name: 'success and ambition',
    cues: 'ambition, ambitious, success, successful, achievement, fame, goals',
    passages:
      'Matthew 6:33; Mark 8:36; Joshua 1:8; Jeremiah 9:23-24; Mark 10:43-45',
    word: 'Aim high, and ask whom it is for. God measures a life by faithfulness.',
  },
  {
    name: 'being too busy',
    cues: 'busy, busyness, no/find/make/enough/have time, time management, priorities, balance, workaholic, hectic, schedule, juggling, rushing, hurry, rush, never present, running around',
    passages:
      'Luke 10:41-42; Matthew 6:33; Psalms 90:12; Mark 1:35; Psalms 46:10',
    word: 'Jesus had crowds waiting and still withdrew to pray. Give him five unhurried minutes at a fixed time, and drop one thing that is not needful.',
  },
  {
    name: 'rest and the sabbath',
    cues: 'sabbath, ~rest, day off/of + rest, work on sunday, slow down, take break, !resting/rest/relax + guilty',
    passages: 'Mark 2:27; Exodus 20:8-10; Matthew 11:28-30; Mark 6:31',
    word: 'Rest is a gift and an act of trust: the world goes on while you stop. Set a regular time apart for worship and for what restores you.',
  },
  {
    name: 'putting things off',
    cues: 'put things/it/everything off, procrastinate, procrastination, lazy, laziness, unmotivated, motivation, putting + off, self discipline, sloth, wasting time',
    passages:
      'Proverbs 6:6-8; Colossians 3:23; Ecclesiastes 9:10; Philippians 2:13; Proverbs 13:4',
    word: 'Do not wait to feel ready. Ask God for help and give the task ten minutes now.',
  },
  {
    name: 'leading others',
    cues: 'leadership, leader, lead + team/group/people/family/others, mentoring, be/as mentor',
    passages: 'Mark 10:43-45; 1 Peter 5:2-3; 1 Kings 3:9; 1 Timothy 4:12',
    word: 'In Christ’s kingdom a leader serves. Ask for wisdom, go first in what you ask of others, and stay open to correction.',
  },
  {
    name: 'injustice',
    cues: 'wicked/bad/evil people + prosper/well/succeed, injustice, unfair, unfairly, unjust, justice, not/isnt fair, get away with, wicked/evil/bad + prosper/succeed, oppression, corruption, scammed, robbed, lawsuit, court, bad/wicked/evil/dishonest/cruel people + ahead/win/prosper/thrive/rich/everything',
    passages: 'Psalms 37:7-9; Micah 6:8; Romans 12:19; Isaiah 1:17; Psalms 9:9',
    word: 'God sees it and will set it right. Seek justice by honest means, and do not let the wrong make you like the wrongdoer.',
  },
  {
    name: 'racism and prejudice',
    cues: '!racism, !racist, prejudice, discrimination, discriminate, skin color/colour, racial, favoritism',
    passages:
      'Genesis 1:27; Acts 17:26; Galatians 3:28; James 2:8-9; Revelation 7:9',
    word: 'Every person bears God’s image, so contempt for any people is sin. If you have suffered it, he sees. Listen well and speak up.',
  },
  {
    name: 'government and politics',
    cues: 'politics, political, government, ~election, vote, ~president, taxes, authorities, politician',
    passages:
      '1 Timothy 2:1-2; Psalms 146:3-5; Romans 13:1; Matthew 22:21; Acts 5:29',
    word: 'Pray for those in power, act by conscience, and love those who vote otherwise. Scripture names no party, and our hope rests on none.',
  },
  {
    name: 'war and troubling news',
    cues: 'war, terrorism, state of world, world + scary/crazy/mess/worse/evil/dark/chaos, news + anxious/scared/afraid/depress/worry/upset, violence, military, deployed, soldier, news + world/every/watch, country + divided/worse/direction, !@kin + army/navy/marines/military/deployed',
    passages:
      'Psalms 46:9-11; John 16:33; Matthew 24:6; Isaiah 2:4; Psalms 112:7',
    word: 'You were not made to carry the whole world. Turn each headline into a prayer, limit how much you take in, and do good where you are.',
  },
  {
    name: 'protection and travel',
    cues: '!journey mercies, protection, protect, safety, keep + safe, ~travel, ~journey, ~trip, ~flight, afraid/scared/fear + flying',
    passages: 'Psalms 121:5-8; Psalms 91:1-4; Proverbs 18:10; Psalms 139:9-10',
    word: 'Take sensible care, then entrust yourself and those you love to the one who never sleeps.',
  },
  {
    name: 'caring for creation',
    cues: 'environment, climate, creation care, pollution, care + earth/planet/animals',
    passages: 'Psalms 24:1; Genesis 2:15; Proverbs 12:10; Romans 8:21-22',
    word: 'The earth is the Lord’s and we are its keepers. Care for your corner of it with hope.',
  },
  {
    name: 'far from home',
    cues: '!deported, !deportation, !immigration, !visa, !asylum, undocumented, green card, far from home/family, foreign country, im + immigrant/refugee',
    passages:
      'Psalms 146:9; Psalms 139:9-10; Deuteronomy 10:18; Psalms 121:7-8; Genesis 28:15',
    word: 'God has a special care for the stranger, and no border is beyond him. Get sound legal advice where you need it, and let a church stand with you.',
  },
];
