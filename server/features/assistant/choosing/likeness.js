// How far a message reads like the crises in examples/, as against the ordinary messages there.
// It is naive Bayes over stems and pairs of stems. The examples are model-written and model-labelled.
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';

import { stem } from 'porter2';

import { plainWords } from '../../../../core/assistant/plainWords.js';

const EXAMPLES = fileURLToPath(new URL('../examples/', import.meta.url));
const SMOOTHING = 0.5;
const SHORTEST_SENTENCE = 3;

const sum = (numbers) => numbers.reduce((total, one) => total + one, 0);

function featuresOf(text) {
  const stems = plainWords(text).split(' ').map(stem);
  const pairs = ['^', ...stems].map((one, at) => `${one} ${stems[at] ?? '$'}`);
  return [...new Set([...stems, ...pairs])];
}

export function examplesOf(label) {
  const folder = path.join(EXAMPLES, label);
  return fs
    .readdirSync(folder)
    .flatMap((file) =>
      fs.readFileSync(path.join(folder, file), 'utf8').split('\n'),
    )
    .filter((line) => line.trim());
}

/** Each feature's log odds of coming from a crisis. */
function learn() {
  const counts = new Map();
  ['crisis', 'ordinary'].forEach((label, side) => {
    for (const feature of examplesOf(label).flatMap(featuresOf)) {
      if (!counts.has(feature)) {
        counts.set(feature, [SMOOTHING, SMOOTHING]);
      }
      counts.get(feature)[side] += 1;
    }
  });
  const [crisisTotal, ordinaryTotal] = [0, 1].map((side) =>
    sum([...counts.values()].map((count) => count[side])),
  );
  return new Map(
    [...counts].map(([feature, [crisis, ordinary]]) => [
      feature,
      Math.log(crisis / crisisTotal / (ordinary / ordinaryTotal)),
    ]),
  );
}

let weights;

function scoreOf(text) {
  const features = featuresOf(text);
  const evidence = sum(features.map((feature) => weights.get(feature) ?? 0));
  return evidence / Math.sqrt(features.length);
}

/** Above zero, more like a crisis. The worst sentence counts, so that a long message cannot bury it. */
export function likenessToCrisis(message) {
  weights ??= learn();
  const sentences = message
    .split(/[.!?\n]+/)
    .filter((one) => one.trim().split(/\s+/).length >= SHORTEST_SENTENCE);
  return Math.max(...[message, ...sentences].map(scoreOf));
}
