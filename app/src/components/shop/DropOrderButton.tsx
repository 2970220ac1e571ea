import { useTranslation } from 'react-i18next';
import type { Order } from '@core/api/shop';
import { useDropOrder } from '../../hooks/useDropOrder';
import { useOnline } from '../../hooks/useOnline';
import { ActionButton } from '../ActionButton';

interface DropOrderButtonProps {
  order: Order;
}

export function DropOrderButton({ order }: DropOrderButtonProps) {
  const { t } = useTranslation();
  const online = useOnline();
  const drop = useDropOrder(order.id);
  return (
    <ActionButton
      variant="outline"
      label={t('orders.drop')}
      spokenLabel={t('orders.dropNamed', { name: order.productName })}
      disabled={!online}
      busy={drop.busy}
      onPress={drop.run}
    />
  );
}
