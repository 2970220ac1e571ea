import { count } from './count.ts';

export const messages = {
  deletionCode: (code: string) => ({
    title: `${code} is your code to delete your account`,
    body: `Your code is ${code}. It works for 10 minutes, on the page that deletes your account.\n\nIf you did not ask for it, ignore this message and give the code to nobody.`,
  }),
  deletionRequested: (eraseOn: string, bookings: number) => ({
    title: 'Your data deletion request',
    body: `We have your request. You are signed out everywhere, your entry code no longer works and nothing will renew.${bookings > 0 ? ` We cancelled ${count(bookings, 'upcoming booking', 'upcoming bookings')}.` : ''}\n\nYour data will be erased on ${eraseOn}. Only your invoices are kept, as the law requires.\n\nIf you change your mind, or did not ask for this, sign in before then and choose "Keep my account".`,
  }),
  erased: {
    title: 'Your data has been erased',
    body: 'Your account and its data are erased, and will be gone from our backups within 21 days. Only your invoices are kept, as the law requires. This is our last message.',
  },
};

export const pages = {
  frozen: {
    title: 'Your account is being deleted',
    intro: (date: string) => `You asked for deletion. Your data will be erased on ${date}.`,
    detail: 'If you keep your account, cancelled bookings stay cancelled and renewal stays off.',
    keep: 'Keep my account',
    leave: 'Let the deletion go ahead',
  },
  deletion: {
    title: 'Delete your account',
    intro: 'We first send a code to the address of your account. Nothing is deleted until you confirm.',
    consequences: 'What will happen',
    signedOut: 'You are signed out everywhere, and your entry code stops working.',
    booking: (activity: string, when: string) => `Booking cancelled: ${activity}, ${when}.`,
    entriesLost: (name: string, n: number) => `${name}: ${count(n, 'entry', 'entries')} lost.`,
    daysLost: (name: string, n: number) => `${name}: ${count(n, 'day', 'days')} lost.`,
    renewalStopped: 'Your membership will not renew.',
    ordersVoided: (n: number) => `${count(n, 'unpaid order is', 'unpaid orders are')} cancelled.`,
    invoicesKept: (n: number, until: string) =>
      `${count(n, 'invoice is', 'invoices are')} kept until ${until}, as the law requires.`,
    erasedOn: (date: string) => `Everything else is erased on ${date}.`,
    first: 'Take your copies first',
    export: 'Download my data',
    understand: 'I understand, and I want my data deleted.',
    confirm: 'Delete my account',
    doneTitle: 'Deletion requested',
    done: (date: string) =>
      `Your data will be erased on ${date}. To change your mind before then, sign in to the app and choose "Keep my account".`,
    noAccountTitle: 'Nothing to delete',
    noAccount: 'No account uses this address.',
  },
};
