import type { NotificationKind, Topic } from '../../../../core/api/news.ts';
import type { Time } from './columns.ts';

export interface NotificationTables {
  posts: { id: string; topic: Topic; title: string; body: string; publishedAt: Time };
  post_reads: { memberId: string; postId: string; readAt: Time };
  /** `id` is the time of queueing, raised to stay in order. A post's text is in `posts`. */
  notifications: {
    id: number;
    memberId: string;
    kind: NotificationKind;
    postId: string | null;
    title: string | null;
    body: string | null;
  };
}
