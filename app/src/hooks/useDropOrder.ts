import { useTranslation } from 'react-i18next';
import { useMemberServices } from '../context/ServicesContext';
import { toast } from '../utils/toast';
import { useAsyncAction } from './useAsyncAction';

export function useDropOrder(orderId: string) {
  const { t } = useTranslation();
  const { billing, queries } = useMemberServices();
  return useAsyncAction(
    async () => {
      await billing.dropOrder(orderId).finally(() => queries.reload(['orders']));
      toast(t('orders.dropped'));
    },
    text => toast(text, { tone: 'bad' }),
  );
}
