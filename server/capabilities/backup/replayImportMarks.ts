import type { Db } from '../../platform/db/store.ts';
import type { JournalEntry } from '../../platform/journal/journal.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { leaversIn } from './journalSummary.ts';

/** Keeps an import from bringing back a leaver, even if the restored database has never held them. */
export async function replayImportMarks(tx: Db, journal: JournalEntry[]): Promise<void> {
  const leavers = leaversIn(journal);
  const frozen = await tx.selectFrom('members').select('id').where('eraseAt', 'is not', null).execute();
  const ids = new Map(frozen.map(({ id }) => [sha256(id), id]));
  for (const entry of journal) {
    if (entry.kind !== 'import_marks' || !leavers.has(entry.member)) continue;
    await tx
      .insertInto('import_marks')
      .values(entry.marks.map(mark => ({ mark, memberId: ids.get(entry.member) ?? null })))
      .onConflict(conflict => conflict.doNothing())
      .execute();
  }
}
