import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import type { Flow } from '../signin/flow.ts';
import { flowForms, type FormResult } from '../signin/flowForms.ts';
import { lockVerifiedEmail, markEmailVerified } from '../signin/proofs.ts';
import { nextStep } from '../signin/steps.ts';
import { lockFrozenOwner } from './frozenAccount.ts';
import { withdrawDeletion } from './request.ts';

/** The app says that the account is kept when the link back to it does; a further page says so itself. */
function withConfirmation(flow: Flow, next: FormResult): FormResult {
  if (next === null) return next;
  if ('view' in next) return { ...next, notice: messagesFor(flow.locale).pages.frozen.kept };
  return { redirect: `${next.redirect}&account=kept` };
}

function keepAccount(gym: Gym, flow: Flow): Promise<FormResult> {
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    await withdrawDeletion(gym, journalTx, await lockFrozenOwner(gym, tx, flow));
    // Withdrawing ends every proof of the address, and this sign-in has yet to finish.
    await markEmailVerified(gym, tx, flow);
    return withConfirmation(flow, await nextStep(gym, tx, flow, await lockVerifiedEmail(gym, tx, flow)));
  });
}

/** The sign-in page's "Keep my account". */
export function keepAccountForm(pages: Api, gym: Gym): void {
  const form = flowForms(pages, gym, '/auth');
  form('keep', 'Withdraw a deletion request', [], ({ flow }) => keepAccount(gym, flow));
}
