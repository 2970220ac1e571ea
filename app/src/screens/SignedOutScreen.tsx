import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { AppText } from '../components/AppText';
import { FeaturedCard } from '../components/FeaturedCard';
import { PageFrame } from '../components/PageFrame';
import { useAccount } from '../hooks/useAccount';
import { useFormats } from '../hooks/useFormats';
import { useSignIn } from '../hooks/useSignIn';
import { palette } from '../theme';
import type { SignOutNotice } from '../types/stored';

interface SignedOutScreenProps {
  notice: SignOutNotice;
}

/** The deletion receipt, or why the member finds themselves signed out. */
export function SignedOutScreen({ notice }: SignedOutScreenProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { dismissSignOutNotice: dismiss } = useAccount();
  const signIn = useSignIn();
  const deleted = notice.kind === 'deleted';

  // The navigator has to be back in place to receive the link from the browser.
  function signInAgain() {
    dismiss();
    signIn.run();
  }

  const footer = (
    <>
      {!deleted && <ActionButton label={t('signIn.again')} onPress={signInAgain} />}
      <ActionButton
        variant={deleted ? 'solid' : 'outline'}
        label={t(deleted ? 'common.done' : 'common.notNow')}
        onPress={dismiss}
      />
    </>
  );

  return (
    <PageFrame overline={t('signedOut.overline')} title={t(`signedOut.${notice.kind}.title`)} footer={footer}>
      {deleted && (
        <FeaturedCard>
          <AppText variant="overline" color={palette.mint}>
            {t('signedOut.erasureDate')}
          </AppText>
          <AppText variant="title2">{formats.fullDate(formats.dateOf(notice.eraseAt))}</AppText>
          {notice.cancelledBookings > 0 && (
            <AppText>{t('signedOut.bookingsCancelled', { count: notice.cancelledBookings })}</AppText>
          )}
        </FeaturedCard>
      )}
      <AppText>{t(`signedOut.${notice.kind}.text`)}</AppText>
      {deleted && <AppText>{t('signedOut.changeOfMind')}</AppText>}
    </PageFrame>
  );
}
