import type { Command } from 'commander';

const load = () => import('../privacyCommands.ts');

export function addPrivacy(program: Command): void {
  program.commandsGroup("A member's data, by their e-mail address or id:");
  const deletion = program.command('deletion').description('preview, enter and withdraw a deletion request');
  const actions = {
    preview: 'say what a request would do, and change nothing',
    request: 'enter a request made by letter or in person',
    withdraw: 'keep the account, until the night of its erasure',
  };
  for (const name of ['preview', 'request', 'withdraw'] as const) {
    deletion
      .command(`${name} <member>`)
      .description(actions[name])
      .action(async member => (await load())[name](member));
  }
  program
    .command('export <member>')
    .description("print all of a member's data as JSON")
    .action(async member => (await load()).printExport(member));
}
