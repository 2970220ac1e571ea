import type { InferResult } from 'kysely';
import { z } from 'zod';
import {
  ADMISSION_BASES,
  DOOR_REASONS,
  ENTRIES_PAGE_SIZE,
  type CorrectionLine,
  type EntryLine,
  type MemberEntry,
} from '../../../core/api/door.ts';
import { instantOrNull, toInstant } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import { date, instant, instantInput } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';

export const memberEntrySchema = z.object({
  id: z.string(),
  at: instant,
  result: z.enum(['granted', 'refused']),
  basis: z.enum(ADMISSION_BASES).nullable(),
  reason: z.enum(DOOR_REASONS).nullable(),
  manual: z.boolean(),
  again: z.boolean(),
  entitlementId: z.string().nullable(),
  paidWith: z.string().nullable(),
  entriesLeft: z.int().nullable(),
  reversedAt: instant.nullable(),
}) satisfies z.ZodType<MemberEntry>;

const correctionSchema = z.object({
  id: z.string(),
  at: instant,
  result: z.literal('corrected'),
  entitlementId: z.string(),
  name: z.string(),
  entriesLeft: z.object({ from: z.int().nullable(), to: z.int().nullable() }).nullable(),
  endsAt: z.object({ from: date, to: date }).nullable(),
  reason: z.string(),
}) satisfies z.ZodType<CorrectionLine>;

export const entryLineSchema = z.discriminatedUnion('result', [memberEntrySchema, correctionSchema]);

/** Keeps the ids of corrections apart from those of entries. */
const CORRECTION_PREFIX = 'correction-';

/** `null` unless the text is a row's serial number. */
export const readSerial = (text: string): number | null =>
  /^[1-9]\d{0,14}$/.test(text) ? Number(text) : null;

export const entriesWithPass = (db: Db) =>
  db
    .selectFrom('entries')
    .leftJoin('entitlements', 'entitlements.id', 'entries.entitlementId')
    .select([
      'entries.id',
      'entries.at',
      'result',
      'basis',
      'entries.reason',
      'manual',
      'again',
      'reversedAt',
    ])
    .select(['entitlementId', 'entries.entriesLeft', 'entitlements.name as paidWith']);

export function toMemberEntry(row: InferResult<ReturnType<typeof entriesWithPass>>[number]): MemberEntry {
  const { result, basis, reason, entitlementId, paidWith, entriesLeft } = row;
  return {
    id: String(row.id),
    at: toInstant(row.at),
    result,
    basis,
    reason: reason === 'reader_paused' ? null : reason,
    manual: row.manual === 1,
    again: row.again === 1,
    entitlementId,
    paidWith,
    entriesLeft,
    reversedAt: instantOrNull(row.reversedAt),
  };
}

/** Rows before `at`, and those at `at` whose id is below `id`. */
interface PageEnd {
  memberId: string;
  at: number;
  id: number;
}

const selectEntries = prepared((db, { memberId, at, id }: PageEnd) =>
  entriesWithPass(db)
    .where('entries.memberId', '=', memberId)
    .where('entries.at', '<=', at)
    .where(eb => eb.or([eb('entries.at', '<', at), eb('entries.id', '<', id)]))
    .orderBy('entries.at', 'desc')
    .orderBy('entries.id', 'desc')
    .limit(ENTRIES_PAGE_SIZE),
);

const selectCorrections = prepared((db, { memberId, at, id }: PageEnd) =>
  db
    .selectFrom('staff_changes')
    .innerJoin('entitlements', 'entitlements.id', 'staff_changes.subjectId')
    .selectAll('staff_changes')
    .select(['entitlements.id as entitlementId', 'entitlements.name'])
    .where('staff_changes.memberId', '=', memberId)
    .where('kind', '=', 'pass_corrected')
    .where('at', '<=', at)
    .where(eb => eb.or([eb('at', '<', at), eb('staff_changes.id', '<', id)]))
    .orderBy('at', 'desc')
    .orderBy('staff_changes.id', 'desc')
    .limit(ENTRIES_PAGE_SIZE),
);

function toCorrection(row: Awaited<ReturnType<typeof selectCorrections>>[number]): CorrectionLine {
  const { entitlementId, name, entriesBefore, entriesAfter, endsBefore, endsAfter } = row;
  return {
    id: `${CORRECTION_PREFIX}${row.id}`,
    at: toInstant(row.at),
    result: 'corrected',
    entitlementId,
    name,
    entriesLeft: entriesBefore === entriesAfter ? null : { from: entriesBefore, to: entriesAfter },
    endsAt: endsBefore !== null && endsAfter !== null ? { from: endsBefore, to: endsAfter } : null,
    reason: row.reason ?? '',
  };
}

const BEYOND_ALL = Number.MAX_SAFE_INTEGER;

/** Of lines that have the same time, corrections are listed first. */
async function readPageEnd(db: Db, memberId: string, before: string | undefined) {
  if (before === undefined) return { at: BEYOND_ALL, entryId: 0, correctionId: 0 };
  if (instantInput.safeParse(before).success) return { at: Date.parse(before), entryId: 0, correctionId: 0 };
  const isCorrection = before.startsWith(CORRECTION_PREFIX);
  const id = readSerial(isCorrection ? before.slice(CORRECTION_PREFIX.length) : before) ?? 0;
  const line = await db
    .selectFrom(isCorrection ? 'staff_changes' : 'entries')
    .select('at')
    .where('id', '=', id)
    .where('memberId', '=', memberId)
    .executeTakeFirst();
  const { at } = orNotFound(line, 'entry');
  return isCorrection ? { at, entryId: BEYOND_ALL, correctionId: id } : { at, entryId: id, correctionId: 0 };
}

/** A page of the member's scans and of corrections to their passes, latest first. `before` is a line's id or an instant. */
export async function listEntryLines(db: Db, memberId: string, before?: string): Promise<EntryLine[]> {
  const { at, entryId, correctionId } = await readPageEnd(db, memberId, before);
  const corrections = await selectCorrections(db, { memberId, at, id: correctionId });
  const entries = await selectEntries(db, { memberId, at, id: entryId });
  return [...corrections.map(toCorrection), ...entries.map(toMemberEntry)]
    .sort((a, b) => Date.parse(b.at) - Date.parse(a.at))
    .slice(0, ENTRIES_PAGE_SIZE);
}
