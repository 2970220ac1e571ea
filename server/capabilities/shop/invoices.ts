import type { GymDate } from '../../../core/api/catalog.ts';
import type { Invoice, InvoiceKind } from '../../../core/api/shop.ts';
import { fullName } from '../../../core/profileRules.ts';
import { nextCount } from '../../platform/db/counters.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { newId } from '../../platform/util/ids.ts';
import type { Member } from '../members/members.ts';

export type InvoiceRow = Row<'invoices'>;

/** French commercial law keeps accounting records this long after the end of their year. */
export const RETENTION_YEARS = 10;

const yearOf = (date: GymDate) => Number(date.slice(0, 4));

export const invoiceCounter = (year: number): string => `invoices ${year}`;
export const keptUntil = (issuedAt: GymDate): GymDate => `${yearOf(issuedAt) + RETENTION_YEARS}-12-31`;
/** Invoices issued before this date need no longer be kept. */
export const oldestKeptOn = (today: GymDate): GymDate => `${yearOf(today) - RETENTION_YEARS}-01-01`;

export function toInvoice(gym: Gym, row: InvoiceRow, reader: 'me' | 'staff'): Invoice {
  const { id, orderId, kind, number, issuedAt, productName, amountCents, vatCents, status } = row;
  const pdfUrl = `${gym.url}/${reader}/invoices/${id}/pdf`;
  return { id, orderId, kind, number, issuedAt, productName, amountCents, vatCents, status, pdfUrl };
}

export function invoicesOfMember(db: Db, memberId: string): Promise<InvoiceRow[]> {
  return db
    .selectFrom('invoices')
    .selectAll()
    .where('memberId', '=', memberId)
    .orderBy('number', 'desc')
    .execute();
}

const documentOfOrder = (db: Db, orderId: string, kind: InvoiceKind) =>
  db.selectFrom('invoices').selectAll().where('orderId', '=', orderId).where('kind', '=', kind);

export function invoiceOfOrder(db: Db, orderId: string, kind: InvoiceKind): Promise<InvoiceRow> {
  return documentOfOrder(db, orderId, kind).executeTakeFirstOrThrow();
}

type Unnumbered = Omit<InvoiceRow, 'id' | 'number' | 'issuedAt' | 'seller'>;

/** Invoices and credit notes share one gapless series a year. */
async function issue(gym: Gym, { tx, record }: JournalTx, document: Unnumbered): Promise<void> {
  // A restore keeps the documents of a sale or a refund that it undid, which may then be done again.
  if (await documentOfOrder(tx, document.orderId, document.kind).executeTakeFirst()) return;
  const issuedAt = gym.today();
  const year = yearOf(issuedAt);
  const count = await nextCount(tx, invoiceCounter(year));
  const number = `${year}-${String(count).padStart(6, '0')}`;
  const seller = JSON.stringify(gym.config.seller);
  await tx
    .insertInto('invoices')
    .values({ ...document, id: newId(), number, issuedAt, seller })
    .execute();
  await record({ kind: 'invoice_numbered', year, number: count });
}

export function issueInvoice(
  gym: Gym,
  journalTx: JournalTx,
  buyer: Member,
  order: Row<'orders'>,
): Promise<void> {
  const { priceCents, vatBasisPoints } = order;
  const netCents = Math.round((priceCents * 10_000) / (10_000 + vatBasisPoints));
  return issue(gym, journalTx, {
    memberId: buyer.id,
    orderId: order.id,
    kind: 'invoice',
    cancels: null,
    buyerName: fullName(buyer),
    locale: buyer.locale,
    productName: order.name,
    amountCents: priceCents,
    vatCents: priceCents - netCents,
    vatBasisPoints,
    status: 'paid',
  });
}

export async function issueCreditNote(gym: Gym, journalTx: JournalTx, orderId: string): Promise<void> {
  const invoice = await invoiceOfOrder(journalTx.tx, orderId, 'invoice');
  await journalTx.tx
    .updateTable('invoices')
    .set({ status: 'refunded' })
    .where('id', '=', invoice.id)
    .execute();
  await issue(gym, journalTx, {
    ...invoice,
    kind: 'credit_note',
    cancels: invoice.number,
    amountCents: -invoice.amountCents,
    vatCents: -invoice.vatCents,
    status: 'refunded',
  });
}
