import type { JournalEntry } from '../../platform/journal/journal.ts';

function subjectOf(entry: JournalEntry): string | number {
  if (entry.kind === 'invoice_numbered') return entry.year;
  if (entry.kind === 'token_revoked') return entry.token;
  if (entry.kind === 'key_revoked') return entry.key;
  if (entry.kind === 'renewal_stopped') return `${entry.member} ${entry.product}`;
  return 'member' in entry ? entry.member : '';
}

const invoiceNumberIn = (entry: JournalEntry) => (entry.kind === 'invoice_numbered' ? entry.number : 0);

/** The last event of each kind about each subject, in order. The earlier ones add nothing to a restore. */
export function latestOfEach(entries: JournalEntry[]): JournalEntry[] {
  const latest = new Map<string, JournalEntry>();
  for (const entry of entries) {
    const key = `${entry.kind} ${subjectOf(entry)}`;
    const earlier = latest.get(key);
    if (earlier && invoiceNumberIn(earlier) > invoiceNumberIn(entry)) continue;
    latest.delete(key);
    latest.set(key, entry);
  }
  return [...latest.values()];
}

/** The hashes of the members whose deletion request stands. */
export function leaversIn(entries: JournalEntry[]): Set<string> {
  const leaving = new Set<string>();
  for (const entry of entries) {
    if (entry.kind === 'deletion_requested') leaving.add(entry.member);
    if (entry.kind === 'deletion_withdrawn') leaving.delete(entry.member);
  }
  return leaving;
}
