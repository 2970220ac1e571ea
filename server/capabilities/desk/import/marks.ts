import type { Gym } from '../../../platform/gym/gym.ts';
import type { JournalTx } from '../../../platform/journal/journal.ts';
import { sha256 } from '../../../platform/util/ids.ts';
import type { Person } from './people.ts';

/**
 * Keyed hashes by which a later import knows this person, even once they have changed their details or
 * been erased. The loose one still fits if the address in the file has been edited.
 */
export const marksOf = (gym: Gym, { key, details }: Person) => ({
  exact: gym.vault.fingerprint(`import ${key} ${details.email ?? ''}`),
  loose: gym.vault.fingerprint(`import ${key}`),
});

/** For someone who has asked for deletion: a backup from before their import lacks their marks. */
export async function journalMarks({ tx, record }: JournalTx, memberId: string): Promise<void> {
  const rows = await tx.selectFrom('import_marks').select('mark').where('memberId', '=', memberId).execute();
  if (rows.length === 0) return;
  await record({ kind: 'import_marks', member: sha256(memberId), marks: rows.map(row => row.mark) });
}
