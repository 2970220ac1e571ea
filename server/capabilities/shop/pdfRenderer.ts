import { extname } from 'node:path';
import type { FastifyReply } from 'fastify';
import { Piscina } from 'piscina';
import { MINUTE } from '../../../core/gymTime.ts';
import type { Api } from '../../platform/http/api.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import type { InvoiceRow } from './invoices.ts';

const PDFS_WAITING = 200;

/** Answers with the invoice's PDF, or a 404 if there is no invoice. */
export type SendInvoice = (reply: FastifyReply, invoice: InvoiceRow | undefined) => Promise<never>;

/** Draws PDFs on one worker thread, which starts when needed and stops with the server. */
export function createPdfRenderer(api: Api): SendInvoice {
  const worker = new Piscina<InvoiceRow, Uint8Array>({
    // `.ts` in a checkout, `.js` in the package.
    filename: new URL(`invoicePdf${extname(import.meta.url)}`, import.meta.url).href,
    minThreads: 0,
    maxThreads: 1,
    idleTimeout: MINUTE,
    // Left alone, the thread's heap grows with the machine's memory. A long Chinese name needs over 96 MB.
    resourceLimits: { maxYoungGenerationSizeMb: 2, maxOldGenerationSizeMb: 192 },
  });
  api.addHook('onClose', () => worker.destroy());

  return async (reply, row) => {
    const invoice = orNotFound(row, 'invoice');
    if (worker.queueSize >= PDFS_WAITING)
      throw new Refusal('rate_limited', 'Too many PDFs are waiting. Try again.');
    const pdf = await worker.run(invoice);
    reply
      .type('application/pdf')
      .header('content-disposition', `attachment; filename="${invoice.number}.pdf"`);
    return reply.send(pdf) as never;
  };
}
