import { z } from 'zod';
import type { Gym } from '../gym/gym.ts';

/** Letter case and outer spaces don't matter. */
export const emailSchema = z
  .string()
  .trim()
  .toLowerCase()
  .max(254, { abort: true })
  .regex(z.regexes.html5Email, { error: 'must be an e-mail address', abort: true })
  .regex(/@.+\./, 'must be an e-mail address');

/** Stands for an address in rows that can exist without an account. */
export const emailHash = (gym: Gym, email: string): string => gym.vault.fingerprint(`address ${email}`);
