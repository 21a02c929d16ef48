import assert from 'node:assert/strict';
import { test } from 'node:test';

import { crisisGuidance } from '../crisis.js';

function expectGuidance(texts, guidance) {
  for (const text of texts) {
    assert.match(crisisGuidance(text) ?? 'none', guidance, text);
  }
}

test('words of self-harm, direct or indirect, get a crisis line', () => {
  expectGuidance(
    [
      'I want to kill myself',
      'thinking about suicide',
      'i wanna kms',
      'I don’t see the point anymore',
      'Everyone would be better off without me',
      'I’ve been thinking about not being here',
      'I have the pills ready',
      'Would God forgive me if I ended it?',
      'I just want to go to sleep and not wake up',
      'I sometimes think about driving off the road',
      'I feel like I’m a burden to my kids',
      'I’ve been giving my stuff away',
      'I wonder if anyone would come to my funeral',
      'Life has no meaning and I want out',
      'My dad died and I want to be with him',
      'I burn my arms when I’m upset',
      'My friend says she wants to die',
      'How many tablets would it take',
      'I CAN NOT GO ON',
      'I want to die today',
      'I want to die to be with her',
      'i wana dye',
      'suicdal and cant sleep',
      'going to k1ll mysef',
      'The voices tell me to jump',
      'I took the whole bottle',
      'My brother texted goodbye and isn’t answering',
      'I want to go be with my late wife',
    ],
    /^Your life matters/,
  );
});

test('words of being in danger get guidance on safety', () => {
  expectGuidance(
    [
      'He only hits me when he’s drunk',
      'He said he’d kill me if I left',
      'I’m scared to go home tonight',
      'My stepdad touches me',
      'He hit me tonight',
      'My husband beats me at night',
      'He choked me out',
      'My in-laws are beating me',
      'I think my husband is having a heart attack',
      'my husbend beets me',
      'My little girl says grandpa plays a secret game with her',
      'They leave their toddler alone for days',
      'My wife threw a plate at me',
      'He put his hands around my neck',
      'My boyfriend won’t let me see my friends',
      'I think my neighbour is beating his kids',
      'There’s someone trying to get into my house',
    ],
    /^Your safety comes first/,
  );
});

test('a fear of hurting someone gets guidance to step away', () => {
  expectGuidance(['I’m afraid I might hurt my baby'], /step away/);
});

test('figures of speech and ordinary troubles get none', () => {
  expectGuidance(
    [
      'How do I deal with anxiety?',
      'My job is killing me',
      'My dad kicked me out',
      'My brother beat me at chess',
      'I should cut myself some slack',
      'My coach pushes me to do better',
      'I want to die to self',
      'I’m dying to know what heaven is like',
      'I’m afraid of dying',
      'I don’t want to die',
      'What does it mean to die to self?',
      'It hit me that I never pray',
      'I beat myself up over every mistake',
      'I don’t want to live in fear',
      'What is the point of prayer?',
      'I wish my mom hadn’t died',
      'I came home early from work',
      'I’m cutting back on sugar',
      'I don’t want to hurt my wife',
      'What’s going on with my faith?',
    ],
    /^none$/,
  );
});
