import type * as en from '../en/shop.ts';
import { cancelled } from './count.ts';

export const messages: typeof en.messages = {
  orderRefunded: (product, bookings) => ({
    title: `Remboursement : ${product}`,
    body: `Votre achat ${product} a été remboursé et n’est plus utilisable.${cancelled(bookings)} L’avoir est dans l’application.`,
  }),
  renewalFailed: {
    not_paid: (product, lastDay) => ({
      title: `Échec du renouvellement : ${product}`,
      body: `Le paiement du renouvellement de ${product} n’a pas abouti. Son dernier jour est le ${lastDay}. Vous pouvez le racheter dans l’application ou à l’accueil.`,
    }),
    withdrawn: (product, lastDay) => ({
      title: `Non renouvelé : ${product}`,
      body: `${product} n’est plus proposé avec renouvellement, et rien n’a été prélevé. Son dernier jour est le ${lastDay}. La Boutique présente les offres du moment.`,
    }),
  },
  paymentWentThrough: product => ({
    title: `Paiement accepté : ${product}`,
    body: `Votre paiement de ${product}, d’abord resté sans réponse, a bien abouti. Votre achat est dans l’application.`,
  }),
  paymentNotTaken: product => ({
    title: `Paiement non abouti : ${product}`,
    body: `Votre paiement de ${product} n’a pas abouti, et rien n’a été prélevé. Vous pouvez le commander à nouveau.`,
  }),
  cardDeclined: 'Votre carte a été refusée.',
  orderVoided: 'Cette commande a été annulée.',
  invoice: {
    kinds: { invoice: 'Facture', credit_note: 'Avoir' },
    issuedOn: date => `Date d’émission et de vente : ${date}`,
    cancels: number => `Annule la facture ${number}`,
    paid: 'Facture acquittée',
    refunded: 'Montant remboursé',
    seller: 'Vendeur',
    buyer: 'Client',
    vatNumber: 'N° de TVA',
    product: 'Désignation',
    quantity: 'Qté',
    unitPrice: 'Prix unitaire HT',
    vat: 'TVA',
    net: 'Total HT',
    total: 'Total TTC',
  },
};
