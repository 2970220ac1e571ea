import type { Locale } from '../../core/api/member.ts';
import { preference } from '../storage/preferences.ts';
import { en } from './en.ts';
import { fr } from './fr.ts';

const page = document.documentElement;
export const { gymName = '', timeZone = '' } = page.dataset;

/** The one last chosen here, or else the browser's. A component that reads it is redrawn when it changes. */
export const language = preference<Locale>('language', page.lang === 'en' ? 'en' : 'fr');

export const messages = () => ({ en, fr })[language.value];
