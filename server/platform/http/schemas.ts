import { z } from 'zod';
import type { RefusalBody, RefusalCode } from '../../../core/api/refusal.ts';
import { addDays, daysBetween } from '../../../core/gymTime.ts';
import type { Gym } from '../gym/gym.ts';
import { invalidInput } from '../util/refusal.ts';

// In answers these only describe: checking the server's own output costs more than the query.
export const instant = z.string().meta({ format: 'date-time' });
export const date = z.string().meta({ format: 'date' });

export const instantInput = z.iso.datetime({
  offset: true,
  error: 'must be ISO 8601 with an offset, such as 2027-06-01T19:00:00+02:00',
});

/** One line of text. */
export const singleLine = (max: number) =>
  z
    .string()
    .trim()
    .min(1)
    .max(max)
    .regex(/^\P{Cc}*$/u, 'must not hold control characters');

/** Text that may have line breaks. */
export const multiLine = (max: number) =>
  z
    .string()
    .trim()
    .max(max)
    .regex(/^[\P{Cc}\t\r\n]*$/u, 'must not hold control characters');

export const ID_MAX_LENGTH = 100;
export const id = singleLine(ID_MAX_LENGTH);
export const idParams = z.object({ id });

export const idempotencyHeaders = z.looseObject({ 'idempotency-key': singleLine(200).optional() });

export const noContent = { 204: z.undefined().describe('Done') };

export const refusalSchema = z
  .object({
    error: z.custom<RefusalCode>().meta({ type: 'string' }),
    message: z.string(),
    fields: z.record(z.string(), z.string()).optional(),
  })
  .describe('A refusal') satisfies z.ZodType<RefusalBody>;

const gymDate = z.iso
  .date('must be a date written YYYY-MM-DD')
  .regex(/^2/, 'must be in the years 2000 to 2999');

/** Gym dates, both included. */
export const periodQuery = z.object({ from: gymDate.optional(), to: gymDate.optional() });
export interface Period {
  from: string;
  to: string;
}

interface PeriodRule {
  maxDays: number;
  /** The length when an end is missing: forwards from today, or backwards if negative. */
  usualDays: number;
}

export function readPeriod(gym: Gym, query: Partial<Period>, { maxDays, usualDays }: PeriodRule): Period {
  const span = Math.abs(usualDays) - 1;
  const from =
    query.from ?? (query.to || usualDays < 0 ? addDays(query.to ?? gym.today(), -span) : gym.today());
  const to = query.to ?? addDays(from, span);
  if (to < from) throw invalidInput([['to', 'must not be before from']]);
  if (daysBetween(from, to) >= maxDays)
    throw invalidInput([['to', `the range may be ${maxDays} days at most`]]);
  return { from, to };
}

export const memberForStaff = z.object({ name: z.string(), email: z.string() });

/** A staff list is whole or refused, never cut short: its query asks for one row more than this. */
export const MAX_ROWS_LISTED = 20_000;

export function withinRowLimit<Row>(rows: Row[]): Row[] {
  if (rows.length <= MAX_ROWS_LISTED) return rows;
  throw invalidInput([['from', `more than ${MAX_ROWS_LISTED} rows match: ask for fewer days`]]);
}
