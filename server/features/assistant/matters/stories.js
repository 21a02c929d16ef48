// People, places and events that are asked about by name, a row each: name | cues | passages.
// A name that living people often have is a weak cue.
const STORIES = `
Adam and Eve | adam + eve, eden, forbidden fruit, serpent, ~adam, tree of knowledge | Genesis 2:15-18; Genesis 3:1-7; Romans 5:18-19
Cain and Abel | !cain, abel, brothers keeper | Genesis 4:3-10; Hebrews 11:4; 1 John 3:11-12
Enoch and Methuselah | enoch, methuselah | Genesis 5:21-27; Hebrews 11:5-6
the giants before the flood | nephilim | Genesis 6:1-8; Numbers 13:33
the tower of Babel | babel | Genesis 11:4-9; Acts 2:5-8
Melchizedek | melchizedek | Genesis 14:18-20; Psalms 110:4; Hebrews 7:1-3
Sarah | ~sarah | Genesis 18:10-14; Genesis 21:1-6; Hebrews 11:11
Hagar and Ishmael | hagar, ishmael | Genesis 16:7-13; Genesis 21:17-20
Sodom and Lot | sodom, gomorrah, lots wife, pillar of salt | Genesis 19:24-26; Genesis 18:23-26; Luke 17:28-33
Jacob and Esau | esau, birthright, jacob + wrestle/ladder/rachel/leah, ~jacob | Genesis 25:29-34; Genesis 32:24-30; Genesis 33:1-4
the plagues of Egypt | ten/10 plague, plague + egypt | Exodus 7:1-5; Psalms 105:26-36; Exodus 12:12-13
manna and the wilderness | manna, israelites + wilderness/desert | Exodus 16:14-18; Deuteronomy 8:2-3; John 6:32-35
Mount Sinai and the golden calf | sinai, golden calf | Exodus 19:16-20; Exodus 32:1-6
the tabernacle and the ark | tabernacle, !ark of covenant, holy of holies, mercy seat | Exodus 25:8-9; Exodus 25:21-22; Hebrews 9:2-5
the sacrifices of the law | animal sacrifice, burnt offering, scapegoat, !day of atonement, yom kippur | Leviticus 17:11; Leviticus 16:20-22; Hebrews 10:11-14
the year of jubilee | jubilee | Leviticus 25:10-13; Luke 4:18-21
the Nazirite vow | nazirite, nazarite | Numbers 6:2-8
Balaam | balaam | Numbers 22:26-31; 2 Peter 2:15-16
the cities of refuge | city/cities of refuge | Numbers 35:11-15; Hebrews 6:18
God’s covenants | covenant | Genesis 17:7; Jeremiah 31:31-34; Luke 22:20
Joshua and Jericho | jericho, ~joshua | Joshua 6:15-20; Joshua 1:7-9; Hebrews 11:30
Rahab | rahab | Joshua 2:8-14; Hebrews 11:31; James 2:25
Deborah and Jael | sisera, jael, ~deborah | Judges 4:4-9; Judges 4:21-23
Gideon | gideon, fleece | Judges 6:12-16; Judges 6:36-40; Judges 7:2-7
Jephthah | jephthah | Judges 11:30-35
Samson | samson, delilah | Judges 13:3-5; Judges 16:17-20; Judges 16:28-30
Hannah and Samuel | ~hannah, ~samuel | 1 Samuel 1:10-11; 1 Samuel 3:7-10
King Saul | king saul, ~saul | 1 Samuel 10:1; 1 Samuel 13:13-14; 1 Samuel 15:22-23
Absalom | absalom | 2 Samuel 15:5-6; 2 Samuel 18:14-15; 2 Samuel 18:33
Solomon | king solomon, ~solomon | 1 Kings 3:5-12; 1 Kings 11:1-4
Elijah | elijah, jezebel, ahab, still small voice | 1 Kings 18:36-39; 1 Kings 17:2-6; 2 Kings 2:9-11
Elisha and Naaman | elisha, naaman | 2 Kings 5:9-14; 2 Kings 6:15-17
Hezekiah | hezekiah | 2 Kings 19:14-19; 2 Kings 20:1-6
the exile and the return | exile, ~babylon, nehemiah | 2 Chronicles 36:19-23; Jeremiah 29:10-14; Nehemiah 2:17-18
Leviathan and Behemoth | leviathan, behemoth | Job 41:1-10; Job 40:15-19; Psalms 104:25-26
the valley of dry bones | dry bones | Ezekiel 37:1-6; Ezekiel 37:11-14
Hosea and Gomer | gomer | Hosea 1:2-3; Hosea 3:1; Hosea 2:19-20
Mary, the mother of Jesus | virgin mary, mary + mother, ~mary | Luke 1:30-38; Luke 2:34-35; John 19:25-27
the wise men and Herod | wise men, magi, herod | Matthew 2:1-6; Matthew 2:9-12; Matthew 2:13-16
John the Baptist | !john baptist | Matthew 3:1-6; John 1:29-30; Mark 6:24-28
the Sermon on the Mount | beatitudes, !sermon on mount, !poor in spirit | Matthew 5:3-10; Matthew 7:24-25
salt and light | salt and light, salt of earth | Matthew 5:13-16; Philippians 2:14-15
the twelve disciples | twelve/12 disciple/apostle | Mark 3:13-19; Mark 1:16-20; Matthew 28:18-20
Peter | peter + deny/denial/water/rock/keys, ~peter | Matthew 16:15-18; Luke 22:59-62; John 21:15-17
John, the beloved disciple | !beloved disciple, sons of thunder | John 13:23; John 21:20-24; Mark 3:17
Thomas | !doubting thomas, ~thomas | John 20:24-29
Judas | judas, !thirty/30 pieces | Matthew 26:14-16; Luke 22:47-48
the Pharisees and Sadducees | pharisee, sadducee | Acts 23:8; Matthew 23:23-26; Luke 18:10-14
Nicodemus | nicodemus | John 3:1-7; John 7:50-51; John 19:39
the woman at the well | woman at well, !samaritan woman | John 4:9-14; John 4:28-29
Martha and Mary | martha | Luke 10:38-42; John 11:21-27
Lazarus | lazarus | John 11:32-36; John 11:41-44
Mary Magdalene | !magdalene | Luke 8:1-3; John 20:14-18
Zacchaeus | zacchaeus | Luke 19:1-10
Bartimaeus | bartimaeus | Mark 10:46-52
the rich young ruler | !rich young, eye/camel + needle | Mark 10:17-22; Mark 10:23-27
the transfiguration | transfiguration | Matthew 17:1-8; 2 Peter 1:16-18
Palm Sunday | palm sunday, hosanna, triumphal entry | Matthew 21:6-11; Zechariah 9:9; Psalms 118:25-26
the withered fig tree | fig tree | Mark 11:12-14; Mark 11:20-24
Gethsemane | gethsemane | Matthew 26:36-39; Hebrews 5:7-8
Pilate | pilate, barabbas | John 18:37-38; Matthew 27:21-26
the ascension | ascension | Acts 1:8-11; Hebrews 4:14
Ananias and Sapphira | sapphira, ananias | Acts 5:1-5; Acts 5:7-11
Stephen | first martyr, ~stephen | Acts 6:8-10; Acts 7:55-60
Barnabas | barnabas | Acts 4:36-37; Acts 11:22-26
Dorcas | dorcas | Acts 9:36-41
the seven churches | !seven/7 churches, laodicea, lampstand | Revelation 1:10-11; Revelation 2:2-5; Revelation 3:19-20
the visions of Revelation | seven/7 seals/trumpets, four horsemen, 144 000, 144000, millennium | Revelation 1:1-3; Revelation 5:5-9; Revelation 7:9-10
the new creation | new jerusalem, !new earth | Revelation 21:1-5; 2 Peter 3:13`;

export default STORIES.trim()
  .split('\n')
  .map((row) => {
    const [name, cues, passages] = row.split(' | ');
    return {
      name,
      cues,
      passages,
      word: 'Open a passage and read the chapter around it. Ask what it shows about God, and what one thing it asks of you today.',
    };
  });
