import { inChunks } from '../../../platform/db/inChunks.ts';
import type { Db } from '../../../platform/db/store.ts';
import type { Gym } from '../../../platform/gym/gym.ts';
import { newSealedSecret } from '../../members/secrets.ts';
import { settleOrder, type DateOrder } from '../../timetable/days.ts';
import { tryRows, type Fault } from '../../timetable/problems.ts';
import { readTable } from '../../timetable/table.ts';
import { MEMBER_LIST } from './layout.ts';
import { journalMarks } from './marks.ts';
import { groupPeople } from './people.ts';
import { planImport, type ImportPlan } from './plan.ts';
import { readExisting } from './recognise.ts';
import { memberRowReader } from './rows.ts';

export interface ImportOptions {
  dates?: DateOrder;
  dryRun?: boolean;
  /** Hears of each row checked, then of each batch of new members and passes written. */
  onProgress?: (step: 'checked' | 'written', done: number, total: number) => void;
}

/** With any fault, nothing is planned or written. */
export type ImportOutcome = { ignoredColumns: string[] } & ({ faults: Fault[] } | { plan: ImportPlan });

const byRow = (a: { row: number }, b: { row: number }) => a.row - b.row;

async function readPeople(gym: Gym, text: string, { dates, onProgress }: ImportOptions) {
  const table = readTable(text, MEMBER_LIST);
  const dateCells = table.rows.flatMap(({ birthDate, startDate, endDate }) => [
    birthDate,
    startDate,
    endDate,
  ]);
  const products = await gym.store.db.selectFrom('products').selectAll().execute();
  const readRow = memberRowReader(gym, products, dates ?? settleOrder(dateCells, table.hasFrenchHeadings));
  let checked = 0;
  const { results, faults } = tryRows(table.rows, cells => {
    onProgress?.('checked', ++checked, table.rows.length);
    return readRow(cells);
  });
  const { ignoredColumns } = table;
  return { ...groupPeople(results), faults: [...table.faults, ...faults].sort(byRow), ignoredColumns };
}

async function write(
  gym: Gym,
  tx: Db,
  { members, passes, marks }: ImportPlan,
  { onProgress }: ImportOptions,
) {
  const at = gym.now();
  let written = 0;
  const advance = (rows: unknown[]) => {
    onProgress?.('written', (written += rows.length), members.length + passes.length);
    return [];
  };
  await inChunks(members, async rows => {
    const secrets = rows.map(({ id }) => ({
      memberId: id,
      sealed: newSealedSecret(gym.vault, id),
      issuedAt: at,
    }));
    await tx.insertInto('members').values(rows).execute();
    await tx.insertInto('access_secrets').values(secrets).execute();
    return advance(rows);
  });
  await inChunks(marks, rows => tx.insertInto('import_marks').values(rows).execute());
  await inChunks(passes, async rows => {
    await tx.insertInto('entitlements').values(rows).execute();
    return advance(rows);
  });
  const touched = new Set([...members.map(({ id }) => id), ...passes.map(({ memberId }) => memberId)]);
  await inChunks([...touched], ids =>
    tx
      .insertInto('staff_changes')
      .values(ids.map(memberId => ({ memberId, at, kind: 'member_imported' as const })))
      .execute(),
  );
}

/** Adds a CSV file's members and running passes, all or nothing. It issues no invoice and sends no mail. */
export async function importMembers(
  gym: Gym,
  text: string,
  options: ImportOptions = {},
): Promise<ImportOutcome> {
  const { people, remarks, faults, ignoredColumns } = await readPeople(gym, text, options);
  if (faults.length > 0) return { faults, ignoredColumns };

  const planOn = async (db: Db) => planImport(gym, people, await readExisting(db));
  const plan = options.dryRun
    ? await planOn(gym.store.db)
    : await gym.journal.writeExclusive(async journalTx => {
        const planned = await planOn(journalTx.tx);
        await write(gym, journalTx.tx, planned, options);
        for (const id of planned.markedLeavers) await journalMarks(journalTx, id);
        return planned;
      });
  return { plan: { ...plan, remarks: [...remarks, ...plan.remarks].sort(byRow) }, ignoredColumns };
}
