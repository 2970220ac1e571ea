import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { DeletionPreview } from '@core/api/deletion';
import { useDeletionRequest } from '../../hooks/useDeletionRequest';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { ChoiceRow } from '../ChoiceRow';
import { PromptSheet } from '../PromptSheet';
import { DeletionLosses } from './DeletionLosses';

interface DeletionSheetProps {
  /** What the member has read. The request is refused if it would now do otherwise. */
  shown: DeletionPreview;
  onChanged(): void;
  onDismiss(): void;
}

/** The last step. It takes a tick and then a button, in two places, so that no double tap gets through. */
export function DeletionSheet({ shown, onChanged, onDismiss }: DeletionSheetProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const [understood, setUnderstood] = useState(false);
  const request = useDeletionRequest(shown, onChanged);

  return (
    <PromptSheet
      title={t('deletion.confirmTitle')}
      text={t('deletion.confirmText', { date: formats.fullDateOf(shown.eraseAt) })}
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
      <DeletionLosses preview={shown} />
      <ChoiceRow
        kind="checkbox"
        label={t('deletion.understand')}
        checked={understood}
        onPress={() => setUnderstood(!understood)}
      />
    </PromptSheet>
  );
}
