import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import { useSignal } from './useSignal';

/** How a deletion request stands. Tells the member when one that went unanswered turns out to have failed. */
export function useDeletionProgress() {
  const { t } = useTranslation();
  const { deletion } = useMemberServices();
  const progress = useSignal(deletion.progress);

  useEffect(() => {
    if (progress !== 'failed') return;
    toast(t('deletion.failed'), { tone: 'bad' });
    deletion.progress.set('none');
  }, [progress, deletion, t]);

  return progress;
}
