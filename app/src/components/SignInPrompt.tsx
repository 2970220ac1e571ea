import { useTranslation } from 'react-i18next';
import { useAsyncAction } from '../hooks/useAsyncAction';
import { useSignIn } from '../hooks/useSignIn';
import { useAccount } from '../hooks/useAccount';
import { ActionButton } from './ActionButton';
import { StatePlaceholder } from './StatePlaceholder';
import { WarningIcon, PersonIcon } from './icons';

interface SignInPromptProps {
  signInMessage: string;
}

/** For whoever is not known to be a member: a visitor, or someone whose keystore will not answer. */
export function SignInPrompt({ signInMessage }: SignInPromptProps) {
  const { t } = useTranslation();
  const { status, syncAll } = useAccount();
  const signIn = useSignIn();
  const retry = useAsyncAction(syncAll);
  const signInButton = { label: t('signIn.action'), onPress: signIn.run, busy: signIn.busy };

  if (status !== 'locked' && status !== 'unreadable') {
    return <StatePlaceholder icon={PersonIcon} text={signInMessage} action={signInButton} />;
  }
  return (
    <>
      <StatePlaceholder
        icon={WarningIcon}
        text={t(`signIn.${status}`)}
        action={{ label: t('common.retry'), onPress: retry.run, busy: retry.busy }}
      />
      {status === 'unreadable' && <ActionButton variant="outline" {...signInButton} />}
    </>
  );
}
