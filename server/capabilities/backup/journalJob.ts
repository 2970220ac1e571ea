import type { Job } from '../../platform/jobs/job.ts';

/** Writes out what a crash left between a commit and the journal's file. */
export const journalJob: Job = {
  name: 'journal',
  isDue: async gym =>
    (await gym.store.db.selectFrom('journal_queue').select('id').limit(1).execute()).length > 0,
  run: gym => gym.journal.flush(),
};
