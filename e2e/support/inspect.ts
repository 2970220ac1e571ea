import assert from 'node:assert/strict';
import { fileURLToPath } from 'node:url';
import axe from 'axe-core';

export const SMALL_PHONE = { width: 320, height: 568 };
const LARGE_PHONE = { width: 430, height: 932 };
const PICTURES = fileURLToPath(new URL('../screenshots/', import.meta.url));

/** Runs in the page. */
function findLayoutFaults() {
  const THUMB = 44;
  const shown = selector =>
    [...document.querySelectorAll(selector)].filter(
      element => element.checkVisibility() && !element.closest('[aria-hidden=true]'),
    );
  const name = element => (element.ariaLabel ?? element.textContent).slice(0, 60) || element.outerHTML;

  const roles = ['button', 'tab', 'checkbox', 'radio', 'switch', 'link'].map(role => `[role=${role}]`);
  const small = shown(`a, button, summary, input:not([type=hidden]), ${roles}`).filter(element => {
    const { width, height } = (element.closest('label') ?? element).getBoundingClientRect();
    return Math.round(Math.min(width, height)) < THUMB;
  });

  // Only the day strip scrolls sideways.
  const texts = shown('body :not([role=tablist]:is([aria-label=Jour], [aria-label=Day]) *, svg *)').filter(
    element =>
      [...element.childNodes].some(node => node.nodeType === Node.TEXT_NODE && node.data.trim() !== ''),
  );
  const overflowing = texts.filter(element => {
    const { left, right } = element.getBoundingClientRect();
    return left < -1 || right > innerWidth + 1 || element.scrollWidth > element.clientWidth + 1;
  });
  return [
    ...small.map(element => `under ${THUMB} pt: ${name(element)}`),
    ...overflowing.map(element => `overflows: ${name(element)}`),
    ...(document.documentElement.scrollWidth > innerWidth ? ['the page scrolls sideways'] : []),
  ];
}

/** Runs in the page. Sheets slide and fade, and colours and sizes mean nothing until they stop. */
async function settle() {
  await document.fonts.ready;
  const picture = () =>
    [...document.querySelectorAll('[role=dialog] [role=heading]')]
      .map(title => title.getBoundingClientRect().top)
      .join();
  const isFading = () =>
    document
      .getAnimations()
      .some(fade => fade.playState === 'running' && fade.effect.getTiming().iterations === 1);
  for (let stillFrames = 0, last; stillFrames < 3; last = picture()) {
    await new Promise(requestAnimationFrame);
    stillFrames = picture() === last && !isFading() ? stillFrames + 1 : 0;
  }
}

async function keepPictures(page, name) {
  const original = page.viewportSize();
  for (const viewport of original.width === SMALL_PHONE.width ? [original, LARGE_PHONE] : [original]) {
    await page.setViewportSize(viewport);
    await page.evaluate(settle);
    await page.screenshot({ path: `${PICTURES}${viewport.width}/${name}.png`, fullPage: true });
  }
  await page.setViewportSize(original);
}

/**
 * Gives `inspect(name)`, which notes what axe and the layout checks find on the screen, and `assertClean()`.
 * With `SCREENSHOTS=1` it also keeps pictures in `e2e/screenshots/`.
 */
export function inspector({ page }) {
  const faults = [];
  return {
    async inspect(name) {
      await page.evaluate(settle);
      if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
      const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
      const serious = violations
        .filter(({ impact }) => impact === 'serious' || impact === 'critical')
        .flatMap(({ id, nodes }) => nodes.map(node => `${id}: ${node.html.slice(0, 200)}`));
      faults.push(
        ...[...serious, ...(await page.evaluate(findLayoutFaults))].map(fault => `${name}: ${fault}`),
      );
      if (process.env.SCREENSHOTS) await keepPictures(page, name);
    },
    assertClean: () => assert.deepEqual(faults, []),
  };
}
