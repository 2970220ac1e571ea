export const access = {
  access: {
    overline: 'Entry code',
    signInMessage: 'Sign in to get your entry code.',
    codeLabel: 'Entry QR code. It renews every 30 seconds.',
    hint: 'Show this code to the reader',
    noPass: 'No active pass – entry will be refused',
    bookingAdmits: 'Your booking lets you in.',
    scanToAttend: 'Scan from {{time}} to be marked present.',
    bookingLater: 'Your booking lets you in from {{time}}.',
    passesUnknown: 'Your passes cannot be shown right now. The code works all the same.',
    noSecret: {
      locked: 'The phone’s secure storage is locked. Unlock the phone and try again.',
      unreachable:
        'Your code has not reached this phone yet. Connect once, and it will work offline from then on.',
      refused: 'The gym could not send your code. Try again, or ask at the desk.',
    },
    clockWasOff:
      'This phone’s clock was off when last online, and the code allows for that. Has the clock been corrected since?',
    usePhoneTime: 'Use this phone’s time',
    onPhoneTime: 'The code follows this phone’s time.',
    useGymTime: 'Use the gym’s time',
  },
};
