import type { Command } from 'commander';

const load = {
  data: () => import('../data.ts'),
  status: () => import('../status.ts'),
};

export function addData(program: Command): void {
  const withoutJournal = ['--without-journal', 'go on although the journal is lost'] as const;
  program.commandsGroup('Keeping data:');
  program
    .command('status')
    .description('check backups, journal, erasures, mail, disk and clock; exit 1 on a problem')
    .action(async () => (await load.status()).status());
  program
    .command('backup')
    .description("copy the database while it serves, and print the copy's path")
    .action(async () => (await load.data()).backup());
  program
    .command('restore <file>')
    .description('replace the database with a backup; stop the server first')
    .option(...withoutJournal)
    .option('--new-server-key', "go on although the backup's server key is lost")
    .action(async (file, options) => (await load.data()).restore(file, options));
  program
    .command('finish-restore')
    .description('after pg_restore, apply the deletions and revocations made since the dump')
    .option(...withoutJournal)
    .action(async options => (await load.data()).finishRestore(options));
  program
    .command('replace-server-key')
    .description('when the server key is lost: take a new one, and renew every entry secret')
    .action(async () => (await load.data()).replaceServerKey());
}
