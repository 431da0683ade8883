import assert from 'node:assert/strict';
import { AxeBuilder } from '@axe-core/playwright';

const IMPATIENT_TAPS_MS = [0, 120, 240, 360];

// Screens under the top one, and tabs that are not in front, stay in the document, hidden.
const inFront = (locator) => locator.filter({ visible: true }).first();

const text = (page, words) => inFront(page.getByText(words));
export const button = (page, name) => inFront(page.getByRole('button', { name }));
export const field = (page, name) => inFront(page.getByRole('textbox', { name }));

/** Waits until the words are on screen. */
export const see = (page, words) => text(page, words).waitFor();
export const seeNo = (page, words) => text(page, words).waitFor({ state: 'hidden' });
export const tap = (page, name) => button(page, name).click();
export const openTab = (page, name) => page.getByRole('tab', { name }).click();

/** Taps a button, and then the same spot again and again, whatever has come there by then. */
export async function tapImpatiently(page, name) {
  const target = button(page, name);
  await target.click({ trial: true });
  // On the page's own timers, which keep their order among the app's however slow the machine is.
  await target.evaluate((element, delays) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    const tapSpot = () =>
      document
        .elementFromPoint(x + width / 2, y + height / 2)
        .dispatchEvent(new MouseEvent('click', { bubbles: true }));
    const tapAfter = (ms) => new Promise((tapped) => setTimeout(() => tapped(tapSpot()), ms));
    return Promise.all(delays.map(tapAfter));
  }, IMPATIENT_TAPS_MS);
}

/** Fails on any breach of WCAG 2.1 AA that axe can find. */
export async function assertAccessible(page) {
  await page.evaluate(() =>
    Promise.allSettled(
      document
        .getAnimations()
        .filter((animation) => animation.effect.getTiming().iterations !== Infinity)
        .map((animation) => animation.finished),
    ),
  );
  const { violations } = await new AxeBuilder({ page })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa'])
    .analyze();
  const found = violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
  assert.deepEqual(found, []);
}

/** Fails on text that is wider than its box or than the screen. */
export async function assertNoTextRunsOff(page) {
  const runOff = await page.locator('[dir=auto]').evaluateAll((texts) =>
    texts
      .filter((text) => text.checkVisibility())
      .filter(
        (text) =>
          text.getBoundingClientRect().right > innerWidth ||
          text.scrollWidth > text.clientWidth + 1,
      )
      .map((text) => text.textContent),
  );
  assert.deepEqual(runOff, []);
}
