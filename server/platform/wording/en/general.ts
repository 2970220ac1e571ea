import type { FieldProblem } from '../../../../core/api/refusal.ts';

export const pages = {
  otherLanguage: 'Français',
  email: 'E-mail address',
  password: 'Password',
  sendCode: 'E-mail me a code',
  continue: 'Continue',
  optional: 'optional',
  stopped: {
    title: 'This page cannot go on',
    expired: 'It has expired or was already used. Go back to where you started and try again.',
    badLink: (cause: string) => `This sign-in link is not valid (${cause}). Open it again from the app.`,
    busy: 'There were too many attempts. Try again in an hour.',
    failed: 'Something went wrong. Go back and try again.',
  },
  problems: {
    required: 'This is required.',
    too_long: 'Use 50 characters at most.',
    invalid_characters: 'This holds a character that cannot be used.',
    invalid_phone: 'Enter a number such as 06 12 34 56 78 or +33 6 12 34 56 78.',
    invalid_date: 'Enter a real date such as 31/12/1990.',
    too_young: 'Members must be at least 6 years old.',
    invalid_email: 'Enter an address such as name@example.org.',
    wrong_password: 'The address or the password is wrong.',
    too_many_passwords: 'Too many attempts. Use an e-mail code, or try again in an hour.',
    password_length: 'Use 8 to 200 characters.',
    wrong_code: 'This code is wrong.',
    code_format: 'Enter the 6 digits of the code.',
    expired_code: 'This code has expired. Ask for a new one.',
    too_many_codes: 'Too many attempts. Try again in an hour.',
    must_tick: 'Tick this box to continue.',
  } satisfies Record<FieldProblem, string> & Record<string, string>,
};
