import type { Undone } from '../capabilities/backup/laterRecords.ts';
import type { ReplayReport } from '../capabilities/backup/replayJournal.ts';
import type { Config } from '../platform/settings/config.ts';
import { counted, euros, formatTable, wallClock } from './output.ts';

function printList(heading: string, rows: Parameters<typeof formatTable>[0]): void {
  if (rows.length > 0) console.log([heading, ...formatTable(rows)].join('\n'));
}

export function printReplayReport({ frozen, erased, lostInvoices, stoppedRenewals }: ReplayReport): void {
  console.log(`Deletions applied again: ${counted(erased, 'member')} erased, ${frozen} awaiting erasure.`);
  for (const { year, first, last } of lostInvoices) {
    console.log(
      `Invoices ${first} to ${last} of ${year} came after this backup. Their numbers will not be used again.`,
    );
  }
  printList(
    'These renewals may have been charged or ended since the backup, so they are now off. Check each one:',
    stoppedRenewals,
  );
}

export function printUndone(config: Config, { invoices, sessions, bookings }: Undone): void {
  const documents = (kind: string) =>
    invoices
      .filter(invoice => invoice.kind === kind)
      .map(({ number, issuedAt, buyerName, productName, amountCents, orderId }) => ({
        number,
        date: issuedAt,
        member: buyerName,
        product: productName,
        amount: euros(amountCents),
        order: orderId,
      }));
  const dated = <Row extends { startsAt: number }>({ startsAt, ...row }: Row) => ({
    ...row,
    starts: wallClock({ config }, startsAt),
  });
  printList('These sales are undone. Their invoices are kept:', documents('invoice'));
  printList('These refunds are undone. Their credit notes are kept:', documents('credit_note'));
  printList('These sessions were cancelled, and are open again:', sessions.map(dated));
  printList('These bookings were cancelled, and are confirmed again:', bookings.map(dated));
}
