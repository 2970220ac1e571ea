import { AppState } from 'react-native';
import { SECOND } from '@core/gymTime';
import type { ApiClient } from '../api/client';
import type { Signal } from '../utils/signal';
import type { Account } from './account';
import type { MemberServices } from './memberServices';
import type { Settings } from './settings';
import type { Wipe } from './wipe';

interface SyncOptions {
  api: ApiClient;
  account: Account;
  member: Signal<MemberServices>;
  settings: Settings;
  wipe: Wipe;
}

const RETRY_INTERVAL = 5 * SECOND;
const POLL_INTERVAL = 30 * SECOND;

/** Decides when the app talks to the server unasked. It does nothing in the background. */
export function createSync({ api, account, member, settings, wipe }: SyncOptions) {
  let failuresHandled = 0;

  async function poll() {
    const { accessSecret, deletion, notifications } = member.get();
    if (!deletion.isPending()) await Promise.all([accessSecret.sync(), notifications.collect()]);
  }

  /** Brings everything up to date: keystore first, so that the entry code waits for nothing else. */
  async function syncAll(): Promise<void> {
    failuresHandled = api.failureCount();
    await account.restoreSignIn();
    const { accessSecret, deletion, queries, readMarks } = member.get();
    // A visitor's keystore may hold a secret that the wipe has yet to remove.
    if (account.status.get() !== 'visitor') await accessSecret.load();
    const settled = deletion.isPending() && deletion.settle();
    await Promise.all([settled, readMarks.load(), poll(), queries.refresh()]);
  }

  async function retryWhatFailed() {
    const { accessSecret, deletion, queries } = member.get();
    const locked = account.status.get() === 'locked' || accessSecret.problem.get() === 'locked';
    if (locked) return syncAll();
    if (deletion.isPending()) await deletion.settle();
    // One small request finds out whether the network is back.
    if (!api.online.get()) await queries.refresh(['gym']);
    if (api.online.get()) await (api.failureCount() > failuresHandled ? syncAll() : queries.refreshFailed());
  }

  /** Returns the way to stop. */
  function start() {
    let timers: ReturnType<typeof setInterval>[] = [];
    function pause() {
      timers.forEach(timer => clearInterval(timer));
    }
    function resume() {
      pause();
      timers = [setInterval(retryWhatFailed, RETRY_INTERVAL), setInterval(poll, POLL_INTERVAL)];
    }

    const stopWatchingMember = member.subscribe(syncAll);
    const appState = AppState.addEventListener('change', state => {
      if (state === 'background') pause();
      if (state !== 'active') return;
      resume();
      wipe.retry();
      syncAll();
    });
    resume();
    settings.load().then(syncAll);

    return () => {
      pause();
      appState.remove();
      stopWatchingMember();
    };
  }

  return { start, syncAll };
}
