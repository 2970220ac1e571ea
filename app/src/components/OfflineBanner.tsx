import { useTranslation } from 'react-i18next';
import { useFormats } from '../hooks/useFormats';
import { useGymClock } from '../hooks/useGymClock';
import type { Staleness } from '../types/queries';
import { OfflineIcon, WarningIcon } from './icons';
import { Notice } from './Notice';

/** Says how old the data on screen is, and whether a missing network is the reason. */
export function OfflineBanner({ offline, updatedAt }: Staleness) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { today } = useGymClock();
  const day = formats.dateOf(updatedAt);
  const text = t(offline ? 'common.offlineSince' : 'common.staleSince', { time: formats.clock(updatedAt) });
  return (
    <Notice
      icon={offline ? OfflineIcon : WarningIcon}
      text={day === today ? text : `${text} (${formats.shortDay(day)})`}
    />
  );
}
