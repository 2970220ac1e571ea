import { importMembers, type ImportOptions } from '../capabilities/desk/import/importMembers.ts';
import type { ImportPlan } from '../capabilities/desk/import/plan.ts';
import { printable } from '../capabilities/timetable/normalize.ts';
import { describeFault } from '../capabilities/timetable/problems.ts';
import { SetupError } from '../platform/settings/config.ts';
import { counted } from './output.ts';
import { readText } from './readText.ts';
import { withGym } from './withGym.ts';

const BYTES_LIMIT = 32 * 1024 * 1024;
const PROGRESS_STEP = 2000;

function progressPrinter(): ImportOptions['onProgress'] {
  const printed = { checked: 0, written: 0 };
  return (step, done, total) => {
    if (done < total && done - printed[step] < PROGRESS_STEP) return;
    printed[step] = done;
    console.log(
      step === 'checked' ? `Checked ${done} of ${total} rows.` : `Wrote ${done} of ${total} records.`,
    );
  };
}

const passes = (count: number) => `${count} ${count === 1 ? 'pass' : 'passes'}`;

function report(
  { members, remarks, knownMembers, knownPasses, ...plan }: ImportPlan,
  dryRun = false,
): string[] {
  const added = `${counted(members.length, 'member')} and ${passes(plan.passes.length)}`;
  const known = `${counted(knownMembers, 'member')} and ${passes(knownPasses)}`;
  const outcome = members.length + plan.passes.length > 0 ? `Imported ${added}.` : 'Nothing changed.';
  return [
    ...remarks.map(({ row, text }) => `Row ${row}: ${text}.`),
    ...(knownMembers > 0 ? [`Already here, and left as they are: ${known}.`] : []),
    dryRun ? `This was a dry run: nothing was imported. A real run would add ${added}.` : outcome,
  ];
}

export async function importFile(
  path: string,
  options: Pick<ImportOptions, 'dates' | 'dryRun'>,
): Promise<void> {
  const text = await readText(path, BYTES_LIMIT);
  await withGym(async gym => {
    const outcome = await importMembers(gym, text, { ...options, onProgress: progressPrinter() });
    const { ignoredColumns } = outcome;
    if (ignoredColumns.length > 0) console.log(printable(`Columns ignored: ${ignoredColumns.join(', ')}.`));
    if ('faults' in outcome) {
      console.error(outcome.faults.map(describeFault).join('\n'));
      throw new SetupError(
        `Nothing was imported, because of ${counted(outcome.faults.length, 'faulty row')}.`,
      );
    }
    const reminder = `Delete ${path} and its copies once it is imported: it holds personal data that no erasure reaches.`;
    console.log([...report(outcome.plan, options.dryRun), reminder].map(printable).join('\n'));
  });
}
