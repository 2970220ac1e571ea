import { useTranslation } from 'react-i18next';
import { useMemberServices } from '../context/ServicesContext';
import { useAsyncAction } from './useAsyncAction';

/** Sends the request. Any outcome but a failure replaces the screen. */
export function useDeletionRequest() {
  const { t } = useTranslation();
  const { deletion } = useMemberServices();
  const request = useAsyncAction(async (): Promise<void> => {
    if ((await deletion.request()) === 'failed') request.setProblem(t('deletion.failed'));
  });
  return request;
}
