import type * as en from '../en/desk.ts';

export const messages: typeof en.messages = {
  receipt: ({ name, product, amount, firstDay, lastDay, invoice }) => ({
    title: `Reçu : ${product}`,
    body: `Nous avons reçu ${amount} à l’accueil pour ${product}, au nom de ${name}. Cet achat est valable du ${firstDay} au ${lastDay}.\n\nLa facture ${invoice} est dans l’application.`,
  }),
  addressRemoved: name => ({
    title: 'Cette adresse ne permet plus de se connecter',
    body: `L’accueil a retiré cette adresse du compte de ${name}. Elle ne permet plus de se connecter, et tous les téléphones ont été déconnectés.\n\nSi vous ne vous y attendiez pas, prévenez l’accueil.`,
  }),
  addressAdded: name => ({
    title: 'Cette adresse permet de vous connecter',
    body: `L’accueil a associé cette adresse au compte de ${name}. Pour vous connecter à l’application, saisissez-la et demandez un code par e-mail.\n\nSi vous ne vous y attendiez pas, prévenez l’accueil.`,
  }),
};
