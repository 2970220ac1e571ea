import { useTranslation } from 'react-i18next';
import type { DeletionPreview } from '@core/api/deletion';
import { useMemberServices } from '../context/ServicesContext';
import { useAsyncAction } from './useAsyncAction';

/** Sends the request that `shown` describes. One that takes effect or goes unanswered replaces the screen. */
export function useDeletionRequest(shown: DeletionPreview, onChanged: () => void) {
  const { t } = useTranslation();
  const { deletion } = useMemberServices();
  const request = useAsyncAction(async (): Promise<void> => {
    const outcome = await deletion.request(shown);
    if (outcome === 'changed') onChanged();
    else if (outcome !== 'signed_out' && outcome !== 'unknown')
      request.setProblem(t('deletion.setback.failed'));
  });
  return request;
}
