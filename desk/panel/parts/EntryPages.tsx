import { useSignal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import { useLayoutEffect, useRef } from 'preact/hooks';
import { ENTRIES_PAGE_SIZE } from '../../../core/api/door.ts';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';
import { Loaded } from './Loaded.tsx';
import { RowList } from './Rows.tsx';

interface EntryPagesProps<Line> {
  /** A route that takes `before`. */
  path: string;
  /** The first page, if it has been read already. */
  latest?: Line[];
  title?: string;
  empty: string;
  shownAtFirst?: number;
  children(line: Line): ComponentChildren;
}

function ReadPage<Line>({ path, draw }: { path: string; draw(page: Line[]): ComponentChildren }) {
  return <Loaded resource={useResource<Line[]>(path)}>{draw}</Loaded>;
}

/** One page at a time, so that each scan costs one short request. */
export function EntryPages<Line extends { id: string }>(props: EntryPagesProps<Line>) {
  const { path, latest, title, empty, shownAtFirst, children } = props;
  const { pages } = words();
  const before = useSignal<string | undefined>(undefined);
  const latestButton = useRef<HTMLButtonElement>(null);
  // The button that was pressed has gone, and it was at the foot of a long list.
  useLayoutEffect(() => latestButton.current?.focus(), [before.value]);

  const draw = (page: Line[]) => (
    <RowList
      title={title}
      empty={before.value ? pages.noneEarlier : empty}
      shownAtFirst={before.value ? undefined : shownAtFirst}
      footer={
        page.length === ENTRIES_PAGE_SIZE && (
          <button class="plain" onClick={() => (before.value = page.at(-1)?.id)}>
            {pages.showEarlier}
          </button>
        )
      }
    >
      {page.map(children)}
    </RowList>
  );

  if (!before.value) return latest ? draw(latest) : <ReadPage path={path} draw={draw} />;
  return (
    <>
      <button ref={latestButton} class="plain" onClick={() => (before.value = undefined)}>
        {pages.showLatest}
      </button>
      <ReadPage path={`${path}?${new URLSearchParams({ before: before.value })}`} draw={draw} />
    </>
  );
}
