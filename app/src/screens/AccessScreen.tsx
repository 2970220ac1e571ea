import { useTranslation } from 'react-i18next';
import { AccessFooter } from '../components/access/AccessFooter';
import { ClockChoice } from '../components/access/ClockChoice';
import { EntryStatus } from '../components/access/EntryStatus';
import { EntryCard } from '../components/access/EntryCard';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { ErrorBoundary } from '../components/ErrorBoundary';
import { QrIcon } from '../components/icons';
import { PageFrame } from '../components/PageFrame';
import { SignInPrompt } from '../components/SignInPrompt';
import { LoadingSpinner } from '../components/LoadingSpinner';
import { useAccess } from '../hooks/useAccess';
import { useAsyncAction } from '../hooks/useAsyncAction';
import { useAccount } from '../hooks/useAccount';

/** Not a `Page`: the code waits for no query, and nothing from the cache is drawn outside the error boundary. */
export function AccessScreen() {
  const { t } = useTranslation();
  const { isMember, syncAll } = useAccount();
  const { credentials, problem, offersClockChoice, trustsPhoneClock, trustPhoneClock } = useAccess();
  const retrySync = useAsyncAction(syncAll);

  function withoutSecret() {
    if (!problem || problem === 'unreadable') return <LoadingSpinner />;
    const retry = { label: t('common.retry'), busy: retrySync.busy, onPress: retrySync.run };
    return <StatePlaceholder icon={QrIcon} text={t(`access.noSecret.${problem}`)} action={retry} />;
  }

  return (
    <PageFrame aboveTabs overline={t('access.overline')} title={t('tabs.Access')} onPull={retrySync.run}>
      {credentials && <EntryCard credentials={credentials} leavesRoomForButton={offersClockChoice} />}
      {!isMember && <SignInPrompt signInMessage={t('access.signInMessage')} />}
      {isMember && !credentials && withoutSecret()}
      {isMember && credentials && (
        <ErrorBoundary>
          <EntryStatus />
        </ErrorBoundary>
      )}
      {credentials && offersClockChoice && (
        <ClockChoice trustsPhoneClock={trustsPhoneClock} onChoose={trustPhoneClock} />
      )}
      {isMember && (
        <ErrorBoundary>
          <AccessFooter />
        </ErrorBoundary>
      )}
    </PageFrame>
  );
}
