import { SetupError } from '../../platform/settings/config.ts';

const PROBLEMS_LISTED = 5;

/** What is wrong with one row, and how to fix it. */
export class RowProblem extends Error {}

export function refuseIfAny(problems: string[]): void {
  if (problems.length === 0) return;
  const more = problems.length - PROBLEMS_LISTED;
  const listed = [...problems.slice(0, PROBLEMS_LISTED), ...(more > 0 ? [`And ${more} more.`] : [])];
  throw new SetupError(`${listed.join(' ')} Nothing was published.`);
}

export interface Fault {
  row: number;
  cause: string;
}

export const describeFault = ({ row, cause }: Fault): string => `Row ${row}: ${cause}.`;

/** Reads every row, so that one run shows all the mistakes. */
export function tryRows<Row extends { row: number }, Result>(rows: Row[], read: (row: Row) => Result) {
  const faults: Fault[] = [];
  const results = rows.flatMap(row => {
    try {
      return [read(row)];
    } catch (error) {
      if (!(error instanceof RowProblem)) throw error;
      faults.push({ row: row.row, cause: error.message });
      return [];
    }
  });
  return { results, faults };
}

/** Reads every row of a timetable, or refuses to publish it. */
export function mapRows<Row extends { row: number }, Result>(
  rows: Row[],
  read: (row: Row) => Result,
): Result[] {
  const { results, faults } = tryRows(rows, read);
  refuseIfAny(faults.map(describeFault));
  return results;
}
