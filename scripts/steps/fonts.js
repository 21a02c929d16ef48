// Cuts the fonts down to what the app can show. app/metro.config.js puts these in a release.
import fs from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';

import { root } from '../shell.js';

const OUTPUT = 'app/generated';
const ICONS = '@react-native-vector-icons/material-design-icons';
const TEXT_FONTS = /@expo-google-fonts\/[\w/-]+/g;

/** What shapes text by default, and tabular digits. The rest is small capitals and alternates. */
const FEATURES = 'calt ccmp clig kern liga locl mark mkmk rlig tnum'.split(' ');
/** The copyright and licence notices. */
const NOTICES = [0, 7, 13, 14];

const require = createRequire(path.join(root, 'app/package.json'));
const read = (file) => fs.readFileSync(path.resolve(root, file), 'utf8');
const write = (name, content) =>
  fs.writeFileSync(path.join(root, OUTPUT, name), content);

async function subset(file, codePoints) {
  const { default: subsetFont } = await import('subset-font');
  const text = codePoints.map((point) => String.fromCodePoint(point)).join('');
  write(
    path.basename(file),
    await subsetFont(fs.readFileSync(file), text, {
      keepFeatures: FEATURES,
      preserveNameIds: NOTICES,
    }),
  );
}

/** Every quoted word in the app that names an icon. ESLint forbids building a name from parts. */
function iconsInUse() {
  const all = require(`${ICONS}/glyphmaps/MaterialDesignIcons.json`);
  const words = fs
    .readdirSync(path.join(root, 'app/src'), { recursive: true })
    .filter((file) => file.endsWith('.js') && !file.includes('__tests__'))
    .flatMap((file) =>
      read(`app/src/${file}`).match(/(?<=['"])[\w-]+(?=['"])/g),
    );
  const quoted = new Set(words);
  return Object.entries(all).filter(([name]) => quoted.has(name));
}

/** Text keeps every character that its font has; the system draws any other script. */
function textFonts() {
  return read('app/src/theme/fonts.js')
    .match(TEXT_FONTS)
    .map((name) => path.dirname(require.resolve(name)))
    .map((folder) =>
      path.join(
        folder,
        fs.readdirSync(folder).find((file) => file.endsWith('.ttf')),
      ),
    );
}

export default {
  name: 'fonts',
  doing: 'Cutting down the fonts…',
  inputs: ['package-lock.json', 'app/src', 'scripts/steps/fonts.js'],
  outputs: [`${OUTPUT}/MaterialDesignIcons.ttf`],
  async run() {
    fs.mkdirSync(path.join(root, OUTPUT), { recursive: true });
    const icons = iconsInUse();
    write(
      'MaterialDesignIcons.json',
      JSON.stringify(Object.fromEntries(icons)),
    );
    await subset(
      require.resolve(`${ICONS}/fonts/MaterialDesignIcons.ttf`),
      icons.map(([, point]) => point),
    );
    const everyCharacter = Array.from({ length: 0x10000 }, (_, point) => point);
    for (const file of textFonts()) {
      await subset(file, everyCharacter);
    }
  },
};
