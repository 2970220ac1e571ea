import { effect, signal } from '@preact/signals';
import { MINUTE } from '../core/gymTime.ts';
import { cameraChoice } from './camera/camera.ts';

/** Set by the bundler: a hash of the page's files, which the service worker has too. */
declare const VERSION: string;

/** A browser looks for a new worker when a page loads, and this one stays open for weeks. */
const CHECK_EVERY = 10 * MINUTE;

/** The server has been upgraded since this page was loaded. */
export const isOutdated = signal(false);

/** Has the service worker keep a copy of the page, of the same release as the server. */
export function keepOfflineCopy() {
  const workers = navigator.serviceWorker;
  // Absent from some private windows, where the page works until it is closed.
  if (!workers) return;
  workers.onmessage = ({ data }) => (isOutdated.value = data !== VERSION);

  effect(() => {
    const address = `/assets/desk/serviceWorker.js${cameraChoice.value === 'off' ? '' : '?camera'}`;
    const install = () =>
      workers
        .register(address, { scope: '/door' })
        .catch(error => console.warn('The page could not keep a copy of itself.', error));
    void install();
    // An update fails during an outage, and is tried again.
    const timer = setInterval(async () => (await install())?.update().catch(() => {}), CHECK_EVERY);
    return () => clearInterval(timer);
  });
}
