export const messages = {
  signInCode: (code: string) => ({
    title: `${code} is your sign-in code`,
    body: `Your code is ${code}. It works for 10 minutes.\n\nIf you did not ask for it, ignore this message and give the code to nobody.`,
  }),
};

export const pages = {
  start: {
    title: 'Sign in or sign up',
    intro: 'New here or not, we send you a code by e-mail.',
    or: 'Or use your password',
    signIn: 'Sign in',
    forgot: 'Forgotten password?',
  },
  forgot: {
    title: 'Forgotten password',
    intro: 'We send you a code, and you then choose a new password.',
    back: 'Back to sign-in',
  },
  code: {
    title: 'Check your e-mail',
    intro: (email: string) => `We sent a code to ${email}. It works for 10 minutes.`,
    resent: (email: string) =>
      `We sent the code to ${email} again. It works for 10 minutes. Look in your spam folder too.`,
    label: 'Code',
    resend: 'Send the code again',
    otherAddress: 'Use another address',
  },
  profile: {
    title: 'Welcome',
    intro: (email: string) => `Tell us who you are to create an account for ${email}.`,
    firstName: 'First name',
    lastName: 'Last name',
    birthDate: 'Birth date',
    birthDateHint: 'Day, month, year, such as 31/12/1990',
    minorNotice: "Under 18? A guardian's waiver is needed at the desk.",
    phone: 'Phone',
    passwordHint: 'At least 8 characters. Without one, you sign in by e-mail code.',
    consent: "I accept the gym's rules.",
    consentAtDesk: "I accept the gym's rules, which I can read at the desk.",
    rules: 'Read the rules',
    create: 'Create my account',
  },
  consent: {
    title: (firstName: string) => `Welcome, ${firstName}`,
    intro: 'The gym has already set up your account. Accept its rules once to start using the app.',
    accept: 'Continue',
  },
  newPassword: {
    title: 'Choose a new password',
    intro: 'At least 8 characters. This signs you out on your other phones.',
    save: 'Save and sign in',
  },
};
