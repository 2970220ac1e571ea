import { formatsFor } from '../i18n/formats';
import { useLanguage } from './useLanguage';
import { useTimeZone } from './useTimeZone';

export function useFormats() {
  return formatsFor(useLanguage().language, useTimeZone());
}
