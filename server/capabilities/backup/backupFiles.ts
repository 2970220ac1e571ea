import { randomBytes } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY, HOUR, toInstant } from '../../../core/gymTime.ts';
import { MISDATED_BEYOND } from '../../platform/gym/clockWatch.ts';
import type { Config } from '../../platform/settings/config.ts';
import { BACKUP_LIFETIME, GONE_WITHIN } from '../../platform/util/retention.ts';

const UNFINISHED_LIFETIME = DAY;
const NAME = /^gym-(\d{4}-\d\d-\d\d)T(\d\d)-(\d\d)-(\d\d)Z-\w+(?:-until-([\d-]{10}))?\.sqlite(.*)/;

const backupFolder = (config: Config) => join(config.dataDir, 'backups');

/**
 * A backup's age is in its name, which copying cannot change. If erasure is running late, a backup that
 * holds a deletion request cannot have its whole life, and its name also gives the day on which it goes.
 */
export function newBackupPath(config: Config, now: number, oldestRequest: number | null = null): string {
  mkdirSync(backupFolder(config), { recursive: true, mode: 0o700 });
  const time = toInstant(now).slice(0, 19).replaceAll(':', '-');
  const promised = (oldestRequest ?? now) + GONE_WITHIN - HOUR;
  const until =
    promised < now + BACKUP_LIFETIME ? `-until-${toInstant(Math.max(promised, now + DAY)).slice(0, 10)}` : '';
  return join(backupFolder(config), `gym-${time}Z-${randomBytes(3).toString('hex')}${until}.sqlite`);
}

export interface BackupFile {
  path: string;
  madeAt: number;
  /** Neither unfinished, nor a damaged database that a restore set aside. */
  isWhole: boolean;
  isExpired: boolean;
}

/** Oldest first. Files with other names are not ours, and are left alone. */
export function listBackups(config: Config, now: number): BackupFile[] {
  const folder = backupFolder(config);
  return (existsSync(folder) ? readdirSync(folder).sort() : []).flatMap(name => {
    const [, date, hour, minute, second, until, suffix] = NAME.exec(name) ?? [];
    if (suffix === undefined) return [];
    const madeAt = Date.parse(`${date}T${hour}:${minute}:${second}Z`);
    const lifetime = suffix.startsWith('.part') ? UNFINISHED_LIFETIME : BACKUP_LIFETIME;
    const expiresAt = until ? Date.parse(until) : madeAt + lifetime;
    // The true age of one that is dated in the future cannot be known.
    const isExpired = expiresAt <= now || madeAt > now + MISDATED_BEYOND;
    return { path: join(folder, name), madeAt, isWhole: suffix === '', isExpired };
  });
}

/** `sparingLast` is for when the clock cannot be checked. */
export async function expireBackups(
  config: Config,
  now: number,
  { sparingLast = false } = {},
): Promise<void> {
  const backups = listBackups(config, now);
  const spared = sparingLast ? backups.findLast(backup => backup.isWhole) : undefined;
  for (const backup of backups)
    if (backup.isExpired && backup !== spared) await rm(backup.path, { force: true });
}
