import { fstatSync, statSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { join } from 'node:path';
import { nextCount } from '../db/counters.ts';
import type { Db, Store } from '../db/store.ts';
import type { Config } from '../settings/config.ts';
import { coalesceCalls } from '../util/coalesceCalls.ts';
import { describeFailure, type Log } from '../util/log.ts';

/** What a restore must not undo. `member` is the SHA-256 of the user id; `token` and `key` are hashes too. */
export type JournalEvent =
  | { kind: 'deletion_requested'; member: string }
  | { kind: 'deletion_withdrawn'; member: string }
  /** The keyed hashes by which an import knows someone who has asked for deletion. */
  | { kind: 'import_marks'; member: string; marks: string[] }
  | { kind: 'access_reset'; member: string }
  | { kind: 'password_changed'; member: string }
  | { kind: 'bar_changed'; member: string; barred: boolean }
  /** Made by `addressChanged`. */
  | { kind: 'address_changed'; member: string; sealed?: string }
  | { kind: 'renewal_stopped'; member: string; product: string }
  | { kind: 'token_revoked'; token: string }
  | { kind: 'key_revoked'; key: string }
  | { kind: 'invoice_numbered'; year: number; number: number };

/** Lines about the file itself. `trimmed` stands for entries that a restore no longer needs. */
type JournalMark = { kind: 'journal_began' | 'journal_lost' | 'trimmed' };

export type JournalEntry = (JournalEvent | JournalMark) & {
  /** Numbers the events in the order of their commits, with no gap. Release 1.0.0 gave none. */
  seq?: number;
  /** The entries from this number up to `seq` were trimmed, not lost. */
  from?: number;
  at: number;
};

/** The number of the last event that a database holds. */
export const JOURNAL_COUNTER = 'journal';

/** A transaction that can also write to the journal. */
export interface JournalTx {
  tx: Db;
  record(event: JournalEvent): Promise<void>;
}

export interface Journal {
  /** Like `store.write`; what the work records is in the file before this resolves. */
  write<T>(work: (journalTx: JournalTx) => Promise<T>): Promise<T>;
  writeExclusive<T>(work: (journalTx: JournalTx) => Promise<T>): Promise<T>;
  /** Moves committed entries to the file. After a crash or with two processes, one may be there twice. */
  flush(): Promise<void>;
}

const BATCH = 5000;

export const journalPath = (config: Config): string => join(config.dataDir, 'journal.jsonl');

/** Entries wait in a table, so that the file never holds an event that was rolled back. */
export function openJournal(config: Config, store: Store, now: () => number, log: Log): Journal {
  const path = journalPath(config);

  /** Says whether more may be waiting. */
  async function flushBatch(): Promise<boolean> {
    const waiting = await store.db
      .selectFrom('journal_queue')
      .selectAll()
      .orderBy('id')
      .limit(BATCH)
      .execute();
    if (waiting.length === 0) return false;
    const file = await open(path, 'a', 0o600);
    try {
      // The line break comes first, so that a line torn by a crash cannot swallow the next.
      await file.appendFile(waiting.map(row => `\n${row.entry}`).join(''));
      await file.sync();
      const ids = waiting.map(row => row.id);
      return await store.write(async tx => {
        // The nightly trim replaced the file meanwhile, perhaps without these lines.
        if (fstatSync(file.fd).ino !== statSync(path).ino) return true;
        await tx.deleteFrom('journal_queue').where('id', 'in', ids).execute();
        return waiting.length === BATCH;
      });
    } finally {
      await file.close();
    }
  }

  const flush = coalesceCalls(async () => {
    while (await flushBatch());
  });

  const through =
    (write: Store['write']) =>
    async <T>(work: (journalTx: JournalTx) => Promise<T>) => {
      const result = await write(async tx => {
        const at = now();
        const events: JournalEvent[] = [];
        const result = await work({ tx, record: async event => void events.push(event) });
        // Numbered last, so that the counter is the last lock that a transaction takes.
        for (const event of events) {
          const seq = await nextCount(tx, JOURNAL_COUNTER);
          const entry = JSON.stringify({ seq, at, ...event } satisfies JournalEntry);
          await tx.insertInto('journal_queue').values({ entry }).execute();
        }
        return result;
      });
      // The work is committed, so this cannot fail it; a job tries again.
      await flush().catch(error => log(`The journal could not be written: ${describeFailure(error)}`));
      return result;
    };

  return { write: through(store.write), writeExclusive: through(store.writeExclusive), flush };
}
