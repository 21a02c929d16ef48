import fs from 'node:fs';

const folder = new URL('./features/', import.meta.url);

const found = new Map();

function importParts(file) {
  return Promise.all(
    fs
      .readdirSync(folder)
      .sort()
      .map((feature) => ({
        feature,
        url: new URL(`${feature}/${file}`, folder),
      }))
      .filter(({ url }) => fs.existsSync(url))
      .map(async ({ feature, url }) => ({
        feature,
        part: (await import(url)).default,
      })),
  );
}

/** The default export of `file` from every feature that has one, in alphabetical order. */
export const featureParts = (file) =>
  found.get(file) ?? found.set(file, importParts(file)).get(file);
