import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { TOPICS } from '@core/api/news';
import { ActionButton } from '../components/ActionButton';
import { AppText } from '../components/AppText';
import { DownloadIcon, ReceiptIcon, ShieldIcon, TicketIcon } from '../components/icons';
import { LinkRow } from '../components/LinkRow';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Card } from '../components/Card';
import { DetailsForm } from '../components/profile/DetailsForm';
import { LanguageChoice } from '../components/profile/LanguageChoice';
import { SignOutButton } from '../components/profile/SignOutButton';
import { TopicSwitch } from '../components/profile/TopicSwitch';
import { Section } from '../components/Section';
import { useOnline } from '../hooks/useOnline';
import { useCached } from '../hooks/useCached';
import { useAccount } from '../hooks/useAccount';
import { useDownloads } from '../hooks/useDownloads';
import { usePrivacyNotice } from '../hooks/usePrivacyNotice';

export function ProfileScreen() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const online = useOnline();
  const { isMember } = useAccount();
  const me = useCached('me');
  const { exportData } = useDownloads();
  const openPrivacyNotice = usePrivacyNotice();

  // These need no profile, and must be there when it cannot be read.
  const trailing = (
    <>
      <LanguageChoice />
      <Section title={t('profile.privacy')}>
        <LinkRow icon={ShieldIcon} label={t('profile.privacyNotice')} onPress={openPrivacyNotice.run} />
        {isMember && (
          <LinkRow
            icon={DownloadIcon}
            label={t('deletion.export')}
            busy={exportData.busy}
            onPress={exportData.run}
          />
        )}
        {exportData.problem !== null && <Notice tone="bad" text={exportData.problem} />}
      </Section>
      {isMember && (
        <Section title={t('profile.account')}>
          {me && <AppText>{me.email}</AppText>}
          <SignOutButton from="here" />
          <SignOutButton from="everywhere" />
          <ActionButton
            variant="destructiveOutline"
            label={t('deletion.request')}
            disabled={!online}
            onPress={() => navigation.navigate('DataDeletion')}
          />
          {!online && <AppText variant="footnote">{t('deletion.offline')}</AppText>}
        </Section>
      )}
    </>
  );

  return (
    <Page
      title={t('tabs.Profile')}
      signInMessage={t('profile.signInMessage')}
      requiredData={['me']}
      trailing={trailing}
    >
      <LinkRow
        icon={TicketIcon}
        label={t('entitlements.title')}
        onPress={() => navigation.navigate('MyEntitlements')}
      />
      <LinkRow
        icon={ReceiptIcon}
        label={t('invoices.title')}
        onPress={() => navigation.navigate('Invoices')}
      />
      {me && (
        <>
          <Section title={t('profile.details')}>
            <DetailsForm me={me} />
          </Section>
          <Section title={t('profile.notifications')}>
            <Card>
              {TOPICS.map(topic => (
                <TopicSwitch key={topic} topic={topic} on={me.topics[topic]} />
              ))}
              <AppText variant="footnote">{t('profile.alwaysSent')}</AppText>
            </Card>
          </Section>
        </>
      )}
    </Page>
  );
}
