import { Command, CommanderError, Option } from 'commander';
import { KEY_ROLES } from '../../core/api/keys.ts';
import { TOPICS } from '../../core/api/news.ts';

const FAILED = 1;
const MISUSED = 2;

/** A command's code loads only when it runs, so that `--help` and the small commands start quickly. */
const load = {
  serve: () => import('./serve.ts'),
  keys: () => import('./keys.ts'),
  publish: () => import('./publish.ts'),
  desk: () => import('./staffCommands.ts'),
  data: () => import('./data.ts'),
  mail: () => import('./mail.ts'),
};

function addSetUp(program: Command): void {
  program.commandsGroup('Setting up:');
  program
    .command('serve')
    .description('run the server, on an empty gym the first time')
    .action(async () => (await load.serve()).serve());

  const key = program.command('key').description('create, list and revoke reader, desk and staff keys');
  key
    .command('create')
    .description('print a new key as the last line')
    .addOption(
      new Option('--role <role>', 'door, reception or back office').choices(KEY_ROLES).makeOptionMandatory(),
    )
    .requiredOption('--name <name>', 'who or what will use it')
    .action(async options => (await load.keys()).create(options));
  key
    .command('list')
    .description('list the keys, without their secrets')
    .action(async () => (await load.keys()).list());
  key
    .command('revoke <id>')
    .description('stop a key at once, by its id or name')
    .action(async which => (await load.keys()).revoke(which));

  program
    .command('publish <file>')
    .description('publish a catalogue (JSON) or a timetable (CSV)')
    .option('--weeks <n>', 'how many weeks from today the weekly rows fill', '4')
    .addOption(
      new Option('--dates <order>', 'how to read a date such as 01/02/2027').choices([
        'day-first',
        'month-first',
      ]),
    )
    .option('--dry-run', 'list the changes without making them')
    .action(async (file, options) => (await load.publish()).publish(file, options));

  program
    .command('test-mail <email>')
    .description('send one mail through SMTP_URL')
    .action(async email => (await load.mail()).testMail(email));
}

function addDesk(program: Command): void {
  program.commandsGroup('At the desk:');
  program
    .command('sell <email> <product>')
    .description("record a sale paid at the desk, by the product's id")
    .action(async (email, product) => (await load.desk()).sellProduct(email, product));

  const order = program.command('order').description('list, confirm, drop and refund orders');
  order
    .command('list')
    .description('list the latest orders')
    .option('--status <status>', 'pending, paid, failed or refunded', 'pending')
    .option('--email <email>', "only this member's")
    .action(async options => (await load.desk()).showOrders(options));
  const onOrder = {
    confirm: 'the member has paid a pending order',
    drop: 'a pending order will not be paid',
    refund: 'issue a credit note, and cancel the pass and its bookings',
  };
  for (const name of ['confirm', 'drop', 'refund'] as const) {
    order
      .command(`${name} <id>`)
      .description(onOrder[name])
      .action(async id => (await load.desk())[name](id));
  }

  const session = program.command('session').description('list and cancel sessions');
  session
    .command('list')
    .description('list the sessions of a week')
    .option('--from <date>', 'the first date, as YYYY-MM-DD (default: today)')
    .option('--to <date>', 'the last date')
    .action(async options => (await load.desk()).showSessions(options));
  session
    .command('cancel <id>')
    .description('cancel a session, give the entries back and tell its members')
    .action(async id => (await load.desk()).cancel(id));

  program
    .command('post')
    .description('post news and notify those who follow its topic')
    .addOption(new Option('--topic <topic>', 'where it belongs').choices(TOPICS).default('news'))
    .requiredOption('--title <title>', 'one line')
    .option('--body <text>', 'the text')
    .addOption(new Option('--body-file <file>', 'a file that holds the text').conflicts('body'))
    .action(async options => (await load.desk()).post(options));
}

function addData(program: Command): void {
  const withoutJournal = ['--without-journal', 'go on although the journal is lost'] as const;
  program.commandsGroup('Keeping data:');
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

export async function runCommand(): Promise<void> {
  // Whatever a command or a library creates is private.
  process.umask(0o077);
  const program = new Command('climbing-gym')
    .description("The server of a climbing gym's member app. Its settings are environment variables.")
    .option('--settings <file>', 'read settings from a file of NAME=value lines')
    .configureHelp({ showGlobalOptions: true })
    .configureOutput({ outputError: (text, write) => write(`${text.trim().replaceAll('\n', ' ')}\n`) })
    .exitOverride()
    .hook('preAction', command => {
      const { settings } = command.opts<{ settings?: string }>();
      if (settings) process.loadEnvFile(settings);
    });
  for (const addCommands of [addSetUp, addDesk, addData]) addCommands(program);
  try {
    await program.parseAsync();
  } catch (error) {
    if (error instanceof CommanderError) {
      process.exitCode = error.exitCode === 0 ? 0 : MISUSED;
    } else {
      console.error((await import('./failure.ts')).explain(error));
      process.exitCode = FAILED;
    }
  }
}
