import { survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import type { QueryCache } from './queryCache';
import type { Scope } from './scope';

/** What has been read on this phone. It counts at once, and a post's mark reaches the server when it can. */
export function createReadMarks(scope: Scope, queries: QueryCache) {
  const marks = createSignal<string[]>([]);

  function report(postId: string) {
    if (!scope.signedIn()) return;
    scope
      .call({ method: 'POST', path: `/posts/${encodeURIComponent(postId)}/read` })
      .catch(survive('report a post as read'));
  }

  /** Gives those that were unread. */
  function mark(ids: string[]): string[] {
    const unread = ids.filter(id => !marks.get().includes(id));
    if (unread.length > 0) {
      marks.set([...marks.get(), ...unread]);
      scope.preferences.write('readMarks', marks.get()).catch(survive('save read marks'));
    }
    return unread;
  }

  queries.onFetched(name => {
    if (name !== 'posts') return;
    const unreported = queries.dataOf('posts')?.filter(post => !post.readAt && marks.get().includes(post.id));
    unreported?.forEach(post => report(post.id));
  });

  return {
    marks,

    async load() {
      const stored = await scope.preferences.read('readMarks').catch(survive('load read marks'));
      if (stored) marks.set([...new Set([...stored, ...marks.get()])]);
    },

    markRead(postId: string) {
      mark([postId]).forEach(report);
    },

    markNotificationsRead() {
      mark((queries.dataOf('notifications') ?? []).map(({ id }) => id));
    },
  };
}
