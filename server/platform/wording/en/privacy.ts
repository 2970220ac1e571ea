/** Each period that the notice states, from the constants that the server runs on. */
export interface Periods {
  frozenDays: number;
  goneDays: number;
  backupDays: number;
  invoiceYears: number;
  signInDays: number;
  notificationDays: number;
  mailDays: number;
  retryDays: number;
  deskListHours: number;
  deskAnsweredHours: number;
  deskWaitingDays: number;
}

const AT_ERASURE = 'At erasure';

const held = (periods: Periods) => ({
  identity: {
    what: 'Name and e-mail address',
    why: 'To run the account, find and name the member at the reception, and write to them',
    until: AT_ERASURE,
  },
  birthDate: {
    what: 'Birth date',
    why: 'For the minimum age of 6, and the guardian’s waiver under 18',
    until: AT_ERASURE,
  },
  phone: {
    what: 'Phone number, if given',
    why: 'For the gym to reach the member',
    until: 'When it is removed, or at erasure',
  },
  choices: {
    what: 'Language, notification topics, which posts were read, and the date of consent to the rules',
    why: 'To write in the right language, show what is new, and prove that consent',
    until: AT_ERASURE,
  },
  password: { what: 'Password, if set, as a hash', why: 'To sign in', until: AT_ERASURE },
  signIns: {
    what: 'Each phone’s sign-in, as a hash, with its push token',
    why: 'To stay signed in and deliver notifications',
    until: `At sign-out, at the deletion request, or ${periods.signInDays} days after its last use`,
  },
  entrySecret: {
    what: 'Entry secret, encrypted',
    why: 'To check entry codes',
    until: 'At the deletion request',
  },
  card: {
    what: 'The payment processor’s reference to a card, never its number',
    why: 'To renew a membership',
    until: 'At the deletion request',
  },
  purchases: {
    what: 'Orders, passes and memberships, those from the gym’s earlier records included',
    why: 'To provide what was bought',
    until: AT_ERASURE,
  },
  bookings: { what: 'Bookings and attendance', why: 'To hold spots and count entries', until: AT_ERASURE },
  entries: {
    what: 'Entries: time, reader, result, the pass used, and whether the entry was given back',
    why: 'To run the door and settle disputes',
    until: AT_ERASURE,
  },
  staffChanges: {
    what: 'What staff did to the account, with the time, their key and any reason: a sale, a correction or a bar, for example',
    why: 'To apply the gym’s rules and account for each change',
    until: AT_ERASURE,
  },
  notifications: {
    what: 'Notifications',
    why: 'To deliver them',
    until: `After ${periods.notificationDays} days, or at the deletion request`,
  },
  mail: {
    what: 'Mail that is waiting to leave, encrypted',
    why: 'To send it',
    until: `Once it is sent, or after ${periods.mailDays} days`,
  },
  attempts: {
    what: 'Sign-in codes, counts of attempts under a keyed hash of the e-mail or network address, and deletion steps that were called off',
    why: 'To stop guessing, and to keep an old page or request from taking effect',
    until: 'They lapse within a day, and go the next night',
  },
  retries: {
    what: 'Records of recent purchase and booking requests',
    why: 'So that a repeated request buys only once',
    until: `After ${periods.retryDays} days, or at erasure`,
  },
  backups: {
    what: 'Backups of all this',
    why: 'To recover from a failure',
    until: `${periods.backupDays} days after each is made`,
  },
});

const kept = (periods: Periods) => ({
  invoices: {
    what: 'Invoices and credit notes, with the buyer’s name and no link to an account',
    why: 'The law requires it (French Commercial Code, L123-22)',
    until: `${periods.invoiceYears} years after the end of their year`,
  },
  receipt: {
    what: 'The deletion request’s dates, and the ids of the bookings that it cancelled',
    why: 'So that a phone which was offline can learn what happened',
    until: `${periods.signInDays} days after the request`,
  },
  unsettledCharge: {
    what: 'The random id of a card payment whose outcome is still unknown',
    why: 'To refund the payment if it was taken',
    until: 'Once the payment processor has answered',
  },
  journal: {
    what: 'A hash of the account’s random id, with the time of the request. Until erasure, this journal also notes sign-outs, a new password, a bar, a stopped renewal and, encrypted, a new address',
    why: 'So that restoring a backup cannot bring the account back or undo those changes',
    until: 'Never',
  },
  importMarks: {
    what: 'For someone imported from the gym’s earlier records, a keyed hash of their name, birth date and address',
    why: 'So that importing those records again does not bring the account back',
    until: 'Never',
  },
});

const elsewhere = (periods: Periods) => ({
  deskList: {
    what: 'On the reception’s computer, encrypted: each member’s name, address, current passes, next bookings, latest entries and amount due, and whether they are under 18 or barred',
    why: 'To let members in while the network is down',
    until: `A member leaves the list at its next refresh after the deletion request. A list that cannot be refreshed goes after ${periods.deskListHours} hours (if the page is closed then, at its next start)`,
  },
  deskScans: {
    what: 'On the reception’s computer, encrypted: recent scans, with the member’s name and the result, and sales that got no answer',
    why: 'To show who came in, and to send the scans and sales made while the network was down',
    until: `After ${periods.deskAnsweredHours} hours. An unanswered sale or scan, or a scan refused after an outage, loses its name after ${periods.deskWaitingDays} days (if the page is closed then, at its next start). The code or address of an unsent scan stays until the server is back`,
  },
  phone: {
    what: 'On the member’s phone: the sign-in, the entry secret, and a copy of their profile, bookings, passes, entries and opened documents',
    why: 'So that the app and the entry code work offline',
    until: 'At sign-out, or when the phone learns of the deletion request',
  },
  calendar: {
    what: 'In the phone’s calendar: the sessions that the member added',
    why: 'The member asked for them',
    until: 'When the app learns that the booking is cancelled. Past sessions stay',
  },
});

export type NoticeRow = keyof ReturnType<typeof held> | keyof ReturnType<typeof kept>;

export const privacy = {
  title: 'Privacy notice',
  controller: 'Who is responsible',
  controllerText: (name: string) =>
    `${name} is responsible for the data described here. Ask at the reception, or write to the gym.`,
  purpose: 'Why your data is used',
  purposeText: [
    'The gym uses your data to provide what you bought and booked, to meet its accounting duties, and for its legitimate interest in keeping the door and your account safe. It comes from you, from staff, or from the gym’s earlier records. An account needs a name and a birth date, and the app also needs an e-mail address.',
    'Staff see it. The gym’s host stores it, its mail provider carries its messages to you, and a payment processor handles any payment by card. The app shows no advertising and has no tracker, and these pages set no cookie.',
  ],
  headings: {
    held: 'What the gym holds',
    kept: 'What outlasts an erasure',
    elsewhere: 'What other devices hold',
  },
  columns: { what: 'Data', why: 'Why', until: 'When it goes' },
  tables: (periods: Periods) => ({ held: held(periods), kept: kept(periods), elsewhere: elsewhere(periods) }),
  erasure: 'Erasure',
  erasureText: ({ frozenDays, goneDays }: Periods) =>
    `Your account lasts until you ask for its deletion: in the app, on this site, at the reception or by letter. It is then frozen for ${frozenDays} days, during which you can keep it, and erased the following night. Within ${goneDays} days of the request, it is gone from the backups too.`,
  rights: 'Your rights',
  rightsText:
    'You can get a copy of your data, correct it and have it erased, in the app’s Profile or at the reception. You can also ask the gym to restrict its use, or object to it. If you are not satisfied, you can complain to the CNIL (cnil.fr).',
};
