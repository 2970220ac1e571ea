import { CsvError, parse, type Options } from 'csv-parse/sync';
import { SetupError } from '../../platform/settings/config.ts';
import { collapseSpaces, normalizeName, quote } from './normalize.ts';
import { mapRows, RowProblem } from './problems.ts';

const MAX_ROWS = 20_000;
const MAX_ROW_LENGTH = 5000;
const SEPARATORS = [',', ';', '\t', '|'];
const ROWS_SEARCHED_FOR_HEADINGS = 50;

const HEADINGS = {
  day: ['day', 'weekday', 'date', 'jour', 'jour de la semaine'],
  start: ['start', 'starts', 'start time', 'from', 'debut', 'heure de debut', 'heure debut'],
  end: ['end', 'ends', 'end time', 'to', 'fin', 'heure de fin', 'heure fin'],
  activity: ['activity', 'class', 'activite', 'cours'],
  coach: ['coach', 'instructor', 'moniteur', 'monitrice', 'encadrant', 'entraineur'],
  area: ['area', 'room', 'zone', 'espace', 'salle', 'secteur', 'lieu'],
  capacity: ['capacity', 'spots', 'places', 'capacite', 'nombre de places'],
};
type Column = keyof typeof HEADINGS;
const COLUMNS = Object.keys(HEADINGS) as Column[];

/** `row` counts from 1, as in the spreadsheet. */
export type SheetRow = Record<Column, string> & { row: number };

function columnOf(heading: string): Column | undefined {
  const name = normalizeName(heading.replace(/[:*]/g, ''));
  return COLUMNS.find(column => HEADINGS[column].includes(name));
}

function split(
  text: string,
  delimiter: string,
  options: Pick<Options, 'to' | 'skip_records_with_error' | 'max_record_size'>,
) {
  const lenient = { relax_column_count: true, relax_quotes: true, ltrim: true };
  return parse(text, { delimiter, record_delimiter: ['\r\n', '\n', '\r'], ...lenient, ...options });
}

/** The separator and row that show the most columns. Titles and Excel's `sep=` line show none. */
function findHeadings(text: string) {
  let best = { separator: ',', index: 0, known: 0 };
  for (const separator of SEPARATORS) {
    const top = split(text, separator, { to: ROWS_SEARCHED_FOR_HEADINGS, skip_records_with_error: true });
    for (const [index, cells] of top.entries()) {
      const known = new Set(cells.flatMap(cell => columnOf(cell) ?? [])).size;
      if (known > best.known) best = { separator, index, known };
    }
  }
  if (best.known < 2) {
    throw new SetupError(`No row names the columns. A timetable has these headings: ${COLUMNS.join(', ')}.`);
  }
  return best;
}

function readRecords(text: string, separator: string): string[][] {
  try {
    const records = split(text, separator, { to: MAX_ROWS + 1, max_record_size: 4 * MAX_ROW_LENGTH });
    if (records.length > MAX_ROWS) throw new SetupError(`A timetable may have ${MAX_ROWS} rows at most.`);
    return records.map(cells => cells.map(collapseSpaces));
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new SetupError(`Row ${Number(error.records) + 1}: a quotation mark is not closed.`);
  }
}

function refuseLongLines(text: string): void {
  const index = text.split(/\r\n?|\n/, MAX_ROWS + 1).findIndex(line => line.length > MAX_ROW_LENGTH);
  if (index >= 0)
    throw new SetupError(`TimetableRow ${index + 1} is longer than ${MAX_ROW_LENGTH} characters.`);
}

function checkHeadings(headings: string[], row: number, ignored: string[]): void {
  for (const column of COLUMNS) {
    const found = headings.filter(heading => columnOf(heading) === column);
    // Coaches may be left out, unless a heading that is not understood could be theirs.
    if (found.length === 0 && (column !== 'coach' || ignored.length > 0)) {
      const unknown =
        ignored.length > 0 ? ` Not understood: ${ignored.slice(0, 10).map(quote).join(', ')}.` : '';
      throw new SetupError(`Row ${row}: there is no column headed "${column}".${unknown}`);
    }
    // A weekday and a date may each have a column.
    if (found.length > (column === 'day' ? 2 : 1)) {
      throw new SetupError(
        `Row ${row}: ${found.slice(0, 3).map(quote).join(' and ')} both mean ${column}: rename one.`,
      );
    }
  }
}

/** Finds the table in a CSV file, and gives its cells as text. */
export function readSheet(text: string): { rows: SheetRow[]; ignoredColumns: string[] } {
  refuseLongLines(text);
  const { separator, index } = findHeadings(text);
  const records = readRecords(text, separator);
  const headings = records[index] ?? [];
  const columns = headings.map(columnOf);
  const ignoredColumns = headings.filter((heading, at) => heading !== '' && !columns[at]);
  checkHeadings(headings, index + 1, ignoredColumns);

  // Empty rows, rows with only a remark, and repeated headings are passed over.
  const filled = records
    .map((cells, at) => ({ cells, row: at + 1 }))
    .slice(index + 1)
    .filter(({ cells }) => cells.some((cell, at) => columns[at] && cell !== '' && cell !== headings[at]));
  if (filled.length === 0) throw new SetupError('The timetable has no rows under its headings.');

  const rows = mapRows(filled, ({ cells, row }) => {
    const stray = cells.slice(headings.length).find(Boolean);
    if (stray) {
      throw new RowProblem(
        `${quote(stray)} is beyond the last column: put quotation marks around a cell that holds the separator`,
      );
    }
    const cellOf = (column: Column) =>
      cells
        .filter((_, at) => columns[at] === column)
        .join(' ')
        .trim();
    return { ...Object.fromEntries(COLUMNS.map(column => [column, cellOf(column)])), row } as SheetRow;
  });
  return { rows, ignoredColumns };
}
