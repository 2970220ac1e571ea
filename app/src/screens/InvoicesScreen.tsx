import { useTranslation } from 'react-i18next';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { ReceiptIcon } from '../components/icons';
import { Page } from '../components/Page';
import { InvoiceCard } from '../components/shop/InvoiceCard';
import { useCached } from '../hooks/useCached';

export function InvoicesScreen() {
  const { t } = useTranslation();
  const invoices = useCached('invoices') ?? [];
  return (
    <Page
      back
      overline={t('tabs.Profile')}
      title={t('invoices.title')}
      signInMessage={t('profile.signInMessage')}
      requiredData={['invoices']}
      rows={invoices.map(invoice => (
        <InvoiceCard key={invoice.id} invoice={invoice} />
      ))}
    >
      {invoices.length === 0 && <StatePlaceholder icon={ReceiptIcon} text={t('invoices.none')} />}
    </Page>
  );
}
