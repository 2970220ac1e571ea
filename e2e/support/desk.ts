import assert from 'node:assert/strict';
import type { Browser, Page, Request } from 'playwright-core';
import { bundleDesk } from '../../scripts/bundleDesk.js';
import { controlsOf, openWindow, type WindowOptions } from './browser.ts';
import { eventually } from './eventually.ts';
import type { Lifetime } from './lifetime.ts';

// So that a test file run by itself meets the page as its sources are now.
await bundleDesk();

interface DeskOptions extends WindowOptions {
  /** Pairs with it. */
  key?: string;
  /** Stops the computer's clock and timers there, until `page.clock` moves them. */
  now?: number;
}

/** The front desk's computer, on `/door`. */
export async function openDesk(t: Lifetime, browser: Browser, url: string, options: DeskOptions = {}) {
  const { key, now, ...window } = options;
  const page = await openWindow(t, browser, { viewport: { width: 1280, height: 800 }, ...window });
  return visitDoor(page, url, { key, now });
}

/** Opens `/door` in a window that is already there. */
export async function visitDoor(
  page: Page,
  url: string,
  { key, now }: Pick<DeskOptions, 'key' | 'now'> = {},
) {
  if (now !== undefined) {
    await page.clock.install({ time: now - 3_600_000 });
    await page.clock.pauseAt(now);
  }
  const controls = controlsOf(page);
  const result = page.locator('#result[role=status]');

  const unanswered = new Set<Request>();
  page.on('request', request => unanswered.add(request));
  page.on('requestfinished', request => unanswered.delete(request));
  page.on('requestfailed', request => unanswered.delete(request));
  page.on('framenavigated', () => unanswered.clear());

  /** Waits until the page has had all its answers, and has asked for nothing more. */
  const settle = () =>
    eventually(async () => {
      assert.equal(unanswered.size, 0);
      await page.evaluate('0');
      assert.equal(unanswered.size, 0);
    });

  async function pair(typed: string) {
    await controls.fill(/^(Reader key|Clé de lecteur)$/, typed);
    await page.keyboard.press('Enter');
  }

  await page.goto(`${url}/door`);
  if (key) {
    await pair(key);
    await controls.see(/^(Ready|Prêt)$/);
    await settle();
  }
  return {
    ...controls,
    result,
    pair,
    settle,

    /** Moves the computer's clock on, between two requests so that neither times out. */
    async wait(ms: number) {
      await settle();
      await page.clock.fastForward(ms);
      await settle();
    },

    /** Waits until the service worker holds its copy of the page. */
    installed: () => page.evaluate('navigator.serviceWorker.ready.then(() => true)'),

    /** Types wherever the focus is, as a USB scanner does. */
    async scan(code: string, end = 'Enter') {
      await page.keyboard.type(code);
      await page.keyboard.press(end);
    },

    /** Checks in by address. */
    async checkIn(email: string) {
      await controls.fill(/e-mail address$|Adresse e-mail du membre$/, email);
      await page.keyboard.press('Enter');
    },

    /** Waits for a result with that text, and gives its colour and its lines. */
    async read(expected: string) {
      const shown = result.locator('.result', { hasText: expected });
      const tone = (await shown.getAttribute('class'))?.replace('result ', '');
      return [tone, ...(await shown.locator('p:not(:empty), li').allTextContents())];
    },

    /** The lines of the list of recent scans, latest first. */
    async rows(list = 'Recent scans') {
      const texts = await controls.role('list', list).locator('.scan-text').allInnerTexts();
      return texts.map(text => text.replace(/\n+/g, ' | '));
    },

    row: (text: string) => page.locator('.scan-row', { hasText: text }),
  };
}
export type Desk = Awaited<ReturnType<typeof openDesk>>;
