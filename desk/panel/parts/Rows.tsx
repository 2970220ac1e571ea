import { useSignal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import { useId } from 'preact/hooks';
import { words } from '../wording.ts';

export type Tone = 'good' | 'caution' | 'bad' | 'quiet';

export function Pill({ tone, children }: { tone: Tone; children: ComponentChildren }) {
  return <span class={`pill ${tone}`}>{children}</span>;
}

interface RowProps {
  tone?: Tone;
  title: string;
  detail?: string;
  /** Makes the whole row a button. */
  onOpen?(): void;
  /** Pills, or the row's buttons. */
  children?: ComponentChildren;
}

export function Row({ tone = 'quiet', title, detail, onOpen, children }: RowProps) {
  const id = useId();
  const text = (
    <span id={id} class="row-text">
      <b>{title}</b> {detail && <span>{detail}</span>}
    </span>
  );
  return (
    <li>
      {onOpen ? (
        <button class={`row ${tone}`} onClick={onOpen}>
          {text} {children}
        </button>
      ) : (
        <div class={`row ${tone}`} role="group" aria-labelledby={id}>
          {text} {children}
        </div>
      )}
    </li>
  );
}

interface RowListProps {
  title?: string;
  /** Said when there are no rows. Without it, such a list is left out. */
  empty?: string;
  /** How many rows show until staff ask for all. */
  shownAtFirst?: number;
  /** Follows the last row, once that shows. */
  footer?: ComponentChildren;
  children: ComponentChildren[];
}

export function RowList({ title, empty, shownAtFirst = Infinity, footer, children }: RowListProps) {
  const showsAll = useSignal(false);
  const rows = children.flat().filter(Boolean);
  if (rows.length === 0 && !empty) return null;
  return (
    <section class="row-list">
      {title && <h3>{title}</h3>}
      {rows.length === 0 ? (
        <p class="muted">{empty}</p>
      ) : (
        <ul aria-label={title}>{showsAll.value ? rows : rows.slice(0, shownAtFirst)}</ul>
      )}
      {(showsAll.value || rows.length <= shownAtFirst) && footer}
      {rows.length > shownAtFirst && (
        <button class="plain" onClick={() => (showsAll.value = !showsAll.value)}>
          {showsAll.value ? words().showFewer : words().showMore(rows.length - shownAtFirst)}
        </button>
      )}
    </section>
  );
}
