import { mkdir, rename, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import nodemailer from 'nodemailer';
import { isLoopback, type Config } from '../settings/config.ts';

export interface Mail {
  to: string;
  subject: string;
  text: string;
}

/** Hands one mail over, or throws. `id` stays the same when a mail is tried again. */
export type Mailer = (mail: Mail, id: string, date: Date) => Promise<void>;

const SMTP_TIMEOUTS = { connectionTimeout: 10_000, greetingTimeout: 10_000, socketTimeout: 20_000 };

function connect(url: string) {
  // Otherwise a server that offers no STARTTLS would be sent the password and the sign-in codes in clear.
  const requireTLS = !isLoopback(new URL(url).hostname);
  return nodemailer.createTransport({ url, requireTLS, ...SMTP_TIMEOUTS });
}

export function createMailer({ smtpUrl, mailDir, mailFrom, gymName }: Config): Mailer {
  const smtp = smtpUrl ? connect(smtpUrl) : undefined;
  const composer = nodemailer.createTransport({ streamTransport: true, buffer: true, newline: 'windows' });

  return async ({ to, subject, text }, id, date) => {
    const message = {
      from: { name: gymName, address: mailFrom },
      to: { name: '', address: to },
      messageId: `<${id}@${mailFrom.split('@')[1]}>`,
      textEncoding: 'quoted-printable' as const,
      subject,
      text,
      date,
    };
    if (mailDir) {
      const path = join(mailDir, `${date.getTime()}-${id}`);
      await mkdir(mailDir, { recursive: true, mode: 0o700 });
      await writeFile(`${path}.part`, (await composer.sendMail(message)).message, { mode: 0o600 });
      await rename(`${path}.part`, `${path}.eml`);
    }
    if (smtp) await smtp.sendMail(message);
    else if (!mailDir) console.log(`\nMail to ${to}\nSubject: ${subject}\n\n${text}\n`);
  };
}

/** Whether the mail server refused this recipient or message for good, rather than being down or misconfigured. */
export function isUndeliverable(error: unknown): boolean {
  const { command, response = '' } = error as { command?: string; response?: string };
  // 5.1.x is a bad mailbox. Other refusals, such as "relay denied", are the gym's to fix and keep the mail.
  return command === 'RCPT TO' && /^5\d\d[ -]5\.1\.[0-36]\b/.test(response);
}

/** Whether only this mail failed, so that the others are still worth trying. */
export function isRecipientError(error: unknown): boolean {
  const { command } = error as { command?: string };
  return command === 'RCPT TO' || command === 'DATA';
}
