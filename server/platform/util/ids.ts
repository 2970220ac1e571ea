import { hash, randomBytes, randomInt, randomUUID } from 'node:crypto';
import { USER_ID_LENGTH } from '../../../core/entryCode.ts';

export const newId = (): string => randomUUID();

export function newUserId(): string {
  return Array.from({ length: USER_ID_LENGTH }, () => randomInt(36).toString(36).toUpperCase()).join('');
}

/** 256 random bits, so a plain hash is enough to store it. */
export const newToken = (): string => randomBytes(32).toString('base64url');

export const sha256 = (text: string | Buffer): string => hash('sha256', text, 'base64url');
