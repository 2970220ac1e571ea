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

/** Reads every row before it refuses, so that one run shows several mistakes. */
export function mapRows<Row extends { row: number }, Result>(
  rows: Row[],
  read: (row: Row) => Result,
): Result[] {
  const problems: string[] = [];
  const results = rows.flatMap(row => {
    try {
      return [read(row)];
    } catch (error) {
      if (!(error instanceof RowProblem)) throw error;
      problems.push(`Row ${row.row}: ${error.message}.`);
      return [];
    }
  });
  refuseIfAny(problems);
  return results;
}
