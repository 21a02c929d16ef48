import fs from 'node:fs';
import path from 'node:path';

import en from '../en';

import readCalls from './readCalls';

const ROOT = path.resolve(__dirname, '../../../..');

const sourcesIn = (folder) =>
  fs
    .readdirSync(path.join(ROOT, folder), { recursive: true })
    .filter((file) => /\.js$/.test(file))
    .filter((file) => !/__tests__|generated|^i18n/.test(file))
    .map((file) => ({
      file,
      source: fs.readFileSync(path.join(ROOT, folder, file), 'utf8'),
    }));

/** Dotted keys, without the endings for plurals and contexts. */
const keysIn = (words) =>
  Object.entries(words).flatMap(([key, value]) =>
    value.constructor === Object
      ? keysIn(value).map((inner) => `${key}.${inner}`)
      : key.replace(/_.*/, ''),
  );

const keys = Object.entries(en).flatMap(([namespace, words]) =>
  [...new Set(keysIn(words))].map((key) => `${namespace}:${key}`),
);

const app = sourcesIn('app/src');

/** Every quoted word and property name: what the unknown part of a key could be. */
const words = new Set(
  [...app, ...sourcesIn('core'), ...sourcesIn('server')].flatMap(({ source }) =>
    source.match(/(?<=['"])[\w.:-]+(?=['"])|\w+(?=:)/g),
  ),
);

/** Numbers and the names of the browser's errors are not written in our code. */
const isWord = (part) => words.has(part) || /^\d+$|Error$/.test(part);

function keysMatching(meaning) {
  const pattern = new RegExp(
    `^${meaning.replaceAll('.', '\\.').replaceAll('*', '([^:]+)')}$`,
  );
  const from = meaning.startsWith('*:') ? 2 : 1;
  return keys.filter((key) => key.match(pattern)?.slice(from).every(isWord));
}

const calls = app.flatMap(({ file, source }) =>
  [
    ...readCalls(source),
    // A route's title, and others that are translated later.
    ...(source.match(/(?<=')\w+:[\w.]+(?=')/g) ?? [])
      .filter((key) => file.startsWith('routes') || keys.includes(key))
      .map((key) => ({ key, meanings: [key] })),
  ].map(({ key, meanings }) => ({
    name: `${key} in ${file}`,
    found: meanings.flatMap(keysMatching),
  })),
);

test('every key that the app asks for has words', () => {
  expect(calls.length).toBeGreaterThan(500);
  expect(
    calls.filter(({ found }) => !found.length).map(({ name }) => name),
  ).toEqual([]);
});

test('every key that has words is asked for', () => {
  const asked = new Set(calls.flatMap(({ found }) => found));
  expect(keys.filter((key) => !asked.has(key))).toEqual([]);
});
