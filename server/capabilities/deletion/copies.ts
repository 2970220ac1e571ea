import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { PageError } from '../../platform/http/pages.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import type { Member } from '../members/members.ts';
import { invoicesOfMember } from '../shop/invoices.ts';
import type { SendInvoice } from '../shop/pdfRenderer.ts';
import type { Flow } from '../signin/flow.ts';
import type { flowForms } from '../signin/flowForms.ts';
import { exportForMember, sendExport } from './export.ts';

/** What `delete-copies.eta` makes its buttons from. */
export async function invoiceButtons(db: Db, { locale }: Flow, memberId: string) {
  const { kinds } = messagesFor(locale).invoice;
  const invoices = await invoicesOfMember(db, memberId);
  return invoices.map(({ id, kind, number }) => ({ id, label: `${kinds[kind]} ${number}` }));
}

/** The two forms that download a member's data and invoices. `lockOwner` decides who may. */
export function addCopyForms(
  form: ReturnType<typeof flowForms>,
  gym: Gym,
  sendInvoice: SendInvoice,
  lockOwner: (tx: Db, flow: Flow) => Promise<Member>,
): void {
  form('export', "Download the member's data", [], async ({ flow, reply }) => {
    const json = await exportForMember(gym, tx => lockOwner(tx, flow)).catch(error => {
      const isOverLimit = error instanceof Refusal && error.status === 429;
      throw isOverLimit ? new PageError(flow.locale, words => words.busy, 429) : error;
    });
    await sendExport(reply, json);
    return null;
  });

  form('invoice', 'Download an invoice', ['invoice'], async ({ flow, typed, reply }) => {
    const member = await gym.store.write(tx => lockOwner(tx, flow));
    const invoices = await invoicesOfMember(gym.store.db, member.id);
    await sendInvoice(
      reply,
      invoices.find(invoice => invoice.id === typed.invoice),
    );
    return null;
  });
}
