import { useEffect, useState } from 'react';
import type { DeletionPreview } from '@core/api/deletion';
import { useMemberServices } from '../context/ServicesContext';
import { logFailure } from '../utils/log';
import { useIsScreenActive } from './useIsScreenActive';
import { useOnline } from './useOnline';

/** Never cached: the consequences are asked for each time that the screen comes into view. */
export function useDeletionPreview() {
  const { deletion } = useMemberServices();
  const isActive = useIsScreenActive();
  const online = useOnline();
  const [preview, setPreview] = useState<DeletionPreview | null>(null);
  const [failed, setFailed] = useState(false);
  const [retries, setRetries] = useState(0);

  useEffect(() => {
    if (!isActive) return;
    let isLatest = true;
    setFailed(false);
    deletion.preview().then(
      fresh => isLatest && setPreview(fresh),
      failure => {
        logFailure('preview deletion', failure);
        if (isLatest) setFailed(true);
      },
    );
    return () => {
      isLatest = false;
    };
  }, [deletion, isActive, online, retries]);

  return { preview, failed, retry: () => setRetries(retries + 1) };
}
