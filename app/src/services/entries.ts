import type { EntryLine } from '@core/api/door';
import type { Scope } from './scope';

export function createEntries(scope: Scope) {
  return {
    olderThan: (lineId: string) =>
      scope.call<EntryLine[]>({ path: `/me/entries?before=${encodeURIComponent(lineId)}` }),
  };
}
