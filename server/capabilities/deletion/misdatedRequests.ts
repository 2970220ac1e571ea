import { MISDATED_BEYOND } from '../../platform/gym/clockWatch.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { forEachSettled, irreversible, nightlyJob } from '../../platform/jobs/job.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { lockMember } from '../members/members.ts';
import { freezeAccount } from './request.ts';

function dateFromNow(gym: Gym, memberId: string): Promise<void> {
  return gym.journal.write(async ({ tx, record }) => {
    const member = await lockMember(gym, tx, memberId);
    if (!member?.deletionRequestedAt || member.deletionRequestedAt <= gym.now()) return;
    await freezeAccount(gym, tx, member, gym.now());
    await record({ kind: 'deletion_requested', member: sha256(memberId) });
  });
}

/** A request made while the clock was a year ahead would otherwise wait a year for its erasure. */
export const misdatedRequestsJob = irreversible(
  nightlyJob('misdated requests', async gym => {
    const misdated = await gym.store.db
      .selectFrom('members')
      .select('id')
      .where('deletionRequestedAt', '>', gym.now() + MISDATED_BEYOND)
      .execute();
    await forEachSettled(misdated, ({ id }) => dateFromNow(gym, id));
  }),
);
