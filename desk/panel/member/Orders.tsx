import type { Invoice, Order } from '../../../core/api/shop.ts';
import { fullName } from '../../../core/profileRules.ts';
import { ActionButton, ConfirmButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatDay, formatMoment, formatPrice, joinFacts } from '../../i18n/formats.ts';
import { confirmOrder, dropOrder, fetchInvoice } from '../api.ts';
import { Row, RowList } from '../parts/Rows.tsx';
import { saveFile } from '../saveFile.ts';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

function WaitingOrder({ member: { file, change, isBusy }, order }: MemberProps & { order: Order }) {
  const { client, letIn } = useReception();
  const { orders } = words();
  const title = joinFacts(order.productName, formatPrice(order.amountCents));
  if (order.method === 'card') return <Row tone="caution" title={title} detail={orders.payingByCard} />;

  const pay = (how: 'pay' | 'payAndLetIn') =>
    change(how + order.id, async () => {
      await confirmOrder(client, order.id);
      if (how === 'payAndLetIn') letIn({ id: file.id, name: fullName(file) });
      return w => w.orders.paid(order.productName, formatPrice(order.amountCents));
    });
  const drop = () =>
    change(`drop${order.id}`, async () => {
      await dropOrder(client, order.id);
      return w => w.orders.dropped;
    });

  return (
    <Row tone="caution" title={title} detail={orders.orderedOn(formatMoment(order.createdAt))}>
      <div class="order-actions">
        {!file.barred && (
          <ActionButton isBusy={isBusy(`payAndLetIn${order.id}`)} onPress={() => pay('payAndLetIn')}>
            {orders.payAndLetIn}
          </ActionButton>
        )}
        <ActionButton look="outlined" isBusy={isBusy(`pay${order.id}`)} onPress={() => pay('pay')}>
          {orders.pay}
        </ActionButton>
        <ConfirmButton
          label={orders.drop}
          confirmation={orders.confirmDrop}
          isBusy={isBusy(`drop${order.id}`)}
          onConfirm={drop}
        />
      </div>
    </Row>
  );
}

export function WaitingOrders({ member }: MemberProps) {
  return (
    <RowList title={words().orders.waiting}>
      {member.file.orders
        .filter(({ status }) => status === 'pending')
        .map(order => (
          <WaitingOrder key={order.id} member={member} order={order} />
        ))}
    </RowList>
  );
}

export function PastOrders({ member: { file, action, isBusy } }: MemberProps) {
  const { client } = useReception();
  const { orders } = words();
  const download = ({ id, number }: Invoice) =>
    action.run(id, async () => {
      saveFile(await fetchInvoice(client, id), `${number}.pdf`);
      return w => w.orders.downloaded(number);
    });

  return (
    <RowList title={orders.title} shownAtFirst={3}>
      {file.orders.map(
        ({ id, productName, amountCents, createdAt, status }) =>
          status !== 'pending' && (
            <Row
              key={id}
              title={productName}
              detail={joinFacts(formatDay(createdAt), formatPrice(amountCents), orders.statuses[status])}
            >
              {file.invoices
                .filter(({ orderId }) => orderId === id)
                .map(invoice => (
                  <ActionButton
                    key={invoice.id}
                    look="outlined"
                    isBusy={isBusy(invoice.id)}
                    onPress={() => download(invoice)}
                  >
                    {orders.documents[invoice.kind]}
                  </ActionButton>
                ))}
            </Row>
          ),
      )}
    </RowList>
  );
}
