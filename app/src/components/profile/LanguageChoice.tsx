import { useTranslation } from 'react-i18next';
import type { Locale } from '@core/api/member';
import { useLanguage } from '../../hooks/useLanguage';
import { Section } from '../Section';
import { Segments } from '../Segments';

// Each in its own language, for whoever cannot read the other.
const LANGUAGES: { value: Locale; label: string }[] = [
  { value: 'fr', label: 'Français' },
  { value: 'en', label: 'English' },
];

export function LanguageChoice() {
  const { t } = useTranslation();
  const { language, chooseLanguage } = useLanguage();
  const label = t('profile.language');
  return (
    <Section title={label}>
      <Segments kind="radio" label={label} options={LANGUAGES} chosen={language} onChoose={chooseLanguage} />
    </Section>
  );
}
