import type { DeletionReceipt } from '../../../core/api/deletion.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { addPublicPage, type Page } from '../../platform/http/pages.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { formatsFor } from '../../platform/wording/formats.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import type { SendInvoice } from '../shop/pdfRenderer.ts';
import { flowExpiredError, flowPage, startFlow, type Flow } from '../signin/flow.ts';
import { addLostStepPage, addProofForms, flowForms } from '../signin/flowForms.ts';
import { lockVerifiedEmail, markEmailVerified } from '../signin/proofs.ts';
import { describeConsequences } from './consequences.ts';
import { addCopyForms, invoiceButtons } from './copies.ts';
import { frozenAccountForms } from './frozenAccount.ts';
import { keepAccountForm } from './keepAccount.ts';
import { previewDeletion } from './preview.ts';
import { currentReceipt, requestDeletion } from './request.ts';

const kind = '/delete-account';

async function lockOwner(gym: Gym, tx: Db, flow: Flow) {
  const member = await lockVerifiedEmail(gym, tx, flow);
  if (!member) throw flowExpiredError(flow.locale);
  return member;
}

function receiptDetails(gym: Gym, { locale }: Flow, { eraseAt, cancelledBookings }: DeletionReceipt) {
  const eraseOn = formatsFor(locale, gym.config.timeZone).dateAndClock(Date.parse(eraseAt));
  return { eraseOn, cancelledBookings };
}

/** Where the account of a proved address stands: none, the receipt of its request, or what a request would do. */
function accountPage(gym: Gym, flow: Flow, more: Partial<Page> = {}): Promise<Page> {
  const { locale } = flow;
  return gym.store.write(async tx => {
    const member = await lockVerifiedEmail(gym, tx, flow);
    const { noAccountTitle, noAccount } = messagesFor(locale).pages.deletion;
    if (!member) return { view: 'notice', locale, title: noAccountTitle, message: noAccount };
    const invoices = await invoiceButtons(tx, flow, member.id);
    const receipt = await currentReceipt(tx, member);
    if (receipt)
      return flowPage(gym, flow, 'delete-receipt', { invoices, ...receiptDetails(gym, flow, receipt) });
    const preview = await previewDeletion(gym, tx, member);
    return flowPage(gym, flow, 'delete-review', {
      invoices,
      expected: preview.consequences,
      ...describeConsequences(preview, locale, gym.config.timeZone),
      ...more,
    });
  });
}

async function confirm(gym: Gym, flow: Flow, expectedConsequences: string): Promise<Page> {
  try {
    await gym.journal.write(async journalTx => {
      const member = await lockOwner(gym, journalTx.tx, flow);
      await requestDeletion(gym, journalTx, member, expectedConsequences);
      // The request ends every proof of the address. This one goes on, for the receipt's reload and downloads.
      if (member.eraseAt === null) await markEmailVerified(gym, journalTx.tx, flow);
    });
  } catch (error) {
    if (!(error instanceof Refusal && error.body.error === 'consequences_changed')) throw error;
    return accountPage(gym, flow, { notice: messagesFor(flow.locale).pages.deletion.changed });
  }
  return accountPage(gym, flow);
}

/** Deletion from a browser, for someone who no longer has the app, and a frozen account's sign-in page. */
export function deletionPages(pages: Api, gym: Gym, sendInvoice: SendInvoice): void {
  addPublicPage(pages, kind, 'The page that deletes an account', locale =>
    flowPage(gym, startFlow(gym, { kind, locale, startUrl: `${kind}?lang=${locale}` }), 'delete-start'),
  );
  addLostStepPage(pages, kind);

  const form = flowForms(pages, gym, kind);
  addProofForms(
    form,
    gym,
    () => 'delete-start',
    flow => accountPage(gym, flow),
  );
  addCopyForms(form, gym, sendInvoice, (tx, flow) => lockOwner(gym, tx, flow));
  form('confirm', 'Ask for deletion', ['confirm', 'expected'], ({ flow, typed }) =>
    typed.confirm === ''
      ? accountPage(gym, flow, { problems: { confirm: 'must_tick' } })
      : confirm(gym, flow, typed.expected),
  );
  frozenAccountForms(pages, gym, sendInvoice);
  keepAccountForm(pages, gym);
}
