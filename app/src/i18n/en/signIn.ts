export const signIn = {
  signIn: {
    action: 'Sign in or sign up',
    again: 'Sign in',
    cannotStart: 'The sign-in page could not be opened. Please try again.',
    failed: 'Sign-in could not be completed. Please try again.',
    locked: 'The phone’s secure storage is locked. Unlock the phone and try again.',
    unreadable: 'This phone can no longer read your sign-in. Try again, or sign in afresh.',
  },
  signOut: {
    stay: 'Stay signed in',
    here: {
      action: 'Sign out',
      title: 'Sign out of this phone?',
      text: 'Your entry code and your data leave this phone. Your bookings and passes stay in your account.',
      confirm: 'Yes, sign out',
    },
    everywhere: {
      action: 'Sign out everywhere',
      title: 'Sign out of every phone?',
      text: 'Do this if you lost a phone. Its entry codes stop working at once. You get a new code when you sign in again.',
      confirm: 'Yes, sign out everywhere',
    },
  },
  signedOut: {
    overline: 'Signed out',
    erasureDate: 'Your data will be erased on',
    bookingsCancelled_one: '{{count}} booking was cancelled.',
    bookingsCancelled_other: '{{count}} bookings were cancelled.',
    changeOfMind: 'Changed your mind? Sign in before that date and choose “Keep my account”.',
    deleted: {
      title: 'Deletion requested',
      text: 'You are signed out, and your entry code no longer works. This receipt is also on its way by e-mail.',
    },
    deletion_void: {
      title: 'Check your account',
      text: 'The deletion request from this phone is not in effect, and can no longer take effect: this phone was signed out from elsewhere, or the account was kept. Sign in to see where your account stands.',
    },
    everywhere: {
      title: 'Signed out everywhere',
      text: 'The entry code on your other phones no longer opens the door, even offline. Sign in again to get a new one.',
    },
    revoked: {
      title: 'Sign in again',
      text: 'This phone is no longer signed in to your account, so your entry code and your data were removed from it.',
    },
  },
};
