import { useServices } from '../context/ServicesContext';
import { useSignal } from './useSignal';

export function useLanguage() {
  const { settings } = useServices();
  return { language: useSignal(settings.language), chooseLanguage: settings.chooseLanguage };
}
