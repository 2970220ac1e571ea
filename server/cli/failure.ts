import { getSystemErrorMessage } from 'node:util';
import { SetupError } from '../platform/settings/config.ts';
import { outageBehind } from '../platform/util/outage.ts';
import { Refusal } from '../platform/util/refusal.ts';

function causeOf(error: unknown): string {
  if (error instanceof SetupError || error instanceof Refusal) return error.message;
  const outage = outageBehind(error);
  if (outage) return `The command failed: ${outage}.`;
  const { code, errno, path, message } = error as NodeJS.ErrnoException;
  if (errno !== undefined && path !== undefined)
    return `Cannot use ${path}: ${getSystemErrorMessage(errno)}.`;
  if (code === 'SQLITE_NOTADB' || code?.startsWith('SQLITE_CORRUPT')) {
    return 'The database in DATA_DIR is damaged: put a backup in its place with "climbing-gym restore FILE".';
  }
  if (code?.startsWith('SQLITE_')) return `The database in DATA_DIR cannot be used: ${message}.`;
  return `The command failed: ${message || code}.`;
}

/** Why a command failed, on one line. */
export const explain = (error: unknown): string => causeOf(error).replace(/[\p{Cc}]+/gu, ' ');
