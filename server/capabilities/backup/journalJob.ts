import { statSync } from 'node:fs';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Job } from '../../platform/jobs/job.ts';
import { journalPath } from '../../platform/journal/journal.ts';
import { noticeJournalFaults } from './journalCheck.ts';

/** Writes out what a crash left between a commit and the journal's file. */
export const journalJob: Job = {
  name: 'journal',
  isDue: async gym =>
    (await gym.store.db.selectFrom('journal_queue').select('id').limit(1).execute()).length > 0,
  run: gym => gym.journal.flush(),
};

function fileOf({ config }: Gym) {
  const file = statSync(journalPath(config), { throwIfNoEntry: false });
  return file && { id: `${file.ino} ${file.birthtimeMs}`, size: file.size };
}

const lastSeen = new WeakMap<Gym['journal'], ReturnType<typeof fileOf>>();

/** Reads the journal at each start, and whenever the file has done anything but grow. */
export const journalCheckJob: Job = {
  name: 'journal check',
  needsLease: () => false,
  async isDue(gym) {
    const [before, file] = [lastSeen.get(gym.journal), fileOf(gym)];
    if (!before || !file || file.id !== before.id || file.size < before.size) return true;
    lastSeen.set(gym.journal, file);
    return false;
  },
  async run(gym) {
    await noticeJournalFaults(gym);
    lastSeen.set(gym.journal, fileOf(gym));
  },
};
