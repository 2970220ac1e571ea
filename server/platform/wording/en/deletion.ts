import { count } from './count.ts';
import { privacy } from './privacy.ts';

export const messages = {
  deletionCode: (code: string) => ({
    title: `${code} is your code to delete your account`,
    body: `Your code is ${code}. It works for 10 minutes, on the page that deletes your account.\n\nIf you did not ask for it, ignore this message and give the code to nobody.`,
  }),
  deletionRequested: (eraseOn: string, bookings: number) => ({
    title: 'Your data deletion request',
    body: `We have your request. You are signed out everywhere, your entry code no longer works and nothing will renew.${bookings > 0 ? ` We cancelled ${count(bookings, 'upcoming booking', 'upcoming bookings')}.` : ''}\n\nYour data will be erased on ${eraseOn}. Only your invoices are kept, as the law requires.\n\nIf you change your mind, or did not ask for this, sign in before then and choose "Keep my account".`,
  }),
  deletionWithdrawn: {
    title: 'Your account is kept',
    body: 'The deletion request is withdrawn, and your data will not be erased. Bookings that it cancelled stay cancelled, and automatic renewal stays off.\n\nIf you did not ask for this, request deletion again in the app, or tell the reception.',
  },
  erased: {
    title: 'Your data has been erased',
    body: 'Your account and its data are erased, and will be gone from our backups within 21 days. Only your invoices are kept, as the law requires. This is our last message.',
  },
};

export const pages = {
  home: {
    title: 'Member app',
    intro:
      'Book sessions, buy passes and come in with the gym’s app on your phone. Ask for it at the reception.',
  },
  privacy,
  frozen: {
    title: 'Your account is being deleted',
    intro: (date: string) => `Deletion was requested. Your data will be erased on ${date}.`,
    detail:
      'If you keep your account, cancelled bookings stay cancelled, entries lost to late cancellation stay lost, renewal stays off and no card is stored.',
    keep: 'Keep my account',
    leave: 'Let the deletion go ahead',
    invoices: 'See my invoices',
    kept: 'Your account is kept. Nothing will be erased.',
  },
  deletion: {
    title: 'Delete your account',
    intro: 'We first send a code to the address of your account. Nothing is deleted until you confirm.',
    changed: 'What will happen has changed since you opened this page. Read it again, then confirm.',
    atOnce: 'Straight away',
    onDate: (date: string) => `On ${date}`,
    kept: 'Kept by law',
    signedOut: 'You are signed out everywhere, and your entry code stops working.',
    booking: (activity: string, when: string) => `Booking cancelled: ${activity}, ${when}.`,
    late: (hours: number) => `The session starts in less than ${hours} h. Your entry will be lost.`,
    spent: 'You have already come in on this booking. Your entry will be lost.',
    entriesLost: (name: string, n: number) => `${name}: ${count(n, 'entry', 'entries')} lost.`,
    daysLost: (name: string, n: number) => `${name}: ${count(n, 'day', 'days')} lost.`,
    renewalStopped: 'Your membership will not renew.',
    cardRemoved: 'Your stored card is removed.',
    ordersVoided: (n: number) => `${count(n, 'unpaid order is', 'unpaid orders are')} cancelled.`,
    invoicesKept: (n: number, until: string) =>
      `${count(n, 'invoice is', 'invoices are')} kept until ${until}, as the law requires.`,
    erased: 'Your account is erased for good: profile, bookings, passes and entry history.',
    changeOfMind: 'If you change your mind',
    canKeep: 'Until the erasure, you can sign in to the app and choose "Keep my account".',
    notBroughtBack: 'That will not bring back:',
    lasting: {
      lateEntries: (n: number) => `${count(n, 'entry', 'entries')} lost to late cancellation`,
      bookings: (n: number) => count(n, 'cancelled booking', 'cancelled bookings'),
      orders: (n: number) => count(n, 'cancelled order', 'cancelled orders'),
      renewal: () => 'automatic renewal',
      card: () => 'your stored card',
    },
    copies: 'Take your copies',
    noInvoices: 'You have no invoices.',
    export: 'Download my data',
    understand: 'I understand, and I want my data deleted.',
    confirm: 'Delete my account',
    doneTitle: 'Deletion requested',
    done: (date: string) =>
      `Your data will be erased on ${date}. To change your mind before then, sign in to the app and choose "Keep my account".`,
    bookingsCancelled: (n: number) => `${count(n, 'booking was', 'bookings were')} cancelled.`,
    noAccountTitle: 'Nothing to delete',
    noAccount: 'No account uses this address.',
  },
};
