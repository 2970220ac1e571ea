import type { Locale } from '../../../core/api/member.ts';
import { en } from './en/index.ts';
import { fr } from './fr/index.ts';

export type Messages = typeof en;

export const messagesFor = (locale: Locale): Messages => (locale === 'fr' ? fr : en);
