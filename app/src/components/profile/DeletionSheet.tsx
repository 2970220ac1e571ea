import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDeletionRequest } from '../../hooks/useDeletionRequest';
import { useOnline } from '../../hooks/useOnline';
import { ChoiceRow } from '../ChoiceRow';
import { PromptSheet } from '../PromptSheet';

interface DeletionSheetProps {
  eraseDate: string;
  onDismiss(): void;
}

/** The last step. It takes a tick and then a button, in two places, so that no double tap gets through. */
export function DeletionSheet({ eraseDate, onDismiss }: DeletionSheetProps) {
  const { t } = useTranslation();
  const online = useOnline();
  const [understood, setUnderstood] = useState(false);
  const request = useDeletionRequest();

  return (
    <PromptSheet
      title={t('deletion.confirmTitle')}
      text={t('deletion.confirmText', { date: eraseDate })}
      problem={online ? request.problem : t('deletion.offline')}
      action={{
        label: t('deletion.confirm'),
        variant: 'destructive',
        busy: request.busy,
        disabled: !understood || !online,
        onPress: request.run,
      }}
      dismissLabel={t('deletion.keep')}
      onDismiss={onDismiss}
    >
      <ChoiceRow
        kind="checkbox"
        label={t('deletion.understand')}
        checked={understood}
        onPress={() => setUnderstood(!understood)}
      />
    </PromptSheet>
  );
}
