import type { Instant } from './catalog.ts';

export const TOPICS = ['news', 'classes', 'events'] as const;
export type Topic = (typeof TOPICS)[number];

export interface Post {
  id: string;
  topic: Topic;
  title: string;
  body: string;
  publishedAt: Instant;
  /** Always `null` for a visitor. */
  readAt: Instant | null;
}

export const NOTIFICATION_KINDS = [
  'post',
  'session_cancelled',
  'session_moved',
  'session_changed',
  'order_paid',
  'order_refunded',
  'payment_failed',
] as const;
export type NotificationKind = (typeof NOTIFICATION_KINDS)[number];

/** Listed oldest first; pass the last `id` as `after` to get only newer ones. */
export interface MemberNotification {
  id: string;
  kind: NotificationKind;
  postId?: string;
  title: string;
  body: string;
  at: Instant;
}
