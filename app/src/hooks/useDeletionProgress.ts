import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useMemberServices } from '../context/ServicesContext';
import { toast } from '../utils/toast';
import { useAsyncAction } from './useAsyncAction';
import { useSignal } from './useSignal';

/** How an unanswered deletion request stands, and what the member can do about it. */
export function useDeletionProgress() {
  const { deletion } = useMemberServices();
  return {
    progress: useSignal(deletion.progress),
    retry: useAsyncAction(deletion.settle),
    callOff: useAsyncAction(deletion.callOff),
  };
}

/** Tells the member when a request that went unanswered turns out to have done nothing. */
export function useDeletionSetbackToast() {
  const { t } = useTranslation();
  const { deletion } = useMemberServices();
  const setback = useSignal(deletion.setback);

  useEffect(() => {
    if (setback === null) return;
    toast(t(`deletion.setback.${setback}`), { tone: setback === 'called_off' ? 'plain' : 'caution' });
    deletion.setback.set(null);
  }, [setback, deletion, t]);
}
