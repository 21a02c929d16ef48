import assert from 'node:assert/strict';
import { test } from 'node:test';

import {
  DESKTOP,
  expectAccessible,
  expectGone,
  expectVisible,
  openApp,
} from '../support/browser.js';
import { startProduct } from '../support/product.js';

const named = (page, role, name) => page.getByRole(role, { name });
const expectFocused = (locator) =>
  locator.and(locator.page().locator(':focus')).waitFor();

async function pressOn(locator, key) {
  await locator.focus();
  await locator.page().keyboard.press(key);
}

/** Where each of `count` presses of Tab lands: inside `selector`, or else on what. */
async function tabStops(page, selector, count) {
  const stops = new Set();
  for (let press = 0; press < count; press += 1) {
    await page.keyboard.press('Tab');
    stops.add(
      await page.evaluate((inside) => {
        const focused = document.activeElement;
        // The browser's own toolbar is a stop too.
        return focused === document.body || focused.closest(inside)
          ? 'inside'
          : focused.outerHTML.slice(0, 200);
      }, selector),
    );
  }
  return [...stops];
}

/** Runs in the page. A list draws the rows that come next in the frame after it scrolls. */
async function nameOnceDrawn() {
  await new Promise(requestAnimationFrame);
  await new Promise(requestAnimationFrame);
  return document.activeElement.ariaLabel;
}

test('the shared blocks work by keyboard alone', async (t) => {
  const product = await startProduct(t);
  const page = await openApp(t, product, {
    as: await product.staff(),
    viewport: DESKTOP,
    reducedMotion: 'no-preference',
  });
  const { keyboard } = page;

  await t.test('arrows move through tabs, which are one stop', async () => {
    await pressOn(named(page, 'tab', 'Today'), 'ArrowLeft');
    const last = page.getByRole('tab', { name: 'Assistant', selected: true });
    await expectFocused(last);
    assert.equal(
      await last.evaluate((tab) => getComputedStyle(tab).outline),
      'rgb(0, 115, 152) solid 2px',
    );
    assert.equal(await page.locator('[role=tab][tabindex="0"]').count(), 1);
    await keyboard.press('Home');
    await expectFocused(
      page.getByRole('tab', { name: 'Today', selected: true }),
    );
  });

  await t.test('the menu holds the focus, and gives it back', async () => {
    const button = named(page, 'button', 'Open menu').first();
    await pressOn(button, 'Space');
    await expectFocused(page.getByRole('dialog'));
    assert.deepEqual(await tabStops(page, 'dialog', 20), ['inside']);
    await keyboard.press('Escape');
    await expectGone(page, page.locator('dialog'));
    await expectFocused(button);
  });

  await t.test('a sheet opens on its field, and Enter saves', async () => {
    await keyboard.press('Enter');
    await pressOn(named(page, 'button', /Profile/), 'Enter');
    const row = named(page, 'button', /^Your name|^Name/);
    await pressOn(row, 'Enter');
    const field = page.getByRole('dialog').getByRole('textbox');
    await expectFocused(field);
    await field.clear();
    await keyboard.press('Enter');
    await expectVisible(page, page.getByRole('alert'));
    await expectAccessible(page);
    await expectFocused(field);
    await keyboard.type('Naomi');
    await keyboard.press('Enter');
    await expectFocused(row.filter({ hasText: 'Naomi' }));
  });

  await t.test('a dialog slides away, out of reach', async () => {
    const button = named(page, 'button', 'Sign out').first();
    await pressOn(button, 'Enter');
    await expectFocused(page.getByRole('dialog'));
    const leaving = await page.evaluateHandle(() => ({
      animations: new Promise((resolve) => {
        const dialog = document.querySelector('dialog');
        new MutationObserver(() =>
          resolve(dialog.getAnimations({ subtree: true }).length),
        ).observe(dialog, { attributeFilter: ['inert'] });
      }),
    }));
    await keyboard.press('Escape');
    assert.ok((await leaving.evaluate(({ animations }) => animations)) >= 2);
    await expectGone(page, page.locator('dialog'));
    await expectFocused(button);
  });

  await t.test('going back returns the focus', async () => {
    assert.equal(await page.locator('[inert] [role=tablist]').count(), 1);
    await pressOn(named(page, 'button', 'Back'), 'Enter');
    await expectFocused(named(page, 'button', 'Open menu').first());
  });

  await t.test('arrows choose a segment', async () => {
    await page.goto('admin/members');
    await pressOn(page.getByRole('radio').first(), 'ArrowRight');
    await expectFocused(page.getByRole('radio').nth(1));
    assert.ok(await page.getByRole('radio').nth(1).isChecked());
  });

  await t.test('Tab follows a long list in order, both ways', async () => {
    await page.goto('admin/memberships');
    await pressOn(named(page, 'button', /United States/), 'Enter');
    await named(page, 'button', /^Afghanistan/).focus();
    const walk = async (key) => {
      const names = [];
      for (let press = 0; press < 30; press += 1) {
        await keyboard.press(key);
        names.push(await page.evaluate(nameOnceDrawn));
      }
      return names;
    };
    const down = await walk('Tab');
    assert.deepEqual(down, down.toSorted(new Intl.Collator('en').compare));
    assert.equal(new Set(down).size, 30);
    assert.deepEqual(await walk('Shift+Tab'), [
      ...down.toReversed().slice(1),
      'Afghanistan +93',
    ]);
  });
});
