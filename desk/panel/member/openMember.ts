import type { Product } from '../../../core/api/catalog.ts';
import type { MemberFile } from '../../../core/api/desk.ts';
import type { Action } from '../useAction.ts';
import type { Phrase } from '../wording.ts';

/** By member: a sale whose reply was lost, kept so that it is sent again under the same key. */
export type UnansweredSales = Map<string, { key: string; product: Product }>;

export type MemberPage =
  { name: 'file' | 'sell' | 'details' | 'bar' | 'deletion' } | { name: 'correct'; passId: string };

/** What each of a member's pages works with. */
export interface OpenMember {
  file: MemberFile;
  /** The file as last read, for code that has waited since it was drawn. */
  latestFile(): MemberFile;
  action: Action;
  unansweredSales: UnansweredSales;
  show(page: MemberPage): void;
  /** Makes a change, reads the file again whatever the outcome, and returns to it on success. */
  change(name: string, work: () => Promise<Phrase | undefined>): Promise<void>;
  isBusy(name: string): boolean;
}

export interface MemberProps {
  member: OpenMember;
}
