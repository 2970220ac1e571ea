import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../hooks/useAccount';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useOnline } from '../../hooks/useOnline';
import { ActionButton } from '../ActionButton';
import { PromptSheet } from '../PromptSheet';

interface SignOutButtonProps {
  from: 'here' | 'everywhere';
}

export function SignOutButton({ from }: SignOutButtonProps) {
  const { t } = useTranslation();
  const account = useAccount();
  const disabled = !useOnline() && from === 'everywhere';
  const [asking, setAsking] = useState(false);
  const signOut = useAsyncAction(from === 'here' ? account.signOut : account.signOutEverywhere);

  return (
    <>
      <ActionButton
        variant="outline"
        label={t(`signOut.${from}.action`)}
        disabled={disabled}
        onPress={() => setAsking(true)}
      />
      {asking && (
        <PromptSheet
          title={t(`signOut.${from}.title`)}
          text={t(`signOut.${from}.text`)}
          problem={signOut.problem}
          action={{
            label: t(`signOut.${from}.confirm`),
            variant: 'destructive',
            busy: signOut.busy,
            disabled,
            onPress: signOut.run,
          }}
          dismissLabel={t('signOut.stay')}
          onDismiss={() => setAsking(false)}
        />
      )}
    </>
  );
}
