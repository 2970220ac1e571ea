import { useTranslation } from 'react-i18next';
import { OfflineIcon, WarningIcon } from './icons';
import { StatePlaceholder } from './StatePlaceholder';

interface LoadFailureProps {
  offline: boolean;
  busy?: boolean;
  onRetry?: () => void;
}

export function LoadFailure({ offline, busy, onRetry }: LoadFailureProps) {
  const { t } = useTranslation();
  return (
    <StatePlaceholder
      icon={offline ? OfflineIcon : WarningIcon}
      text={t(offline ? 'failures.nothingCached' : 'failures.unexpected')}
      action={onRetry && { label: t('common.retry'), busy, onPress: onRetry }}
    />
  );
}
