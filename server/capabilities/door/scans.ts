import { timingSafeEqual } from 'node:crypto';
import type { DoorAnswer } from '../../../core/api/door.ts';
import {
  formatEntryCode,
  parseEntryCode,
  signEntryCode,
  windowProblem,
  type EntryCode,
} from '../../../core/entryCode.ts';
import { readScannerText } from '../../../core/scannerText.ts';
import type { Db } from '../../platform/db/store.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { findMember, isFrozen, lockMember, lockMemberByEmail, type Member } from '../members/members.ts';
import { readSecret } from '../members/secrets.ts';
import { admit } from './admit.ts';
import { findScan, logEntry, NO_DETAILS, toAnswer, type DoorDecision, type Entry } from './entryLog.ts';
import { hmacHex } from './hmac.ts';
import { pausedUntil, pauseIfGuessing } from './readerPause.ts';

export interface Scan {
  readerId: string;
  scanId: string;
}

interface ScanInput {
  manual: boolean;
  /** A keyed hash of the code or address. */
  presented: string;
  /** Gives the member only once it is proved who they are. */
  decide(tx: Db): Promise<{ decision: DoorDecision; member?: Member }>;
}

const refused = (reason: DoorDecision['reason']): DoorDecision => ({ result: 'refused', reason });

/** One transaction: replay, the reader's pause, the decision and the log. */
async function handle(gym: Gym, { readerId, scanId }: Scan, input: ScanInput): Promise<DoorAnswer> {
  const { presented } = input;
  const manual = toFlag(input.manual);
  const answer = await gym.store.write(async tx => {
    await gym.store.lock(tx, `reader ${readerId}`);
    const [earlier] = await findScan(tx, { readerId, scanId });
    if (earlier) {
      if (earlier.presented !== null && earlier.presented !== presented) {
        throw new Refusal('scan_id_reused', 'This scanId was already used for another code.');
      }
      return toAnswer(
        gym,
        earlier,
        earlier.memberId === null ? undefined : await findMember(tx, earlier.memberId),
      );
    }

    const logged = { ...NO_DETAILS, readerId, manual, scanId: null, presented: null, memberId: null };
    if (gym.now() < (await pausedUntil(tx, readerId))) {
      await logEntry(tx, { ...logged, ...refused('reader_paused'), at: gym.now() });
      return null;
    }

    const { decision, member } = await input.decide(tx);
    const entry: Entry = { ...logged, ...decision, scanId, memberId: member?.id ?? null, at: gym.now() };
    // An address without a member would be out of erasure's reach, so not even its hash is kept.
    if (member || !manual) entry.presented = presented;
    await logEntry(tx, entry);
    if (entry.reason === 'invalid_code' && !manual) await pauseIfGuessing(tx, readerId, entry.at);
    return toAnswer(gym, entry, member);
  });
  if (!answer)
    throw new Refusal('reader_paused', 'Too many wrong codes: this reader is paused for 30 seconds.');
  return answer;
}

async function signerOf(gym: Gym, tx: Db, { userId, window, tag }: EntryCode): Promise<Member | undefined> {
  const member = await lockMember(gym, tx, userId);
  const secret = await readSecret(gym, tx, userId);
  if (!secret) return undefined;
  const expected = signEntryCode(hmacHex, secret.key, userId, window).tag;
  return timingSafeEqual(Buffer.from(expected), Buffer.from(tag)) ? member : undefined;
}

export function scanCode(gym: Gym, scan: Scan, typed: string): Promise<DoorAnswer> {
  const code = parseEntryCode(readScannerText(typed));
  // All malformed text is alike: it may be an address scanned into the wrong field.
  const presented = code ? gym.vault.fingerprint(formatEntryCode(code)) : 'malformed';
  return handle(gym, scan, {
    manual: false,
    presented,
    async decide(tx) {
      if (!code) return { decision: refused('malformed') };
      const member = await signerOf(gym, tx, code);
      if (!member) return { decision: refused('invalid_code') };
      const now = gym.now();
      const problem = windowProblem(code.window, now);
      const decision = problem
        ? refused(problem)
        : await admit(gym, tx, { memberId: member.id, now, code: presented });
      return { decision, member };
    },
  });
}

/** Staff let in a member whose phone is dead. `email` is in lower case. */
export function enterManually(gym: Gym, scan: Scan, email: string): Promise<DoorAnswer> {
  return handle(gym, scan, {
    manual: true,
    presented: gym.vault.fingerprint(`manual ${email}`),
    async decide(tx) {
      const member = await lockMemberByEmail(gym, tx, email);
      if (!member || isFrozen(member)) return { decision: refused('invalid_code') };
      return { decision: await admit(gym, tx, { memberId: member.id, now: gym.now(), code: null }), member };
    },
  });
}
