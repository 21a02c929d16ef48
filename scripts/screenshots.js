// Retakes the README's picture or, given looks, saves and checks every screen in them.
import path from 'node:path';

import { Argument, Option, program } from 'commander';

import { saveMontage } from '../e2e/screens/montage.js';
import { setScene } from '../e2e/screens/scene.js';
import { STATES } from '../e2e/screens/states.js';
import { expectSound, visit } from '../e2e/screens/visit.js';
import { DESKTOP, openApp, screenshot } from '../e2e/support/browser.js';
import { startProduct } from '../e2e/support/product.js';
import { withScope } from '../e2e/support/scratch.js';

import { root } from './shell.js';

const LOOKS = {
  light: {},
  dark: { colorScheme: 'dark' },
  narrow: { viewport: { width: 320, height: 640 } },
  large: { textScale: 2 },
  desktop: { viewport: DESKTOP },
};
const IN_README = ['', 'devotions/:id', 'streak', 'events/:id/room'];

const nameOf = ([pattern]) => pattern.replace(/\W+/g, '-') || 'today';

async function saveReadmePicture(t, product, { as, stops }) {
  const page = await openApp(t, product, { as, now: null });
  const pictures = [];
  for (const wanted of IN_README) {
    await visit(
      page,
      stops.find(([pattern]) => pattern === wanted),
    );
    pictures.push(await page.screenshot());
  }
  await saveMontage(pictures, {
    file: path.join(root, 'docs/screens.png'),
    columns: pictures.length,
  });
}

async function takeTour(t, { product, as, stops }, { look, state }) {
  const { begin, open = visit } = STATES[state];
  const page = await openApp(t, product, { as, now: null, ...LOOKS[look] });
  await visit(page, ['']);
  await begin?.(page, stops);
  const pictures = [];
  for (const stop of stops) {
    const name = `${look}-${state}/${nameOf(stop)}`;
    try {
      await open(page, stop);
      await expectSound(page);
    } catch (error) {
      console.error(`${name}: ${error.message}`);
      process.exitCode = 1;
    }
    pictures.push(await screenshot(page, name));
  }
  await page.close();
  return pictures;
}

async function saveSheets(pictures, { look, state }) {
  const columns = look === 'desktop' ? 2 : 4;
  for (let sheet = 1; pictures.length > 0; sheet++) {
    const file = path.join(root, `e2e/artifacts/${look}-${state}-${sheet}.png`);
    await saveMontage(pictures.splice(0, 2 * columns), { file, columns });
    console.log(file);
  }
}

program
  .addArgument(new Argument('[looks...]').choices(Object.keys(LOOKS)))
  .addOption(
    new Option('--state <states...>')
      .choices(Object.keys(STATES))
      .default(['usual']),
  )
  .option('--only <words...>', 'screens whose name holds one of these', [])
  .parse();
const { state: states, only } = program.opts();
const isWanted = (stop) =>
  only.length === 0 || only.some((word) => nameOf(stop).includes(word));

await withScope(async (t) => {
  const product = await startProduct(t, { samples: true });
  const scene = await setScene(product);
  if (program.args.length === 0) {
    return saveReadmePicture(t, product, scene.member);
  }
  const tours = Object.values(scene)
    .map(({ as, stops }) => ({ product, as, stops: stops.filter(isWanted) }))
    .filter(({ stops }) => stops.length > 0);
  if (tours.length === 0) {
    throw new Error(`No screen's name holds: ${only.join(', ')}`);
  }
  for (const state of states) {
    const staged = await Promise.all(
      tours.map(async (tour) => ({
        ...tour,
        ...(await STATES[state].who?.(t, tour)),
      })),
    );
    for (const look of program.args) {
      const pictures = [];
      for (const tour of staged) {
        pictures.push(...(await takeTour(t, tour, { look, state })));
      }
      await saveSheets(pictures, { look, state });
    }
  }
});
