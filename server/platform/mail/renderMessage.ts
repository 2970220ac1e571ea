import type { Locale } from '../../../core/api/member.ts';
import type { Gym } from '../gym/gym.ts';
import { formatsFor, type Formats } from '../wording/formats.ts';
import { messagesFor, type Messages } from '../wording/messages.ts';
import type { Letter } from './outbox.ts';

export type MessageBuilder = (words: Messages, formats: Formats) => { title: string; body: string };

/** Writes a message in its reader's language, for a notification and for a mail. */
export function renderMessage(
  gym: Gym,
  { email, locale }: { email: string | null; locale: Locale },
  wording: MessageBuilder,
) {
  const { title, body } = wording(messagesFor(locale), formatsFor(locale, gym.config.timeZone));
  const mail: Letter = { to: email, subject: title, text: `${body}\n\n${gym.config.gymName}\n` };
  return { title, body, mail };
}
