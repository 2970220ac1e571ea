import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { OfflineIcon } from '../components/icons';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Card } from '../components/Card';
import { DeletionSummary } from '../components/profile/DeletionSummary';
import { DeletionSheet } from '../components/profile/DeletionSheet';
import { LoadingSpinner } from '../components/LoadingSpinner';
import { useDeletionPreview } from '../hooks/useDeletionPreview';
import { useDownloads } from '../hooks/useDownloads';
import { useFormats } from '../hooks/useFormats';
import { useOnline } from '../hooks/useOnline';
import type { StackScreenProps } from '../types/routes';

export function DataDeletionScreen({ navigation }: StackScreenProps<'DataDeletion'>) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { preview, failed, retry } = useDeletionPreview();
  const { exportData } = useDownloads();
  const [confirming, setConfirming] = useState(false);
  const unavailable = t(online ? 'deletion.noPreview' : 'deletion.offline');

  return (
    <Page back overline={t('tabs.Profile')} title={t('deletion.title')} requiredData={[]}>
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
          <Card>
            <AppText variant="bodyStrong">{t('deletion.copyFirst')}</AppText>
            <ActionButton
              variant="tinted"
              label={t('deletion.export')}
              busy={exportData.busy}
              disabled={!online}
              onPress={exportData.run}
            />
            {exportData.problem !== null && <Notice tone="bad" text={exportData.problem} />}
            <ActionButton
              variant="tinted"
              label={t('deletion.invoices')}
              onPress={() => navigation.navigate('Invoices')}
            />
          </Card>
          {(failed || !online) && (
            <Notice text={unavailable}>
              <ActionButton variant="outline" label={t('common.retry')} onPress={retry} />
            </Notice>
          )}
          <ActionButton
            variant="destructive"
            label={t('deletion.continue')}
            disabled={failed || !online}
            onPress={() => setConfirming(true)}
          />
          {confirming && (
            <DeletionSheet
              eraseDate={formats.fullDate(formats.dateOf(preview.eraseAt))}
              onDismiss={() => setConfirming(false)}
            />
          )}
        </>
      )}
    </Page>
  );
}
