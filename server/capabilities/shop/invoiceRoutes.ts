import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import {
  idParams,
  MAX_ROWS_LISTED,
  periodQuery,
  readPeriod,
  withinRowLimit,
} from '../../platform/http/schemas.ts';
import { invoicesOfMember, toInvoice } from './invoices.ts';
import type { SendInvoice } from './pdfRenderer.ts';
import { invoiceSchema } from './schemas.ts';

const pdfResponse = {
  200: {
    description: 'The PDF',
    content: { 'application/pdf': { schema: z.string().meta({ format: 'binary' }) } },
  },
};

export function invoiceRoutes(api: Api, gym: Gym, sendInvoice: SendInvoice): void {
  const { db } = gym.store;
  const member = { access: 'member' } as const;
  const staff = { access: 'staff' } as const;
  const invoiceWithId = (id: string) => db.selectFrom('invoices').selectAll().where('id', '=', id);

  api.get(
    '/me/invoices',
    {
      config: member,
      schema: {
        summary: 'Invoices and credit notes, latest first',
        response: { 200: z.array(invoiceSchema) },
      },
    },
    async ({ caller }) => (await invoicesOfMember(db, caller.memberId)).map(row => toInvoice(gym, row, 'me')),
  );

  api.get(
    '/me/invoices/:id/pdf',
    { config: member, schema: { summary: "An invoice's PDF", params: idParams, response: pdfResponse } },
    async ({ caller, params }, reply) =>
      sendInvoice(
        reply,
        await invoiceWithId(params.id).where('memberId', '=', caller.memberId).executeTakeFirst(),
      ),
  );

  api.get(
    '/staff/invoices',
    {
      config: staff,
      schema: {
        summary:
          'Invoices by date, those of erased members included: the last 366 days unless told, 3,660 at most',
        querystring: periodQuery,
        response: { 200: z.array(invoiceSchema.extend({ buyerName: z.string() })) },
      },
    },
    async ({ query }) => {
      const { from, to } = readPeriod(gym, query, { maxDays: 3660, usualDays: -366 });
      const rows = await db
        .selectFrom('invoices')
        .selectAll()
        .where('issuedAt', '>=', from)
        .where('issuedAt', '<=', to)
        .orderBy('issuedAt')
        .orderBy('number')
        .limit(MAX_ROWS_LISTED + 1)
        .execute();
      return withinRowLimit(rows).map(row => ({ ...toInvoice(gym, row, 'staff'), buyerName: row.buyerName }));
    },
  );

  api.get(
    '/staff/invoices/:id/pdf',
    {
      config: { access: 'desk' },
      schema: { summary: "Any invoice's PDF", params: idParams, response: pdfResponse },
    },
    async ({ params }, reply) => sendInvoice(reply, await invoiceWithId(params.id).executeTakeFirst()),
  );
}
