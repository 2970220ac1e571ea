import { useTranslation } from 'react-i18next';
import type { Invoice } from '@core/api/shop';
import { useDownloads } from '../../hooks/useDownloads';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';

interface InvoiceCardProps {
  invoice: Invoice;
}

export function InvoiceCard({ invoice }: InvoiceCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { openInvoice } = useDownloads();
  const status = invoice.kind === 'credit_note' ? 'credit_note' : invoice.status;

  return (
    <ListCard
      stripeColor={status === 'paid' ? palette.mint : palette.edgeStrong}
      onPress={online ? () => openInvoice.run(invoice) : undefined}
      disabled={openInvoice.busy}
    >
      <WrapRow spread>
        <AppText variant="bodyStrong">{invoice.number}</AppText>
        <AppText variant="rowTitle">{formats.price(invoice.amountCents)}</AppText>
      </WrapRow>
      <AppText variant="footnote" color={palette.soft}>
        {invoice.productName}
      </AppText>
      <WrapRow spread>
        <AppText variant="footnote">{formats.fullDate(invoice.issuedAt)}</AppText>
        <Pill tone={status === 'paid' ? 'good' : 'plain'} label={t(`invoices.status.${status}`)} />
      </WrapRow>
    </ListCard>
  );
}
