import { type Command, Option } from 'commander';
import { TOPICS } from '../../../core/api/news.ts';

const load = {
  desk: () => import('../staffCommands.ts'),
};

export function addDesk(program: Command): void {
  program.commandsGroup('At the desk:');
  program
    .command('sell <member> <product>')
    .description("record a sale paid at the desk, by the member's address or id and the product's id")
    .action(async (member, product) => (await load.desk()).sellProduct(member, product));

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
