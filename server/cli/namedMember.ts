import { z } from 'zod';
import { findMember, findMemberByEmail, type Member } from '../capabilities/members/members.ts';
import type { Gym } from '../platform/gym/gym.ts';
import { emailSchema } from '../platform/mail/email.ts';
import { orNotFound } from '../platform/util/refusal.ts';
import { parseInput } from './input.ts';

/** The member whom a command names, by their address or id. */
export async function namedMember({ store: { db } }: Gym, typed: string): Promise<Member> {
  const found = typed.includes('@')
    ? findMemberByEmail(db, parseInput(z.object({ email: emailSchema }), { email: typed }).email)
    : findMember(db, typed.trim());
  return orNotFound(await found, 'member');
}
