import { language } from '../i18n/language.ts';
import { en } from './en.ts';
import { fr } from './fr.ts';

export const words = () => ({ en, fr })[language.value];

/** Text that is worded when it is drawn, so that it follows a change of language. */
export type Phrase = (wording: typeof en) => string;
