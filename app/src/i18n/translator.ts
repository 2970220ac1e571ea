import { createInstance } from 'i18next';
import type { Locale } from '@core/api/member';
import { en } from './en';
import { fr } from './fr';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

/** French keeps zero in the singular. */
const isSingular = (language: string, count: number) => (language === 'fr' ? count < 2 : count === 1);

export function createTranslator(language: Locale) {
  const translator = createInstance();
  translator.init({
    lng: language,
    fallbackLng: 'en',
    resources: { en: { translation: en }, fr: { translation: fr } },
    initAsync: false,
    // Text goes to native views, never to HTML.
    interpolation: { escapeValue: false },
  });
  // Hermes has no Intl.PluralRules, and i18next would then count every language as English.
  translator.services.pluralResolver.getRule = (code: string) => ({
    select: (count: number) => (isSingular(code, count) ? 'one' : 'other'),
    resolvedOptions: () => ({ pluralCategories: ['one', 'other'] }),
  });
  return translator;
}
