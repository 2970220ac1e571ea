import { z } from 'zod';
import type { SaleOutcome } from '../../core/api/desk.ts';
import { cancelSession } from '../capabilities/bookings/sessionChanges.ts';
import { findProduct, listProducts } from '../capabilities/catalogue/products.ts';
import { sessionsIn } from '../capabilities/catalogue/sessions.ts';
import { listOrders } from '../capabilities/desk/orderList.ts';
import { confirmOrder, dropOrder, sell } from '../capabilities/desk/sales.ts';
import { FROM_COMMAND } from '../capabilities/members/staffChanges.ts';
import { draftSchema, publishPost } from '../capabilities/notifications/posts.ts';
import { refundOrder } from '../capabilities/shop/refund.ts';
import { orderStatus } from '../capabilities/shop/schemas.ts';
import { periodQuery, readPeriod } from '../platform/http/schemas.ts';
import { emailSchema } from '../platform/mail/email.ts';
import { SetupError } from '../platform/settings/config.ts';
import { parseInput } from './input.ts';
import { namedMember } from './namedMember.ts';
import { counted, euros, printTable, wallClock } from './output.ts';
import { sessionDescriber } from './sessionTable.ts';
import { withGym } from './withGym.ts';

const POST_BYTES_LIMIT = 64 * 1024;

function printSale({ order, entitlement, invoice }: SaleOutcome): void {
  console.log(
    `${order.productName}, ${euros(order.amountCents)}, valid from ${entitlement.startsAt} to ${entitlement.endsAt}.`,
  );
  console.log(`Order ${order.id} is paid: invoice ${invoice.number}.`);
}

export function sellProduct(member: string, productId: string): Promise<void> {
  return withGym(async gym => {
    if (!(await findProduct(gym.store.db, productId))) {
      const ids = (await listProducts(gym.store.db)).map(({ id }) => id);
      throw new SetupError(
        `No product on sale has the id "${productId}". On sale: ${ids.join(', ') || 'nothing'}.`,
      );
    }
    const buyer = await namedMember(gym, member);
    printSale(await sell(gym, { memberId: buyer.id, productId }, FROM_COMMAND));
  });
}

export function showOrders(options: unknown): Promise<void> {
  const filter = parseInput(z.object({ status: orderStatus, email: emailSchema.optional() }), options);
  return withGym(async gym => {
    const rows = (await listOrders(gym, filter)).map(
      ({ id, createdAt, member, productName, amountCents }) => ({
        id,
        placed: wallClock(gym, Date.parse(createdAt)),
        member: member.name,
        email: member.email ?? '',
        product: productName,
        amount: euros(amountCents),
      }),
    );
    printTable(rows, `There are no ${filter.status} orders.`);
  });
}

export const confirm = (id: string): Promise<void> =>
  withGym(async gym => printSale(await confirmOrder(gym, id)));

export const drop = (id: string): Promise<void> =>
  withGym(async gym => console.log(`Dropped the order for ${(await dropOrder(gym, id)).productName}.`));

export const refund = (id: string): Promise<void> =>
  withGym(async gym => {
    const { order, creditNote } = await refundOrder(gym, id);
    console.log(
      `${order.productName}, ${euros(order.amountCents)}, is refunded: credit note ${creditNote.number}.`,
    );
  });

export const showSessions = (options: unknown): Promise<void> =>
  withGym(async gym => {
    const period = readPeriod(gym, parseInput(periodQuery, options), { maxDays: 366, usualDays: 7 });
    const sessions = await sessionsIn(gym, gym.store.db, period);
    const describe = await sessionDescriber(gym, gym.store.db);
    printTable(sessions.map(describe), `There are no sessions from ${period.from} to ${period.to}.`);
  });

export const cancel = (id: string): Promise<void> =>
  withGym(async gym => {
    const { cancelledBookings } = await cancelSession(gym, id);
    console.log(`Session ${id} is cancelled, with ${counted(cancelledBookings, 'booking')}.`);
  });

export async function post({ bodyFile, ...typed }: { body?: string; bodyFile?: string }): Promise<void> {
  const body = bodyFile
    ? await (await import('./readText.ts')).readText(bodyFile, POST_BYTES_LIMIT)
    : typed.body;
  if (body === undefined) throw new SetupError('Give the text with --body or --body-file.');
  const draft = parseInput(draftSchema, { ...typed, body });
  await withGym(async gym =>
    console.log(`Posted "${(await publishPost(gym, draft)).title}" in ${draft.topic}.`),
  );
}
