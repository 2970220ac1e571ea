import { effect } from '@preact/signals';
import { render } from 'preact';
import { App } from './components/App.tsx';
import { StoppedPage } from './components/StoppedPage.tsx';
import './door.css';
import { language } from './i18n/language.ts';
import { keepOfflineCopy } from './offlineCopy.ts';
import { restorePairing, type Pairing } from './pairing.ts';
import { openStore } from './storage/store.ts';

const root = document.createElement('div');
root.className = 'door';
document.body.append(root);
effect(() => void (document.documentElement.lang = language.value));

function start() {
  let pairing: Pairing | undefined;
  let isReplaced = false;

  // Two tabs would each send the recorded scans and replace the storage's key, so the latest takes over.
  navigator.locks
    .request('door', { steal: true }, async () => {
      pairing = await restorePairing(await openStore());
      if (isReplaced) pairing.reception.value?.close();
      else render(<App pairing={pairing} />, root);
      await new Promise(() => {});
    })
    .catch(error => {
      isReplaced = error instanceof DOMException && error.name === 'AbortError';
      pairing?.reception.value?.close();
      if (!isReplaced) console.error('The page could not open its storage.', error);
      render(<StoppedPage why={isReplaced ? 'otherTab' : 'noStorage'} />, root);
    });

  keepOfflineCopy();
}

if (isSecureContext) start();
else render(<StoppedPage why="notSecure" />, root);
