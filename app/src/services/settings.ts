import { type Locale, LOCALES } from '@core/api/member';
import { preferences } from '../db/preferences';
import { createTranslator } from '../i18n/translator';
import { deviceLanguage } from '../native/environment';
import type { ScheduleFilters } from '../types/stored';
import { createEmitter } from '../utils/emitter';
import { createSignal } from '../utils/signal';
import { survive } from '../utils/log';
import { NO_FILTERS } from '../utils/schedule';

/** What belongs to the phone rather than to a member, and so outlives sign-out. */
export function createSettings() {
  const language = createSignal<Locale>(LOCALES.find(locale => locale === deviceLanguage()) ?? 'en');
  const languageChosen = createEmitter<Locale>();
  const filters = createSignal(NO_FILTERS);
  const translator = createTranslator(language.get());
  language.subscribe(() => translator.changeLanguage(language.get()));

  return {
    language,
    filters,
    translator,
    onLanguageChosen: languageChosen.subscribe,

    async load() {
      const [storedLanguage, storedFilters] = await Promise.all([
        preferences.read('language').catch(survive('load the language')),
        preferences.read('filters').catch(survive('load the filters')),
      ]);
      if (storedLanguage) language.set(storedLanguage);
      if (storedFilters) filters.set(storedFilters);
    },

    chooseLanguage(locale: Locale) {
      language.set(locale);
      languageChosen.emit(locale);
      preferences.write('language', locale).catch(survive('save the language'));
    },

    chooseFilters(chosen: ScheduleFilters) {
      filters.set(chosen);
      preferences.write('filters', chosen).catch(survive('save the filters'));
    },
  };
}

export type Settings = ReturnType<typeof createSettings>;
