import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useDownloads } from '../../hooks/useDownloads';
import { useOnline } from '../../hooks/useOnline';
import { usePrivacyNotice } from '../../hooks/usePrivacyNotice';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';
import { Card } from '../Card';
import { Notice } from '../Notice';

/** What a member may want to take or read before leaving. */
export function DeletionCopies() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const online = useOnline();
  const { exportData } = useDownloads();
  const openPrivacyNotice = usePrivacyNotice();

  return (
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
      <ActionButton variant="outline" label={t('profile.privacyNotice')} onPress={openPrivacyNotice.run} />
    </Card>
  );
}
