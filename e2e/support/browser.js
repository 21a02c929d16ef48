import assert from 'node:assert/strict';
import { fileURLToPath } from 'node:url';

import { AxeBuilder } from '@axe-core/playwright';
import { chromium } from 'playwright-core';

import { findChromium } from './programs.js';
import { whenDone } from './scratch.js';

export const PHONE = { width: 390, height: 844 };
export const DESKTOP = { width: 1280, height: 800 };

const ARTIFACTS = fileURLToPath(new URL('../artifacts/', import.meta.url));
const browsers = new WeakMap();

function browserFor(t, args) {
  if (!browsers.has(t)) {
    const browser = chromium.launch({
      executablePath: findChromium(),
      args: ['--disable-gpu', '--disable-quic', ...args],
    });
    browsers.set(t, browser);
    whenDone(t, async () => (await browser).close());
  }
  return browsers.get(t);
}

const signedIn = (origin, { token, id }) => ({
  cookies: [],
  origins: [
    {
      origin,
      localStorage: [
        { name: 'session', value: JSON.stringify({ token, accountId: id }) },
      ],
    },
  ],
});

/**
 * Opens the app on a device of its own, and returns Playwright's page. An uncaught error, or
 * anything that the content security policy blocks, fails the test.
 *
 * - `as`: a member from `product.member()` or `product.staff()`; without it, Welcome
 * - `path`: under /app/
 * - `now`: the device's time, by default the server's; move it later with `page.clock`
 * - `textScale`: 2 for 200% text
 * - `args`: for Chromium, which the first call in a test launches
 * - anything else is a Playwright context option: `viewport`, `colorScheme`, `timezoneId`, `serviceWorkers`…
 */
export async function openApp(
  t,
  product,
  {
    as,
    path = '',
    now = product.now?.(),
    textScale,
    args = [],
    ...options
  } = {},
) {
  const browser = await browserFor(t, args);
  const context = await browser.newContext({
    viewport: PHONE,
    locale: 'en-US',
    timezoneId: as?.user.timezone ?? 'UTC',
    serviceWorkers: 'block',
    reducedMotion: 'reduce',
    baseURL: `${product.url}/app/`,
    storageState: as && signedIn(product.url, as),
    ...options,
  });
  context.setDefaultTimeout(45_000);
  if (now) {
    await context.clock.install({ time: new Date(now) });
  }
  const page = await context.newPage();
  if (textScale) {
    const session = await context.newCDPSession(page);
    await session.send('Page.setFontSizes', {
      fontSizes: { standard: 16 * textScale },
    });
  }
  const problems = [];
  page.on('pageerror', (error) => problems.push(error.stack));
  page.on(
    'console',
    (message) =>
      /Content Security Policy/.test(message.text()) &&
      problems.push(message.text()),
  );
  whenDone(t, async () => {
    await context.close();
    assert.deepEqual(problems, []);
  });
  await page.goto(path);
  return page;
}

const shown = (page, target) =>
  (typeof target === 'string' || target instanceof RegExp
    ? page.getByText(target)
    : target
  ).filter({ visible: true });

/** Waits until the text, pattern or locator is on screen. */
export const expectVisible = (page, target) =>
  shown(page, target).first().waitFor();

export const expectGone = (page, target) =>
  shown(page, target).first().waitFor({ state: 'detached' });

/** Presses the control with this name; a string must match whole. */
export const tap = (page, name, role = 'button') =>
  page.getByRole(role, { name, exact: true }).last().click();

export async function expectAccessible(page) {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .analyze();
  assert.deepEqual(
    violations.map(
      ({ id, nodes }) =>
        `${id}: ${nodes[0].failureSummary} ${nodes[0].html.slice(0, 300)}`,
    ),
    [],
  );
}

/** Saves a picture to e2e/artifacts/<name>.png. */
export const screenshot = (page, name) =>
  page.screenshot({ path: `${ARTIFACTS}${name}.png` });
