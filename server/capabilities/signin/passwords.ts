import { hash, verify } from '@node-rs/argon2';
import { createSerialQueue } from '../../../core/serialQueue.ts';
import { newToken } from '../../platform/util/ids.ts';

const SHORTEST = 8;
const LONGEST = 200;

// The same accented password can be typed as different code points on two keyboards.
const canonical = (password: string) => password.normalize('NFKC');

export const hasAllowedLength = (password: string): boolean =>
  password.length >= SHORTEST && password.length <= LONGEST;

// Each hash takes a core and 19 MiB; a crowd signing in must leave both to the door.
const enqueue = createSerialQueue();

/** Argon2id with the library's defaults: 19 MiB, two passes. */
export const hashPassword = (password: string): Promise<string> => enqueue(() => hash(canonical(password)));

let decoy: Promise<string> | undefined;

/** Takes as long without a hash, so that timing does not tell which addresses have an account. */
export async function isRightPassword(
  passwordHash: string | null | undefined,
  password: string,
): Promise<boolean> {
  const decoyHash = await (decoy ??= hashPassword(newToken()));
  return enqueue(() => verify(passwordHash ?? decoyHash, canonical(password)));
}
