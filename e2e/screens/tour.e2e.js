import assert from 'node:assert/strict';
import fs from 'node:fs';
import { test } from 'node:test';

import { openApp } from '../support/browser.js';
import { startProduct } from '../support/product.js';

import { setScene } from './scene.js';
import { expectSound, visit } from './visit.js';

/** Short enough for a name. It is shown with the content security policy off, so only escaping stops it. */
const withMarkup = (text) => `${text} <img src=x onerror=ran=1>`;

const FAILED =
  /^(Something went wrong|That did not load|No longer here|Could not refresh.*)$/;

const HARDEST = {
  viewport: { width: 320, height: 640 },
  textScale: 2,
  colorScheme: 'dark',
  bypassCSP: true,
};

function routedPaths() {
  const folder = new URL('../../app/src/routes/', import.meta.url);
  return fs
    .readdirSync(folder)
    .filter((file) => file.endsWith('.js'))
    .flatMap((file) => [
      ...fs
        .readFileSync(new URL(file, folder), 'utf8')
        .matchAll(/^ {4}path: '(.*)'/gm),
    ])
    .map(([, path]) => path);
}

test('every screen, dark at 320 wide with 200% text: axe finds nothing, and typed markup stays text', async (t) => {
  const product = await startProduct(t, { samples: true });
  const tours = Object.values(await setScene(product, withMarkup));
  assert.deepEqual(
    tours.flatMap(({ stops }) => stops.map(([path]) => path)).sort(),
    routedPaths().sort(),
  );

  const faults = [];
  for (const { as, stops } of tours) {
    const page = await openApp(t, product, { as, now: null, ...HARDEST });
    for (const stop of stops) {
      await visit(page, stop);
      if (await page.getByText(FAILED).count()) {
        faults.push(`/${stop[0]}: did not load`);
      }
      await expectSound(page).catch((error) =>
        faults.push(`/${stop[0]}: ${error.message}`),
      );
    }
  }
  assert.deepEqual(faults, []);
});
