import { z } from 'zod';
import {
  CATALOG_BYTES_LIMIT,
  catalogSchema,
  type CatalogChanges,
} from '../capabilities/catalogue/schemas.ts';
import { applyCatalog } from '../capabilities/timetable/applyCatalog.ts';
import { printable } from '../capabilities/timetable/normalize.ts';
import { publishTimetable, type TimetableOutcome } from '../capabilities/timetable/publish.ts';
import { readSheet } from '../capabilities/timetable/sheet.ts';
import { inChunks } from '../platform/db/inChunks.ts';
import type { Db } from '../platform/db/store.ts';
import type { Gym } from '../platform/gym/gym.ts';
import { SetupError } from '../platform/settings/config.ts';
import { parseInput } from './input.ts';
import { counted, formatTable } from './output.ts';
import { readText } from './readText.ts';
import { sessionDescriber } from './sessionTable.ts';
import { withGym } from './withGym.ts';

const MAX_WEEKS = 53;
const WEEKS_RULE = `must be a whole number from 1 to ${MAX_WEEKS}`;

const optionsSchema = z.object({
  weeks: z.coerce.number(WEEKS_RULE).int(WEEKS_RULE).min(1, WEEKS_RULE).max(MAX_WEEKS, WEEKS_RULE),
  dates: z.enum(['day-first', 'month-first']).optional(),
  dryRun: z.boolean().default(false),
});
type Options = z.output<typeof optionsSchema>;

/** Publishes within a transaction, and gives the lines that say what it did. */
type Publication = (gym: Gym, tx: Db) => Promise<string[]>;
type Dropped = TimetableOutcome['dropped'];

function summarise(changes: CatalogChanges, dropped: Dropped): string[] {
  const lines = Object.entries(changes).flatMap(([table, { added, changed }]) => {
    const counts = {
      added: added.length,
      changed: changed.length,
      removed: table === 'sessions' ? dropped.length : 0,
    };
    const parts = Object.entries(counts).flatMap(([what, count]) => (count > 0 ? `${count} ${what}` : []));
    return parts.length > 0 ? `${table}: ${parts.join(', ')}` : [];
  });
  return lines.length > 0 ? lines : ['Nothing changed.'];
}

/** A real run lists only what it removed; a dry run lists every change. */
async function report(gym: Gym, tx: Db, changes: CatalogChanges, dropped: Dropped, { dryRun }: Options) {
  const describe = await sessionDescriber(gym, tx);
  const { sessions, ...others } = changes;
  const lines: string[] = [];
  let listed = dropped.map(session => ({ change: 'removed', ...describe(session) }));
  for (const change of dryRun ? (['changed', 'added'] as const) : []) {
    for (const [table, ids] of Object.entries(others)) {
      if (ids[change].length > 0) lines.push(`${table} ${change}: ${ids[change].join(', ')}`);
    }
    const rows = await inChunks(sessions[change], ids =>
      tx
        .selectFrom('sessions')
        .selectAll()
        .where('id', 'in', ids)
        .orderBy('startsAt')
        .orderBy('id')
        .execute(),
    );
    listed = [...listed, ...rows.map(session => ({ change, ...describe(session) }))];
  }
  return [...lines, ...formatTable(listed), ...summarise(changes, dropped)];
}

function parseJson(path: string, text: string): unknown {
  try {
    return JSON.parse(text);
  } catch (error) {
    throw new SetupError(`${path} is not valid JSON: ${(error as Error).message}.`);
  }
}

function catalogPublication(json: unknown, options: Options): Publication {
  const catalog = parseInput(catalogSchema, json);
  return async (gym, tx) => report(gym, tx, await applyCatalog(gym, tx, catalog), [], options);
}

function notesOn(
  { pastRows, stillCancelled, uncovered }: TimetableOutcome,
  ignoredColumns: string[],
): string[] {
  const notes = {
    'Columns ignored': printable(ignoredColumns.join(', ')),
    'Rows skipped, since their date is past': pastRows.join(', '),
    'Cancelled by staff, and still cancelled': stillCancelled.map(({ id }) => id).join(', '),
    'Left as published earlier, outside these dates':
      uncovered.length > 0 ? counted(uncovered.length, 'session') : '',
  };
  return Object.entries(notes).flatMap(([note, detail]) => (detail ? `${note}: ${detail}` : []));
}

function timetablePublication(text: string, options: Options): Publication {
  const { rows, ignoredColumns, dateOrder } = readSheet(text);
  return async (gym, tx) => {
    const outcome = await publishTimetable(gym, tx, rows, { ...options, dates: options.dates ?? dateOrder });
    return [
      `Timetable from ${outcome.period.from} to ${outcome.period.to} (${gym.config.timeZone})`,
      ...(await report(gym, tx, outcome.changes, outcome.dropped, options)),
      ...notesOn(outcome, ignoredColumns),
    ];
  };
}

const ROLL_BACK = new Error('A dry run');

export async function publish(path: string, typedOptions: unknown): Promise<void> {
  const options = parseInput(optionsSchema, typedOptions);
  const text = await readText(path, CATALOG_BYTES_LIMIT);
  const isJson = /\.json$/i.test(path) || text.trimStart().startsWith('{');
  const publication = isJson
    ? catalogPublication(parseJson(path, text), options)
    : timetablePublication(text, options);

  async function publishIn(gym: Gym): Promise<void> {
    let lines: string[] = [];
    await gym.store
      .writeExclusive(async tx => {
        lines = await publication(gym, tx);
        if (options.dryRun) throw ROLL_BACK;
      })
      .catch((error: unknown) => (error === ROLL_BACK ? undefined : Promise.reject(error)));
    console.log(
      [...lines, options.dryRun ? 'This was a dry run: nothing was published.' : 'Published.'].join('\n'),
    );
  }
  await withGym(publishIn, { create: isJson });
}
