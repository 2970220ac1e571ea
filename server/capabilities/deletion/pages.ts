import { z } from 'zod';
import type { DeletionPreview } from '../../../core/api/deletion.ts';
import type { Locale } from '../../../core/api/member.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { localeOf, showPage, type Page } from '../../platform/http/pages.ts';
import { formatsFor } from '../../platform/wording/formats.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import { invoicesOfMember } from '../shop/invoices.ts';
import type { SendInvoice } from '../shop/pdfRenderer.ts';
import { flowExpiredError, flowPage, startFlow, type Flow } from '../signin/flow.ts';
import { addProofForms, flowForms } from '../signin/flowForms.ts';
import { lockVerifiedEmail } from '../signin/proofs.ts';
import { EXPORT_DISPOSITION, exportMember } from './export.ts';
import { previewDeletion } from './preview.ts';
import { requestDeletion } from './request.ts';

function consequences(gym: Gym, locale: Locale, preview: DeletionPreview): string[] {
  const words = messagesFor(locale).pages.deletion;
  const formats = formatsFor(locale, gym.config.timeZone);
  const { invoicesKept, invoicesKeptUntil } = preview;
  return [
    words.signedOut,
    ...preview.bookings.map(({ session }) =>
      words.booking(session.activityName, formats.time(Date.parse(session.startsAt))),
    ),
    ...preview.entitlements.map(({ name, entriesLost, daysLost }) =>
      entriesLost === null ? words.daysLost(name, daysLost) : words.entriesLost(name, entriesLost),
    ),
    ...(preview.renewalStopped ? [words.renewalStopped] : []),
    ...(preview.pendingOrders > 0 ? [words.ordersVoided(preview.pendingOrders)] : []),
    ...(invoicesKeptUntil ? [words.invoicesKept(invoicesKept, formats.date(invoicesKeptUntil))] : []),
    words.erasedOn(formats.dateOf(Date.parse(preview.eraseAt))),
  ];
}

function receiptPage(gym: Gym, locale: Locale, eraseAt: number): Page {
  const { doneTitle, done } = messagesFor(locale).pages.deletion;
  return {
    view: 'notice',
    locale,
    title: doneTitle,
    message: done(formatsFor(locale, gym.config.timeZone).dateOf(eraseAt)),
  };
}

/** Deletion from a browser, for someone who no longer has the app. */
export function deletionPages(pages: Api, gym: Gym, sendInvoice: SendInvoice): void {
  const kind = '/delete-account';
  const form = flowForms(pages, gym, kind);

  async function lockOwner(tx: Db, flow: Flow) {
    const member = await lockVerifiedEmail(gym, tx, flow);
    if (!member) throw flowExpiredError(flow.locale);
    return member;
  }

  async function review(flow: Flow, problems?: Page['problems']): Promise<Page> {
    const { locale } = flow;
    const member = await gym.store.write(tx => lockVerifiedEmail(gym, tx, flow));
    const { noAccountTitle, noAccount } = messagesFor(locale).pages.deletion;
    if (!member) return { view: 'notice', locale, title: noAccountTitle, message: noAccount };
    if (member.eraseAt !== null) return receiptPage(gym, locale, member.eraseAt);
    const invoices = await invoicesOfMember(gym.store.db, member.id);
    return flowPage(gym, flow, 'delete-review', {
      problems,
      consequences: consequences(gym, locale, await previewDeletion(gym, member.id)),
      invoices: invoices.map(({ id, kind, number }) => ({
        id,
        label: `${messagesFor(locale).invoice.kinds[kind]} ${number}`,
      })),
    });
  }

  pages.get(
    kind,
    {
      config: { access: 'public' },
      schema: {
        summary: 'The page that deletes an account',
        querystring: z.object({ lang: z.string().optional() }),
      },
    },
    (request, reply) => {
      const locale = localeOf(request, request.query.lang);
      const flow = startFlow(gym, { kind, locale, startUrl: `${kind}?lang=${locale}` });
      const otherLanguageUrl = `${kind}?lang=${locale === 'fr' ? 'en' : 'fr'}`;
      return showPage(reply, flowPage(gym, flow, 'delete-start', { otherLanguageUrl }));
    },
  );

  addProofForms(form, gym, () => 'delete-start', review);

  form('export', "Download the member's data", [], async ({ flow, reply }) => {
    const data = await exportMember(gym, tx => lockOwner(tx, flow));
    reply.header('content-disposition', EXPORT_DISPOSITION).send(data);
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

  form('confirm', 'Ask for deletion', ['confirm'], async ({ flow, typed }) => {
    if (typed.confirm === '') return review(flow, { confirm: 'must_tick' });
    const eraseAt = await gym.journal.write(async journalTx => {
      const member = await lockOwner(journalTx.tx, flow);
      return member.eraseAt ?? Date.parse((await requestDeletion(gym, journalTx, member)).eraseAt);
    });
    return receiptPage(gym, flow.locale, eraseAt);
  });
}
