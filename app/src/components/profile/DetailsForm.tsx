import { useTranslation } from 'react-i18next';
import type { User } from '@core/api/member';
import { useOnline } from '../../hooks/useOnline';
import { useProfileForm } from '../../hooks/useProfileForm';
import { ActionButton } from '../ActionButton';
import { Field } from '../Field';
import { Notice } from '../Notice';
import { Card } from '../Card';

interface DetailsFormProps {
  me: User;
}

export function DetailsForm({ me }: DetailsFormProps) {
  const { t } = useTranslation();
  const readOnly = !useOnline();
  const { field, save, changed, minor } = useProfileForm(me);

  return (
    <Card>
      <Field {...field('firstName')} readOnly={readOnly} autoComplete="given-name" autoCapitalize="words" />
      <Field {...field('lastName')} readOnly={readOnly} autoComplete="family-name" autoCapitalize="words" />
      <Field {...field('phone')} readOnly={readOnly} autoComplete="tel" inputMode="tel" />
      <Field
        {...field('birthDate')}
        readOnly={readOnly}
        placeholder={t('profile.datePattern')}
        keyboardType="numbers-and-punctuation"
      />
      {minor && <Notice text={t('profile.minor')} />}
      {save.problem !== null && <Notice tone="bad" text={save.problem} />}
      <ActionButton
        label={t('profile.save')}
        busy={save.busy}
        disabled={readOnly || !changed}
        onPress={save.run}
      />
    </Card>
  );
}
