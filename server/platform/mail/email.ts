import { domainToASCII } from 'node:url';
import { z } from 'zod';
import type { Gym } from '../gym/gym.ts';

const LONGEST = 254;
// Letters of any script, and the signs that RFC 5322 allows outside quotes.
const ADDRESS = /^[\p{L}\p{M}\p{N}.!#$%&'*+/=?^_`{|}~-]+@([a-z0-9]([a-z0-9-]{0,61}[a-z0-9])?(\.|$)){2,}$/u;

/** Undoes what keyboards do to an address, so that each mailbox has one spelling. */
function normalizeEmail(typed: string): string {
  const text = typed
    .normalize('NFKC')
    .replace(/\p{Cf}/gu, '')
    .replace(/[‘’ʼ]/g, "'")
    .replace(/—/g, '--')
    .replace(/[‐–]/g, '-')
    .trim()
    .toLowerCase();
  const at = text.lastIndexOf('@');
  // Phones put a space after a full stop, and turn two spaces into one.
  const domain = text
    .slice(at + 1)
    .trim()
    .replace(/\. +/g, '.')
    .replace(/\.$/, '');
  // The conversion reads a URL's host, and would cut the domain short at a slash.
  if (at < 0 || !/^[\p{L}\p{M}\p{N}.。-]+$/u.test(domain)) return text;
  return `${text.slice(0, at).trim()}@${domainToASCII(domain)}`;
}

export const emailSchema = z
  .string()
  .trim()
  .max(LONGEST, { abort: true })
  .overwrite(normalizeEmail)
  .refine(email => email.length <= LONGEST && ADDRESS.test(email), 'must be an e-mail address');

/** Stands for an address in rows that can exist without an account. */
export const emailHash = (gym: Gym, email: string): string => gym.vault.fingerprint(`address ${email}`);
