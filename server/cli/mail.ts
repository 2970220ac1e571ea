import { z } from 'zod';
import { emailSchema } from '../platform/mail/email.ts';
import { readConfig, SetupError } from '../platform/settings/config.ts';
import { createMailer } from '../platform/smtp/mailer.ts';
import { newId } from '../platform/util/ids.ts';
import { parseInput } from './input.ts';

/** Goes straight to the mail server, so that its answer can be shown. */
export async function testMail(typed: string): Promise<void> {
  const { email } = parseInput(z.object({ email: emailSchema }), { email: typed });
  const config = readConfig(process.env);
  if (!config.smtpUrl) throw new SetupError('SMTP_URL is not set.');
  const mail = { to: email, subject: `${config.gymName}: test`, text: 'The server can send mail.' };
  await createMailer(config)(mail, newId(), new Date(Date.now())).catch((error: Error) => {
    throw new SetupError(`The mail server at SMTP_URL did not take the mail: ${error.message}`);
  });
  console.log(`The mail server took a mail from ${config.mailFrom} to ${email}.`);
}
