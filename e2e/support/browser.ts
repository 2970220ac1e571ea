import {
  chromium,
  type Browser,
  type BrowserContext,
  type BrowserContextOptions,
  type Page,
} from 'playwright-core';
import { PATIENCE } from './eventually.ts';
import type { Lifetime } from './lifetime.ts';

export type Language = 'en' | 'fr';

export const launchBrowser = (): Promise<Browser> =>
  chromium.launch({ executablePath: process.env.CHROMIUM });

export interface WindowOptions extends BrowserContextOptions {
  language?: Language;
}

const contextOptions = ({ language, ...options }: WindowOptions): BrowserContextOptions => ({
  locale: language === 'fr' ? 'fr-FR' : 'en-GB',
  timezoneId: 'Europe/Paris',
  viewport: { width: 390, height: 844 },
  ...options,
});

/** An uncaught error or a breach of the page's policy fails the test. */
function openWatchedPage(t: Lifetime, context: BrowserContext) {
  context.setDefaultTimeout(PATIENCE);
  const errors: string[] = [];
  context.on('weberror', failure => errors.push(String(failure.error().stack)));
  context.on('console', message => {
    if (message.text().includes('Content Security Policy')) errors.push(message.text());
  });
  t.after(async () => {
    await context.close();
    if (errors.length > 0) throw new Error(`The page failed:\n${errors.join('\n')}`);
  });
  return context.newPage();
}

/** A window with storage of its own. */
export async function openWindow(t: Lifetime, browser: Browser, options: WindowOptions = {}) {
  return openWatchedPage(t, await browser.newContext(contextOptions(options)));
}

/** A browser of its own, which keeps its storage in the folder `profile` from one start to the next. */
export async function startComputer(
  t: Lifetime,
  profile: string,
  options: WindowOptions & { args?: string[] } = {},
) {
  const settings = { executablePath: process.env.CHROMIUM, ...contextOptions(options) };
  return openWatchedPage(t, await chromium.launchPersistentContext(profile, settings));
}

/** What a user can see and do on a page. Screens under the one in front are out of reach, as they are for a user. */
export function controlsOf(page: Page) {
  type Name = string | RegExp;
  const role = (kind: Parameters<Page['getByRole']>[0], name: Name) =>
    page.getByRole(kind, { name, exact: true });
  const text = (wanted: Name) =>
    page
      .getByText(wanted, { exact: true })
      .and(page.locator(':not([aria-hidden=true] *)'))
      .filter({ visible: true });
  return {
    page,
    role,
    text,
    tap: (name: Name) => role('button', name).click(),
    fill: (label: Name, value: string) => role('textbox', label).fill(value),
    heading: (name: Name) => role('heading', name).first().waitFor(),
    async see(...texts: Name[]) {
      for (const wanted of texts) await text(wanted).first().waitFor();
    },
    gone: (wanted: Name) => text(wanted).first().waitFor({ state: 'detached' }),
  };
}
export type Controls = ReturnType<typeof controlsOf>;
