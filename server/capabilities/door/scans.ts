import { timingSafeEqual } from 'node:crypto';
import type { DoorAnswer } from '../../../core/api/door.ts';
import { formatEntryCode, signEntryCode, windowProblem, type EntryCode } from '../../../core/entryCode.ts';
import { entryCodesIn } from '../../../core/scannerText.ts';
import type { Db } from '../../platform/db/store.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { lockNamedMember, type NamedMember } from '../desk/namedMember.ts';
import { findMember, isFrozen, lockMember, type Member } from '../members/members.ts';
import { readSecret } from '../members/secrets.ts';
import { admit } from './admit.ts';
import { findScan, logEntry, toAnswer, type DoorDecision } from './entryLog.ts';
import { hmacHex } from './hmac.ts';
import { pausedUntil, pauseIfGuessing } from './readerPause.ts';
import { timeOfScan } from './scanTime.ts';

export interface Scan {
  readerId: string;
  scanId: string;
  /** When the reader read it, if it says so. */
  scannedAt?: number;
}

interface Outcome {
  decision: DoorDecision;
  /** Only once it is proved who they are. */
  member?: Member;
  /** A keyed hash of the code or address, for the log. */
  presented: string | null;
}

interface ScanInput {
  manual: boolean;
  again: boolean;
  /** Whether an earlier scan, of which the log kept this, presented the same. */
  isSameAs(presented: string): boolean;
  decide(tx: Db, at: number): Promise<Outcome>;
}

const refused = (reason: DoorDecision['reason']): DoorDecision => ({ result: 'refused', reason });

const TURNED_AWAY: Outcome = { decision: refused('reader_paused'), presented: null };

/** One transaction: replay, the reader's pause, the decision and the log. */
async function handle(
  gym: Gym,
  { readerId, scanId, scannedAt }: Scan,
  input: ScanInput,
): Promise<DoorAnswer> {
  const answer = await gym.store.write(async tx => {
    await gym.store.lock(tx, `reader ${readerId}`);
    const [earlier] = await findScan(tx, { readerId, scanId });
    if (earlier) {
      if (earlier.presented !== null && !input.isSameAs(earlier.presented)) {
        throw new Refusal('scan_id_reused', 'This scanId was already used for another code.');
      }
      const member = earlier.memberId === null ? undefined : await findMember(tx, earlier.memberId);
      return toAnswer(gym, earlier, member);
    }

    const now = gym.now();
    const at = timeOfScan(scannedAt, now);
    const isPaused = now < (await pausedUntil(tx, readerId, now));
    const { decision, member, presented } = isPaused ? TURNED_AWAY : await input.decide(tx, at);
    const entry = await logEntry(tx, decision, {
      readerId,
      scanId: isPaused ? null : scanId,
      presented,
      manual: toFlag(input.manual),
      again: toFlag(input.again),
      memberId: member?.id ?? null,
      at,
      receivedAt: now,
    });
    if (isPaused) return null;
    if (entry.reason === 'invalid_code' && !input.manual) await pauseIfGuessing(tx, readerId, now);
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

// All malformed text is alike: it may be an address scanned into the wrong field.
const MALFORMED = 'malformed';

export function scanCode(gym: Gym, scan: Scan, typed: string): Promise<DoorAnswer> {
  const readings = entryCodesIn(typed);
  const [likeliest] = readings;
  const fingerprint = (code: EntryCode) => gym.vault.fingerprint(formatEntryCode(code));
  return handle(gym, scan, {
    manual: false,
    again: false,
    isSameAs: earlier => (likeliest ? readings.map(fingerprint).includes(earlier) : earlier === MALFORMED),
    async decide(tx, at) {
      if (!likeliest) return { decision: refused('malformed'), presented: MALFORMED };
      for (const code of readings) {
        // Locking only a member who exists keeps two readers from each holding the other's lock.
        if (code !== likeliest && !(await findMember(tx, code.userId))) continue;
        const member = await signerOf(gym, tx, code);
        if (!member) continue;
        const presented = fingerprint(code);
        const problem = windowProblem(code.window, at);
        const decision = problem
          ? refused(problem)
          : await admit(gym, tx, { member, at, code: presented, again: false });
        return { decision, member, presented };
      }
      return { decision: refused('invalid_code'), presented: fingerprint(likeliest) };
    },
  });
}

/** Staff let in a member who has no code to show. `again` charges one who is already in, for a guest. */
export function enterManually(gym: Gym, scan: Scan, named: NamedMember, again: boolean): Promise<DoorAnswer> {
  const name = 'email' in named ? named.email : named.memberId;
  const presented = gym.vault.fingerprint(`${again ? 'again' : 'manual'} ${name}`);
  return handle(gym, scan, {
    manual: true,
    again,
    isSameAs: earlier => earlier === presented,
    async decide(tx, at) {
      const member = await lockNamedMember(gym, tx, named);
      // An address without a member would be out of erasure's reach, so not even its hash is kept.
      if (!member || isFrozen(member)) return { decision: refused('invalid_code'), presented: null };
      return { decision: await admit(gym, tx, { member, at, code: null, again }), member, presented };
    },
  });
}
