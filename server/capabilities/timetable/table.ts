import { CsvError, parse, type Options } from 'csv-parse/sync';
import { SetupError } from '../../platform/settings/config.ts';
import { collapseSpaces, normalizeName, quote } from './normalize.ts';
import { RowProblem, tryRows, type Fault } from './problems.ts';

const MAX_ROW_LENGTH = 5000;
const SEPARATORS = [',', ';', '\t', '|'];
const ROWS_SEARCHED_FOR_HEADINGS = 50;

interface ColumnRule {
  /** Its headings, as `normalizeName` gives them. Messages use the first English one. */
  en: string[];
  fr: string[];
  /** `unless_doubt`: it may be left out, unless a heading that is not understood could be its own. */
  optional?: 'always' | 'unless_doubt';
  /** Two columns may have its headings, and their cells are then joined. */
  mayBeSplit?: boolean;
}

/** What one kind of spreadsheet holds. */
export interface Layout<Column extends string> {
  /** Such as "timetable". */
  name: string;
  maxRows: number;
  columns: Record<Column, ColumnRule>;
}

/** `row` counts from 1, as in the spreadsheet. */
export type TableRow<Column extends string> = Record<Column, string> & { row: number };

export interface Table<Column extends string> {
  rows: TableRow<Column>[];
  /** The rows whose cells could not be told apart. */
  faults: Fault[];
  ignoredColumns: string[];
  hasFrenchHeadings: boolean;
}

const headingKey = (heading: string) => normalizeName(heading.replace(/[:*]|\(s\)/g, ''));

const rulesOf = <Column extends string>({ columns }: Layout<Column>) =>
  Object.entries(columns) as [Column, ColumnRule][];

function columnOf<Column extends string>(layout: Layout<Column>, heading: string): Column | undefined {
  const key = headingKey(heading);
  return rulesOf(layout).find(([, { en, fr }]) => en.includes(key) || fr.includes(key))?.[0];
}

function isFrench(layout: Layout<string>, headings: string[]): boolean {
  const count = (language: 'en' | 'fr') =>
    headings.filter(heading =>
      rulesOf(layout).some(([, rule]) => rule[language].includes(headingKey(heading))),
    ).length;
  return count('fr') > count('en');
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
function findHeadings(text: string, layout: Layout<string>) {
  let best = { separator: ',', index: 0, known: 0 };
  for (const separator of SEPARATORS) {
    const top = split(text, separator, { to: ROWS_SEARCHED_FOR_HEADINGS, skip_records_with_error: true });
    for (const [index, cells] of top.entries()) {
      const known = new Set(cells.flatMap(cell => columnOf(layout, cell) ?? [])).size;
      if (known > best.known) best = { separator, index, known };
    }
  }
  if (best.known < 2) {
    const headings = rulesOf(layout).map(([, { en }]) => en[0]);
    throw new SetupError(
      `No row names the columns. A ${layout.name} has these headings: ${headings.join(', ')}.`,
    );
  }
  return best;
}

function readRecords(text: string, separator: string, { name, maxRows }: Layout<string>): string[][] {
  try {
    const records = split(text, separator, { to: maxRows + 1, max_record_size: 4 * MAX_ROW_LENGTH });
    if (records.length > maxRows) throw new SetupError(`A ${name} may have ${maxRows} rows at most.`);
    return records;
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new SetupError(`Row ${Number(error.records) + 1}: a quotation mark is not closed.`);
  }
}

function refuseLongLines(text: string, maxRows: number): void {
  const index = text.split(/\r\n?|\n/, maxRows + 1).findIndex(line => line.length > MAX_ROW_LENGTH);
  if (index >= 0) throw new SetupError(`Row ${index + 1} is longer than ${MAX_ROW_LENGTH} characters.`);
}

function checkHeadings(layout: Layout<string>, headings: string[], row: number, ignored: string[]): void {
  for (const [column, { en, optional, mayBeSplit }] of rulesOf(layout)) {
    const found = headings.filter(heading => columnOf(layout, heading) === column);
    const mayBeAbsent = optional === 'always' || (optional === 'unless_doubt' && ignored.length === 0);
    if (found.length === 0 && !mayBeAbsent) {
      const advice = optional ? ' Add an empty one if there is nothing to put in it.' : '';
      const unknown =
        ignored.length > 0 ? ` Not understood: ${ignored.slice(0, 10).map(quote).join(', ')}.` : '';
      throw new SetupError(`Row ${row}: there is no column headed "${en[0]}".${advice}${unknown}`);
    }
    if (found.length > (mayBeSplit ? 2 : 1)) {
      throw new SetupError(
        `Row ${row}: ${found.slice(0, 3).map(quote).join(' and ')} both mean ${en[0]}: rename one.`,
      );
    }
  }
}

/** Finds the table in a CSV file, and gives its cells as text. */
export function readTable<Column extends string>(text: string, layout: Layout<Column>): Table<Column> {
  refuseLongLines(text, layout.maxRows);
  const { separator, index } = findHeadings(text, layout);
  const records = readRecords(text, separator, layout);
  const headings = (records[index] ?? []).map(collapseSpaces);
  const columns = headings.map(heading => columnOf(layout, heading));
  const ignoredColumns = headings.filter((heading, at) => heading !== '' && !columns[at]);
  checkHeadings(layout, headings, index + 1, ignoredColumns);

  // Empty rows, rows with only a remark, and repeated headings are passed over.
  const filled = records
    .map((cells, at) => ({ cells: cells.map(collapseSpaces), row: at + 1 }))
    .slice(index + 1)
    .filter(({ cells }) => cells.some((cell, at) => columns[at] && cell !== '' && cell !== headings[at]));
  if (filled.length === 0) throw new SetupError(`The ${layout.name} has no rows under its headings.`);

  const { results: rows, faults } = tryRows(filled, ({ cells, row }) => {
    const stray = cells.slice(headings.length).find(Boolean);
    if (stray) {
      throw new RowProblem(
        `${quote(stray)} is beyond the last column: put quotation marks around a cell that holds the separator`,
      );
    }
    const cellOf = (column: string) =>
      cells
        .filter((_, at) => columns[at] === column)
        .join(' ')
        .trim();
    const named = Object.keys(layout.columns).map(column => [column, cellOf(column)]);
    return Object.fromEntries([...named, ['row', row]]) as TableRow<Column>;
  });
  return { rows, faults, ignoredColumns, hasFrenchHeadings: isFrench(layout, headings) };
}
