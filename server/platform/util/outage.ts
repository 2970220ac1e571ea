const DISK_FULL = 'the disk is full';
const DISK_REFUSES = 'the disk refuses writes, and may be full';
const DATABASE_SILENT = 'the database does not answer';

/** By the error codes of the system, SQLite and PostgreSQL. */
const CAUSES: Record<string, string> = {
  ENOSPC: DISK_FULL,
  EDQUOT: DISK_FULL,
  EFBIG: DISK_REFUSES,
  EROFS: DISK_REFUSES,
  SQLITE_FULL: DISK_FULL,
  SQLITE_IOERR_WRITE: DISK_REFUSES,
  SQLITE_IOERR_SHMSIZE: DISK_REFUSES,
  SQLITE_IOERR_FSYNC: DISK_REFUSES,
  SQLITE_READONLY: DISK_REFUSES,
  SQLITE_BUSY: 'another program has locked the database',
  '53100': "the database's disk is full",
  '57014': DATABASE_SILENT,
};

/** The machine cannot do its work. The message quotes no data, so it may be logged. */
export class Outage extends Error {}

export const databaseSilent = (cause?: unknown): Outage => new Outage(DATABASE_SILENT, { cause });

/** The cause in words, if the error comes from the disk or the database rather than from a fault in the code. */
export function outageBehind(error: unknown): string | undefined {
  if (error instanceof Outage) return error.message;
  return CAUSES[String((error as { code?: unknown } | undefined)?.code)];
}

export const isDiskFull = (error: unknown): boolean =>
  [DISK_FULL, DISK_REFUSES].includes(outageBehind(error) ?? '');
