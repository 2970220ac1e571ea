import { useTranslation } from 'react-i18next';
import type { Order } from '@core/api/shop';
import { useFormats } from '../../hooks/useFormats';
import { ReceiptIcon } from '../icons';
import { Notice } from '../Notice';
import { DropOrderButton } from './DropOrderButton';

interface PendingOrderNoticeProps {
  order: Order;
  /** The member is on the way to booking a session. */
  forSession: boolean;
}

export function PendingOrderNotice({ order, forSession }: PendingOrderNoticeProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const byCard = order.method === 'card';
  const details = { name: order.productName, price: formats.price(order.amountCents) };
  const text = t(byCard ? 'orders.beingChecked' : 'orders.waiting', details);
  return (
    <Notice icon={ReceiptIcon} text={forSession ? `${text} ${t('orders.noSpotHeld')}` : text}>
      {!byCard && <DropOrderButton order={order} />}
    </Notice>
  );
}
