import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';
import type { Browser } from 'playwright-core';
import { bundleDesk } from '../../scripts/bundleDesk.js';
import { controlsOf, openWindow, type WindowOptions } from './browser.ts';
import type { Lifetime } from './lifetime.ts';

const MAIN = fileURLToPath(new URL('../../server/demo/main.ts', import.meta.url));

/** Runs the demo as `npm start` does, with its clock starting at `now`, and reads what it prints. */
export async function startDemo(t: Lifetime, now: string, env: Record<string, string> = {}) {
  await bundleDesk();
  const shiftClock = `const real = Date.now, shift = ${Date.parse(now)} - real(); Date.now = () => real() + shift;`;
  const demo = spawn(
    process.execPath,
    ['--import', `data:text/javascript,${encodeURIComponent(shiftClock)}`, MAIN],
    { env: { PORT: '0', ...env }, stdio: ['ignore', 'pipe', 'inherit'] },
  );
  const exited = once(demo, 'exit');
  function stop() {
    demo.kill();
    return exited;
  }
  t.after(stop);

  let printed = '';
  await new Promise((resolve, reject) => {
    demo.stdout.setEncoding('utf8').on('data', text => {
      printed += text;
      if (/Reader key +\S+\n/.test(printed)) resolve(printed);
    });
    demo.on('exit', () => reject(new Error(`The demo stopped:\n${printed}`)));
  });
  const find = (pattern: RegExp) => pattern.exec(printed)?.[1] ?? '';
  return {
    url: find(/App preview +(\S+)\/preview\//),
    stop,
    deskKey: find(/Desk key +(\S+)/),
    readerKey: find(/Reader key +(\S+)/),
    member: (name: string) => ({
      email: find(new RegExp(`(${name}@\\S+)`)),
      password: find(/password: (\S+)\)/),
    }),
  };
}

interface FirstPageOptions extends WindowOptions {
  /** Starts the browser's clock there. */
  now?: number;
}

/** The demo's first page, with the two devices in its frames. */
export async function openFirstPage(
  t: Lifetime,
  browser: Browser,
  url: string,
  options: FirstPageOptions = {},
) {
  const { now, ...window } = options;
  const page = await openWindow(t, browser, { viewport: { width: 1440, height: 900 }, ...window });
  if (now !== undefined) await page.clock.install({ time: now });
  await page.goto(url);
  const controls = controlsOf(page);
  const device = (pane: string) => controlsOf(page.frameLocator(`.pane.${pane} iframe`) as never);
  const [phone, door] = [device('phone'), device('door')];
  return {
    ...controls,
    phone,
    door,
    hold: () => controls.tap(/^(Hold the phone to the reader|Présenter le téléphone au lecteur)$/),

    async signInAs(name: string) {
      await controls.tap(new RegExp(`^${name}`));
      await controls.see(/^(The code changes every|Le code change toutes)/);
    },
  };
}
