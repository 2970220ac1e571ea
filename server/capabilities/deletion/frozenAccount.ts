import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { isFrozen, lockMemberByEmail } from '../members/members.ts';
import type { SendInvoice } from '../shop/pdfRenderer.ts';
import { returnUrl } from '../signin/authorizationCodes.ts';
import { flowExpiredError, type Flow } from '../signin/flow.ts';
import { flowForms, type FormResult } from '../signin/flowForms.ts';
import { dropProof, lockVerifiedEmail } from '../signin/proofs.ts';
import { nextStep } from '../signin/steps.ts';
import { addCopyForms, invoiceButtons } from './copies.ts';
import { isSpent, spendStep } from './spentSteps.ts';

const stepOf = (flow: Flow) => `frozen page ${flow.id}`;

/** Refuses a page that has been left, or whose account is no longer frozen. */
export async function lockFrozenOwner(gym: Gym, tx: Db, flow: Flow) {
  const member = await lockVerifiedEmail(gym, tx, flow);
  if (!member || !isFrozen(member) || (await isSpent(tx, stepOf(flow)))) throw flowExpiredError(flow.locale);
  return member;
}

/** Dropping the proof is not enough: going back can resend the password, which would prove the page again. */
function letDeletionGoAhead(gym: Gym, flow: Flow): Promise<FormResult> {
  return gym.store.write(async tx => {
    if (!flow.request) throw flowExpiredError(flow.locale);
    const member = await lockMemberByEmail(gym, tx, flow.email);
    if (member && isFrozen(member)) await spendStep(gym, tx, member.id, stepOf(flow));
    await dropProof(tx, flow);
    return { redirect: returnUrl(flow.request, { error: 'access_denied' }) };
  });
}

/** What a frozen account's page offers besides keeping the account. */
export function frozenAccountForms(pages: Api, gym: Gym, sendInvoice: SendInvoice): void {
  const form = flowForms(pages, gym, '/auth');
  form('leave', 'Let a deletion go ahead', [], ({ flow }) => letDeletionGoAhead(gym, flow));
  form('invoices', "A frozen account's page, with its invoices", [], ({ flow }) =>
    gym.store.write(async tx => {
      const member = await lockFrozenOwner(gym, tx, flow);
      const page = await nextStep(gym, tx, flow, member);
      return page && { ...page, invoices: await invoiceButtons(tx, flow, member.id) };
    }),
  );
  addCopyForms(form, gym, sendInvoice, (tx, flow) => lockFrozenOwner(gym, tx, flow));
}
