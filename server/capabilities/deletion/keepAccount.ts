import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { isFrozen } from '../members/members.ts';
import type { Flow } from '../signin/flow.ts';
import { flowForms, type FormResult } from '../signin/flowForms.ts';
import { lockVerifiedEmail } from '../signin/proofs.ts';
import { nextStep } from '../signin/steps.ts';
import { withdrawDeletion } from './request.ts';

function keepAccount(gym: Gym, flow: Flow): Promise<FormResult> {
  return gym.journal.write(async journalTx => {
    const member = await lockVerifiedEmail(gym, journalTx.tx, flow);
    if (member && isFrozen(member)) await withdrawDeletion(gym, journalTx, member);
    return nextStep(gym, journalTx.tx, flow, await lockVerifiedEmail(gym, journalTx.tx, flow));
  });
}

/** The sign-in page's "Keep my account". */
export function keepAccountPage(pages: Api, gym: Gym): void {
  const form = flowForms(pages, gym, '/auth');
  form('keep', 'Withdraw a deletion request', [], ({ flow }) => keepAccount(gym, flow));
}
