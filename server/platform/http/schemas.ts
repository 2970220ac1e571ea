import { isDeepStrictEqual } from 'node:util';
import { z } from 'zod';
import type { RefusalBody, RefusalCode } from '../../../core/api/refusal.ts';
import { addDays, daysBetween } from '../../../core/gymTime.ts';
import type { Gym } from '../gym/gym.ts';
import { invalidInput } from '../util/refusal.ts';

// In answers these only describe: checking the server's own output costs more than the query.
export const instant = z.string().meta({ format: 'date-time' });
export const date = z.string().meta({ format: 'date' });

const inUsualYears = z.regex(/^2/, 'must be in the years 2000 to 2999');

export const instantInput = z.iso
  .datetime({ offset: true, error: 'must be ISO 8601 with an offset, such as 2027-06-01T19:00:00+02:00' })
  .check(inUsualYears);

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

const UNKNOWN_FIELDS_NAMED = 20;

/**
 * A request's object, which refuses each unknown field by its name. The other fields of `answer` are let
 * through, so that a caller can edit an answer and send it back: see `refuseReadOnlyChanges`.
 */
export function knownFields<Shape extends z.ZodRawShape>(shape: Shape, answer?: z.ZodObject) {
  const readOnly = z.unknown().optional().describe('Cannot be changed here');
  const sentBack = Object.fromEntries(Object.keys(answer?.shape ?? {}).map(field => [field, readOnly]));
  const known = { ...sentBack, ...shape };
  return z
    .looseObject(known)
    .superRefine(
      (sent, context) => {
        const unknown = Object.keys(sent).filter(field => !Object.hasOwn(known, field));
        for (const field of unknown.slice(0, UNKNOWN_FIELDS_NAMED))
          context.addIssue({ code: 'custom', path: [field], message: 'is not a known field' });
      },
      // Also when another field is wrong, since a misspelt name is the likely cause.
      { when: ({ issues }) => issues.every(issue => issue.path?.length) },
    )
    .meta({ additionalProperties: false }) as unknown as z.ZodObject<Shape>;
}

/** Refuses the fields of `sent` that are not `writable` and differ from the `current` answer. */
export function refuseReadOnlyChanges(sent: object, writable: z.ZodRawShape, current: object): void {
  const given = new Map(Object.entries(current));
  const changed = Object.entries(sent).filter(
    ([field, value]) => !Object.hasOwn(writable, field) && !isDeepStrictEqual(value, given.get(field)),
  );
  if (changed.length > 0) throw invalidInput(changed.map(([field]) => [field, 'cannot be changed here']));
}

export const idempotencyKey = singleLine(200);
export const idempotencyHeaders = z.looseObject({ 'idempotency-key': idempotencyKey.optional() });

export const noContent = { 204: z.undefined().describe('Done') };

export const refusalSchema = z
  .object({
    error: z.custom<RefusalCode>().meta({ type: 'string' }),
    message: z.string(),
    fields: z.record(z.string(), z.string()).optional(),
  })
  .describe('A refusal') satisfies z.ZodType<RefusalBody>;

const gymDate = z.iso.date('must be a date written YYYY-MM-DD').check(inUsualYears);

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

export const memberForStaff = z.object({ name: z.string(), email: z.string().nullable() });

/** A staff list is whole or refused, never cut short: its query asks for one row more than this. */
export const MAX_ROWS_LISTED = 20_000;

export function withinRowLimit<Row>(rows: Row[]): Row[] {
  if (rows.length <= MAX_ROWS_LISTED) return rows;
  throw invalidInput([['from', `more than ${MAX_ROWS_LISTED} rows match: ask for fewer days`]]);
}
