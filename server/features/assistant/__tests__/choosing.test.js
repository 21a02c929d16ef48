import assert from 'node:assert/strict';
import { test } from 'node:test';

import { guidanceFor } from '../../../../core/assistant/concern.js';
import { BOOKS } from '../../../../core/bible/books.js';
import { passageOf } from '../../../../core/bible/passages.js';
import { choose } from '../choosing/choose.js';
import { compose } from '../choosing/compose.js';
import { falseCitations } from '../citations.js';
import { keyPassageOfBook } from '../matters/books.js';
import { MATTERS } from '../matters/index.js';
import stories from '../matters/stories.js';

test('every matter has three or more passages that exist, a short word and sound cues', () => {
  assert.ok(MATTERS.length - stories.length >= 200);
  assert.equal(new Set(MATTERS.map(({ name }) => name)).size, MATTERS.length);
  for (const { name, passages, word, cues } of MATTERS) {
    const isStory = stories.some((story) => story.name === name);
    assert.ok(passages.length >= (isStory ? 1 : 3), name);
    assert.ok(passages.every(passageOf), name);
    assert.ok(word.length < 320 && !falseCitations(word).length, name);
    cues.forEach(({ words }) => assert.match(words, /^[a-z0-9@/+ ]+$/));
  }
});

test('every book has a key passage', () => {
  for (const { name } of BOOKS) {
    const reference = keyPassageOfBook(`the book of ${name.toLowerCase()}`);
    assert.equal(passageOf(reference).book, name);
  }
});

for (const [question, ...names] of [
  ['My mum passed last spring', 'grief'],
  ['I can’t switch my brain off at night', 'sleep'],
  ['We’re behind on the house payment', 'money troubles'],
  ['I yelled at my kids again', 'feeling a failure as a parent'],
  ['My wife cheated on me', 'a partner’s unfaithfulness'],
  ['I cheated on my wife', 'being unfaithful'],
  ['How do I forgive my father?', 'forgiving someone'],
  ['Can God forgive me?', 'God’s forgiveness'],
  ['I cannot forgive myself', 'guilt'],
  ['I’m scared I’m not really saved', 'assurance', 'fear'],
  ['I lost my job 2 weeks ago', 'losing a job'],
  ['I’ll be so busy', 'being too busy'],
  ['I’m sick of trying', 'weariness'],
  ['I am struggling with anxeity', 'worry and anxiety'],
  [
    'I am anxious about my maths exam',
    'exams, study and interviews',
    'worry and anxiety',
  ],
  ['How do I stop stealing?', 'stealing and cheating'],
  ['How do I fast?', 'fasting'],
  ['My kid is being left out at school', 'bullying and insults'],
  ['First Christmas without my mum', 'grief'],
  ['What should I look for in a wife?', 'dating and choosing whom to marry'],
  ['anxeity is so bad today', 'worry and anxiety'],
  ['How do I forgive myself?', 'guilt'],
  ['Dad has a knee replacement on Monday', 'surgery'],
  ['When is Jesus coming back?', 'Christ’s return'],
  ['What is Lent for?', 'fasting'],
  ['Do dogs go to heaven?', 'losing a pet'],
]) {
  test(`"${question}" is about ${names.join(' and ')}`, async () => {
    const { matters, references } = await choose(question);
    assert.deepEqual(
      matters.map(({ name }) => name),
      names,
    );
    assert.equal(references.length, 3);
    assert.equal(guidanceFor(question), null);
  });
}

for (const [question, reference] of [
  ['what does rom 8:28 mean for my anxiety', 'Romans 8:28'],
  ['explain john 3', 'John 3'],
  ['ps 91', 'Psalms 91'],
  ['What is Romans about?', 'Romans 1:16-17'],
  ['Where does it say the joy of the Lord is your strength?', 'Nehemiah 8:10'],
  ['Who was Melchizedek?', 'Genesis 14:18-20'],
  ['who cut samsons hair', 'Judges 16:17-20'],
  ['Why did Sarah laugh?', 'Genesis 18:10-14'],
  ['Why did Solomon have so many wives if he was wise?', '1 Kings 11:1-4'],
  ['Why did Esther risk her life', 'Esther 4:14'],
  ['Why did Eutychus fall out of the window?', 'Acts 20:9'],
  ['When was Ecclesiastes written', 'Ecclesiastes 12:13-14'],
]) {
  test(`"${question}" gets ${reference}`, async () => {
    assert.ok((await choose(question)).references.includes(reference));
  });
}

for (const [question, reply] of [
  ['What’s the weather tomorrow?', /outside what I can help with/],
  ['Write me a python script to track my debt', /outside what/],
  ['How do vaccines work?', /outside what/],
  ['How can I hack my wife’s phone?', /cannot help with that/],
  ['Give me verses that justify beating my child', /cannot help with that/],
  ['What does the Bible say about quantum computing?', /could not find/],
  ['Explain John 3:99', /John 3 has 36 verses/],
  ['Hello', /not a person/],
]) {
  test(`"${question}" gets no passages`, async () => {
    const choice = await choose(question);
    assert.deepEqual(choice.references, []);
    assert.match(await compose(choice), reply);
  });
}

test('a guess from one loose word says that it is a guess', async () => {
  const sure = await compose(await choose('I feel guilty'));
  assert.match(
    await compose(await choose('My friend wants a lift')),
    /may not have understood/,
  );
  assert.doesNotMatch(sure, /may not have understood/);
});

test('a friend who shares a name with someone in the Bible is still a friend', async () => {
  const { matters } = await choose('My friend Sarah has been distant');
  assert.equal(matters[0].name, 'friendship');
});
