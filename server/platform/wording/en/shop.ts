import { count } from './count.ts';

export const messages = {
  orderRefunded: (product: string, bookings: number) => ({
    title: `Refunded: ${product}`,
    body: `${product} was refunded and can no longer be used.${bookings > 0 ? ` This cancelled ${count(bookings, 'upcoming booking', 'upcoming bookings')}.` : ''} The credit note is in the app.`,
  }),
  renewalFailed: {
    not_paid: (product: string, lastDay: string) => ({
      title: `Renewal failed: ${product}`,
      body: `We could not take the payment to renew ${product}. Its last day is ${lastDay}. You can buy it again in the app or at the desk.`,
    }),
    withdrawn: (product: string, lastDay: string) => ({
      title: `Not renewed: ${product}`,
      body: `${product} is no longer offered with renewal, so you were not charged. Its last day is ${lastDay}. The Shop has what is on sale now.`,
    }),
  },
  paymentWentThrough: (product: string) => ({
    title: `Payment accepted: ${product}`,
    body: `Your payment for ${product} got no answer at first, but it went through. You will find it in My Entitlements.`,
  }),
  paymentNotTaken: (product: string) => ({
    title: `Payment not taken: ${product}`,
    body: `Your payment for ${product} did not go through, and you were not charged. You can order it again.`,
  }),
  cardDeclined: 'Your card was declined.',
  orderVoided: 'This order was cancelled.',
  invoice: {
    kinds: { invoice: 'Invoice', credit_note: 'Credit note' },
    issuedOn: (date: string) => `Date of issue and of sale: ${date}`,
    cancels: (number: string) => `Cancels invoice ${number}`,
    paid: 'Paid in full',
    refunded: 'Refunded',
    seller: 'Seller',
    buyer: 'Customer',
    vatNumber: 'VAT number',
    product: 'Description',
    quantity: 'Qty',
    unitPrice: 'Net unit price',
    vat: 'VAT',
    net: 'Net total',
    total: 'Total incl. VAT',
  },
};
