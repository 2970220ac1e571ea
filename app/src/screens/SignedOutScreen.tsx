import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { AppText } from '../components/AppText';
import { PageFrame } from '../components/PageFrame';
import { useAccount } from '../hooks/useAccount';
import { useSignIn } from '../hooks/useSignIn';
import type { SignOutReason } from '../types/stored';

/** Why the member finds themselves signed out. */
export function SignedOutScreen({ reason }: { reason: SignOutReason }) {
  const { t } = useTranslation();
  const { dismissSignOutNotice: dismiss } = useAccount();
  const signIn = useSignIn();

  // The navigator has to be back in place to receive the link from the browser.
  function signInAgain() {
    dismiss();
    signIn.run();
  }

  const footer = (
    <>
      <ActionButton label={t('signIn.again')} onPress={signInAgain} />
      <ActionButton variant="outline" label={t('common.notNow')} onPress={dismiss} />
    </>
  );

  return (
    <PageFrame overline={t('signedOut.overline')} title={t(`signedOut.${reason}.title`)} footer={footer}>
      <AppText>{t(`signedOut.${reason}.text`)}</AppText>
    </PageFrame>
  );
}
