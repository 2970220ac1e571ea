import { SECOND } from '@core/gymTime';
import type { Tone } from '../theme';
import { createSignal } from './signal';

const READING_TIME_PER_CHARACTER = 60;

export interface Toast {
  message: string;
  tone: Tone;
  duration: number;
  detail?: string;
  onPress?: () => void;
  /** Toasts show in this order. Only an answer does not wait for its turn. */
  rank: (typeof RANKS)[number];
}

const RANKS = ['answer', 'personal', 'news'] as const;

/** What `Toasts` has yet to show. The first is on screen. */
export const toasts = createSignal<Toast[]>([]);

const notifications = () => toasts.get().filter(({ rank }) => rank !== 'answer');

/** Answers what the member just did, at once. A notification that it covers shows again afterwards. */
export function toast(message: string, { tone = 'good' }: { tone?: Tone } = {}) {
  const answer: Toast = { message, tone, duration: (tone === 'good' ? 3 : 6) * SECOND, rank: 'answer' };
  toasts.set([answer, ...notifications()]);
}

/** Shows a notification in its turn, for long enough to read it. */
export function queueToast(notification: Required<Pick<Toast, 'message' | 'detail' | 'onPress' | 'rank'>>) {
  const duration = Math.max(6 * SECOND, notification.detail.length * READING_TIME_PER_CHARACTER);
  const queue: Toast[] = [...toasts.get(), { ...notification, tone: 'plain', duration }];
  toasts.set(RANKS.flatMap(rank => queue.filter(queued => queued.rank === rank)));
}

export function dismissToast(shown: Toast) {
  toasts.set(toasts.get().filter(queued => queued !== shown));
}

export function dismissAnswer() {
  toasts.set(notifications());
}

/** Drops those that are waiting too. */
export function clearToasts() {
  toasts.set([]);
}
