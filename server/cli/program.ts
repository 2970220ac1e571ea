import { Command, CommanderError } from 'commander';
import { addData } from './groups/data.ts';
import { addDesk } from './groups/desk.ts';
import { addPrivacy } from './groups/privacy.ts';
import { addSetUp } from './groups/setUp.ts';

const FAILED = 1;
const MISUSED = 2;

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
  // A command's code loads only when it runs, so that `--help` and the small commands start quickly.
  for (const addCommands of [addSetUp, addDesk, addPrivacy, addData]) addCommands(program);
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
