import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Order } from '@core/api/shop';
import { useFormats } from '../../hooks/useFormats';
import { palette, space } from '../../theme';
import { AppText } from '../AppText';
import { ListCard } from '../ListCard';
import { Pill } from '../Pill';
import { WrapRow } from '../WrapRow';
import { DropOrderButton } from './DropOrderButton';

interface PendingOrderCardProps {
  order: Order;
}

export function PendingOrderCard({ order }: PendingOrderCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const byCard = order.method === 'card';
  const details = { name: order.productName, price: formats.price(order.amountCents) };
  return (
    <ListCard stripeColor={palette.amber}>
      <WrapRow spread>
        <AppText variant="bodyStrong">{order.productName}</AppText>
        {!byCard && <Pill tone="caution" label={t('invoices.status.pending')} />}
      </WrapRow>
      <AppText variant="footnote">
        {t(byCard ? 'orders.beingChecked' : 'entitlements.payAtDesk', details)}
      </AppText>
      {order.lapsesAt ? (
        <AppText variant="footnote">
          {t('orders.lapses', { date: formats.fullDateOf(order.lapsesAt) })}
        </AppText>
      ) : null}
      {!byCard && (
        <View style={styles.action}>
          <DropOrderButton order={order} />
        </View>
      )}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  action: { marginTop: space[8] },
});
