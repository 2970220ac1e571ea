import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { DeletionPreview } from '@core/api/deletion';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { OfflineIcon } from '../components/icons';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { PageFrame } from '../components/PageFrame';
import { DeletionCopies } from '../components/profile/DeletionCopies';
import { DeletionSummary } from '../components/profile/DeletionSummary';
import { DeletionSheet } from '../components/profile/DeletionSheet';
import { LoadingSpinner } from '../components/LoadingSpinner';
import { useDeletionPreview } from '../hooks/useDeletionPreview';
import { useDeletionProgress } from '../hooks/useDeletionProgress';
import { useOnline } from '../hooks/useOnline';

function Review({ hasChanged, onChanged }: { hasChanged: boolean; onChanged(): void }) {
  const { t } = useTranslation();
  const online = useOnline();
  const { preview, failed, retry } = useDeletionPreview();
  // Held while the sheet is open, so that a preview which arrives behind it is not confirmed unread.
  const [confirming, setConfirming] = useState<DeletionPreview | null>(null);
  const unavailable = t(online ? 'deletion.noPreview' : 'deletion.offline');

  return (
    <Page back overline={t('tabs.Profile')} title={t('deletion.title')} requiredData={[]}>
      {hasChanged && <Notice tone="bad" text={t('deletion.changed')} />}
      {!preview && !failed && <LoadingSpinner />}
      {!preview && failed && (
        <StatePlaceholder
          icon={OfflineIcon}
          text={unavailable}
          action={{ label: t('common.retry'), onPress: retry }}
        />
      )}
      {preview && (
        <>
          <AppText>{t('deletion.intro')}</AppText>
          <DeletionSummary preview={preview} />
          <DeletionCopies />
          {(failed || !online) && (
            <Notice text={unavailable}>
              <ActionButton variant="outline" label={t('common.retry')} onPress={retry} />
            </Notice>
          )}
          <ActionButton
            variant="destructive"
            label={t('deletion.continue')}
            disabled={failed || !online}
            onPress={() => setConfirming(preview)}
          />
        </>
      )}
      {confirming && (
        <DeletionSheet shown={confirming} onChanged={onChanged} onDismiss={() => setConfirming(null)} />
      )}
    </Page>
  );
}

export function DataDeletionScreen() {
  const { t } = useTranslation();
  const { progress, retry } = useDeletionProgress();
  const [changes, setChanges] = useState(0);

  // A new key starts the review afresh: a new preview, read from the top, and no tick.
  if (progress === 'none') {
    return <Review key={changes} hasChanged={changes > 0} onChanged={() => setChanges(changes + 1)} />;
  }
  return (
    <PageFrame back overline={t('deletion.title')} title={t('deletion.pendingTitle')}>
      <StatePlaceholder
        icon={OfflineIcon}
        text={t(`deletion.${progress}.text`)}
        action={{ label: t('common.retry'), busy: retry.busy, onPress: retry.run }}
      />
    </PageFrame>
  );
}
