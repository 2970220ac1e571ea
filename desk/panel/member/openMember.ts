import type { MemberFile } from '../../../core/api/desk.ts';
import type { Action } from '../useAction.ts';
import type { Phrase } from '../wording.ts';

export type MemberPage =
  { name: 'file' | 'sell' | 'details' | 'bar' | 'deletion' } | { name: 'correct'; passId: string };

/** What each of a member's pages works with. */
export interface OpenMember {
  file: MemberFile;
  /** The file as last read, for code that has waited since it was drawn. */
  latestFile(): MemberFile;
  action: Action;
  show(page: MemberPage): void;
  /** Makes a change, reads the file again whatever the outcome, and returns to it on success. */
  change(name: string, work: () => Promise<Phrase | undefined>): Promise<void>;
  isBusy(name: string): boolean;
}

export interface MemberProps {
  member: OpenMember;
}
