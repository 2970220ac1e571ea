import { JOURNAL_LOST, JOURNAL_UNAPPLIED } from '../capabilities/backup/journalCheck.ts';
import { readStatus } from '../capabilities/backup/status.ts';
import { megabytes } from '../platform/gym/disk.ts';
import type { Gym } from '../platform/gym/gym.ts';
import { counted, wallClock } from './output.ts';
import { withGym } from './withGym.ts';

/** What is so, and each thing that may be wrong with it. */
type Finding = [fact: string, ...problems: (string | false)[]];

async function findings(gym: Gym): Promise<Record<string, Finding>> {
  const status = await readStatus(gym);
  const { lastBackupAt, expiredBackups, overdueErasures, stuckMail, clockJumpedFrom } = status;
  const backup: Finding = [
    lastBackupAt === undefined
      ? 'There is none.'
      : `The last one was made on ${wallClock(gym, lastBackupAt)}.`,
    status.isBackupLate && 'One should be made each night: see that the server runs, and read its log.',
    expiredBackups > 0 && `${counted(expiredBackups, 'file')} should have been deleted.`,
  ];
  return {
    Backup: gym.config.databaseUrl
      ? ['On PostgreSQL, you make and expire them: this is not checked.']
      : backup,
    Journal: [
      status.isJournalLost ? '' : 'No entry that a restore needs is missing.',
      status.isJournalLost && JOURNAL_LOST,
      status.isJournalUnapplied && JOURNAL_UNAPPLIED,
    ],
    Erasure: [
      `${counted(status.awaitingErasure, 'member')} awaiting erasure.`,
      overdueErasures > 0 && `${overdueErasures} overdue: see that the server runs, and read its log.`,
      status.isCompactionLate &&
        'Erased data is still in the files, close to its deadline: the log says why.',
    ],
    Mail: [
      `${status.waitingMail} waiting.`,
      stuckMail > 0 && `${stuckMail} stuck for over an hour: try "climbing-gym test-mail".`,
    ],
    Disk: [
      `${megabytes(status.freeBytes)} free.`,
      status.freeBytes < status.neededBytes && `Backup and compaction need ${megabytes(status.neededBytes)}.`,
    ],
    Clock: [
      `It is ${wallClock(gym, gym.now())}.`,
      clockJumpedFrom !== undefined &&
        `The server last trusted it on ${wallClock(gym, clockJumpedFrom)}: it has jumped, or the server was stopped.`,
    ],
  };
}

export const status = (): Promise<void> =>
  withGym(async gym => {
    for (const [subject, [fact, ...possible]] of Object.entries(await findings(gym))) {
      const problems = possible.filter(Boolean);
      if (problems.length > 0) process.exitCode = 1;
      const verdict = problems.length > 0 ? 'PROBLEM' : 'ok';
      console.log(`${subject.padEnd(9)}${verdict.padEnd(9)}${[fact, ...problems].join(' ').trim()}`);
    }
  });
