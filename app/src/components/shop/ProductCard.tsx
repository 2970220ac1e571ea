import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Product } from '@core/api/catalog';
import { useFormats } from '../../hooks/useFormats';
import { coverageText, entriesText } from '../../i18n/productText';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { ListCard } from '../ListCard';

interface ProductCardProps {
  product: Product;
  onPress(): void;
}

export function ProductCard({ product, onPress }: ProductCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  return (
    <ListCard stripeColor={palette.mint} onPress={onPress}>
      <WrapRow spread>
        <AppText variant="bodyStrong" style={styles.name}>
          {product.name}
        </AppText>
        <AppText variant="rowTitle" color={palette.mint}>
          {formats.price(product.priceCents)}
        </AppText>
      </WrapRow>
      <AppText variant="footnote" color={palette.soft}>
        {`${entriesText(t, product)} · ${t('productText.validFor', { count: product.validityDays })}`}
      </AppText>
      <AppText variant="footnote">{coverageText(t, product.activityKinds)}</AppText>
    </ListCard>
  );
}

const styles = StyleSheet.create({
  name: { flexGrow: 1, flexBasis: '50%' },
});
