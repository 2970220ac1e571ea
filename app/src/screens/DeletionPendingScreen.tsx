import { useTranslation } from 'react-i18next';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { OfflineIcon } from '../components/icons';
import { PageFrame } from '../components/PageFrame';
import { useAccount } from '../hooks/useAccount';
import { useAsyncAction } from '../hooks/useAsyncAction';

/** Takes the app's place until the server says whether the request went through. */
export function DeletionPendingScreen() {
  const { t } = useTranslation();
  const retry = useAsyncAction(useAccount().syncAll);
  return (
    <PageFrame overline={t('deletion.title')} title={t('deletion.pendingTitle')}>
      <StatePlaceholder
        icon={OfflineIcon}
        text={t('deletion.pending')}
        action={{ label: t('common.retry'), busy: retry.busy, onPress: retry.run }}
      />
    </PageFrame>
  );
}
