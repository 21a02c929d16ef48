import assert from 'node:assert/strict';
import { test } from 'node:test';

import { expectVisible, openApp, tap } from '../support/browser.js';
import { startProduct } from '../support/product.js';

const SHARED = '**/__common-*.js';

/** The fonts that the browser really used to draw the text of `locator`. */
async function fontsOf(locator) {
  const page = locator.page();
  await locator.evaluate((node) => node.setAttribute('data-sought', ''));
  const tools = await page.context().newCDPSession(page);
  const { root } = await tools.send('DOM.getDocument');
  await tools.send('CSS.enable');
  const { nodeId } = await tools.send('DOM.querySelector', {
    nodeId: root.nodeId,
    selector: '[data-sought]',
  });
  const { fonts } = await tools.send('CSS.getPlatformFontsForNode', { nodeId });
  await locator.evaluate((node) => node.removeAttribute('data-sought'));
  return fonts
    .map((font) => (font.isCustomFont ? font.familyName : 'system'))
    .sort();
}

test('launch loads little, and still draws every script and icon', async (t) => {
  const product = await startProduct(t);
  const page = await openApp(t, product, {
    as: await product.member({ displayName: 'Ọlá Ɛfua Ζωή Вера שרה' }),
  });
  const today = page.getByRole('tab', { name: 'Today' });
  await expectVisible(page, today);

  await page.route(SHARED, (route) => route.abort());
  await page.reload();
  await expectVisible(page, today);
  assert.deepEqual(await fontsOf(today.locator('[aria-hidden]')), [
    'Material Design Icons',
  ]);

  await tap(page, 'Open menu');
  const name = page.getByRole('dialog').getByText('Ọlá');
  await expectVisible(page, name);
  const [ours, ...others] = await fontsOf(name);
  assert.match(ours, /^Source Sans 3/);
  assert.deepEqual(others, ['system']);
  await page.keyboard.press('Escape');

  await tap(page, 'Library', 'tab');
  await expectVisible(page, 'Try again');
  await page.unroute(SHARED);
  await tap(page, 'Try again');
  await expectVisible(page, page.getByRole('heading', { name: 'Library' }));
});
