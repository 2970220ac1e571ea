import { useTranslation } from 'react-i18next';
import type { DeletionPreview } from '@core/api/deletion';
import { lastingLosses } from '@core/deletionRules';
import { Notice } from '../Notice';

/** What "Keep my account" would not bring back, if anything. */
export function DeletionLosses({ preview }: { preview: DeletionPreview }) {
  const { t } = useTranslation();
  const lines = lastingLosses(preview).map(
    ({ loss, count }) => `• ${t(`deletion.lasting.${loss}`, { count })}`,
  );
  return lines.length > 0 ? <Notice text={[t('deletion.notBroughtBack'), ...lines].join('\n')} /> : null;
}
