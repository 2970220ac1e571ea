import { survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import type { QueryCache } from './queryCache';
import type { Scope } from './scope';

/** The posts opened on this phone. They count at once, and reach the server when it can be reached. */
export function createReadMarks(scope: Scope, queries: QueryCache) {
  const marks = createSignal<string[]>([]);

  function report(postId: string) {
    if (!scope.signedIn()) return;
    scope
      .call({ method: 'POST', path: `/posts/${encodeURIComponent(postId)}/read` })
      .catch(survive('report a post as read'));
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
      if (marks.get().includes(postId)) return;
      marks.set([...marks.get(), postId]);
      scope.preferences.write('readMarks', marks.get()).catch(survive('save read marks'));
      report(postId);
    },
  };
}
