import assert from 'node:assert/strict';

import { expectAccessible } from '../support/browser.js';

/** Opens a stop, `[pattern, parameter]`, and waits until its screen is drawn. */
export async function arrive(page, [pattern, parameter = '']) {
  await page.goto(
    pattern.replace(/:\w+\??/, encodeURIComponent(parameter)) || './',
  );
  await page.getByRole('heading').filter({ hasText: /\S/ }).first().waitFor();
  await page.waitForLoadState('networkidle', { timeout: 1500 }).catch(() => {});
}

/** Opens a stop, and waits until it has loaded. */
export async function visit(page, stop) {
  await arrive(page, stop);
  await page
    .getByRole('progressbar', { name: 'Loading' })
    .first()
    .waitFor({ state: 'hidden' });
}

/** What holds of every screen in every state. */
export async function expectSound(page) {
  for (const frame of page.frames()) {
    const isMarkup = await frame.evaluate(
      () => 'ran' in window || Boolean(document.querySelector('img[src="x"]')),
    );
    assert.ok(!isMarkup, 'Typed text became markup');
  }
  assert.ok(
    await page.evaluate(
      () => document.documentElement.scrollWidth <= innerWidth,
    ),
    'The page scrolls sideways',
  );
  await expectAccessible(page);
}
