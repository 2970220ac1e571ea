import { useTranslation } from 'react-i18next';
import { useMemberServices } from '../context/ServicesContext';
import { toast } from '../utils/toast';
import { useAsyncAction } from './useAsyncAction';

/** The member's files, each fetched and handed to the phone's viewer or share sheet. */
export function useDownloads() {
  const { t } = useTranslation();
  const { downloads } = useMemberServices();
  return {
    exportData: useAsyncAction(downloads.openExport),
    openInvoice: useAsyncAction(downloads.openInvoice, () =>
      toast(t('invoices.cannotOpen'), { tone: 'bad' }),
    ),
  };
}
