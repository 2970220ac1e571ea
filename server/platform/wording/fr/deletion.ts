import type * as en from '../en/deletion.ts';
import { cancelled, count } from './count.ts';
import { privacy } from './privacy.ts';

export const messages: typeof en.messages = {
  deletionCode: code => ({
    title: `${code} est votre code pour supprimer votre compte`,
    body: `Votre code est ${code}. Il est valable 10 minutes, sur la page de suppression de votre compte.\n\nSi vous ne l’avez pas demandé, ignorez ce message et ne donnez ce code à personne.`,
  }),
  deletionRequested: (eraseOn, bookings) => ({
    title: 'Votre demande de suppression des données',
    body: `Nous avons reçu votre demande. Tous vos appareils sont déconnectés, votre code d’entrée ne fonctionne plus et rien ne sera renouvelé.${cancelled(bookings)}\n\nVos données seront effacées le ${eraseOn}. Seules vos factures sont conservées, comme la loi l’exige.\n\nSi vous changez d’avis, ou si cette demande ne vient pas de vous, connectez-vous avant cette date et choisissez « Garder mon compte ».`,
  }),
  deletionWithdrawn: {
    title: 'Votre compte est conservé',
    body: 'La demande de suppression est retirée : vos données ne seront pas effacées. Les réservations annulées le restent et le renouvellement automatique reste désactivé.\n\nSi ce choix ne vient pas de vous, redemandez la suppression dans l’application ou prévenez l’accueil.',
  },
  erased: {
    title: 'Vos données ont été effacées',
    body: 'Votre compte et ses données sont effacés, et disparaîtront de nos sauvegardes sous 21 jours. Seules vos factures sont conservées, comme la loi l’exige. Ceci est notre dernier message.',
  },
};

export const pages: typeof en.pages = {
  home: {
    title: 'Application des membres',
    intro:
      'Réservez, achetez vos formules et entrez avec l’application de la salle sur votre téléphone. Renseignez-vous à l’accueil.',
  },
  privacy,
  frozen: {
    title: 'Votre compte va être supprimé',
    intro: date => `Sa suppression a été demandée. Vos données seront effacées le ${date}.`,
    detail:
      'Si vous gardez votre compte, les réservations annulées le restent, les entrées perdues par annulation tardive aussi, le renouvellement reste désactivé et aucune carte n’est enregistrée.',
    keep: 'Garder mon compte',
    leave: 'Maintenir la suppression',
    invoices: 'Voir mes factures',
    kept: 'Votre compte est conservé. Rien ne sera effacé.',
  },
  deletion: {
    title: 'Supprimer votre compte',
    intro:
      'Nous envoyons d’abord un code à l’adresse de votre compte. Rien n’est supprimé avant votre confirmation.',
    changed: 'Les conséquences ont changé depuis l’ouverture de cette page. Relisez-les, puis confirmez.',
    atOnce: 'Immédiatement',
    onDate: date => `Le ${date}`,
    kept: 'Conservé par obligation légale',
    signedOut: 'Tous vos appareils sont déconnectés et votre code d’entrée cesse de fonctionner.',
    booking: (activity, when) => `Réservation annulée : ${activity}, ${when}.`,
    late: hours => `La séance commence dans moins de ${hours} h. Votre entrée sera perdue.`,
    spent: 'Cette réservation vous a déjà ouvert la porte. Votre entrée sera perdue.',
    entriesLost: (name, n) => `${name} : ${count(n, 'entrée perdue', 'entrées perdues')}.`,
    daysLost: (name, n) => `${name} : ${count(n, 'jour perdu', 'jours perdus')}.`,
    renewalStopped: 'Votre abonnement ne sera pas renouvelé.',
    cardRemoved: 'Votre carte bancaire est retirée.',
    ordersVoided: n => `${count(n, 'commande non payée est annulée', 'commandes non payées sont annulées')}.`,
    invoicesKept: (n, until) =>
      `${count(n, 'facture est conservée', 'factures sont conservées')} jusqu’au ${until}, comme la loi l’exige.`,
    erased:
      'Votre compte est effacé définitivement : profil, réservations, formules et historique des entrées.',
    changeOfMind: 'Si vous changez d’avis',
    canKeep:
      'Jusqu’à l’effacement, vous pouvez vous connecter dans l’application et choisir « Garder mon compte ».',
    notBroughtBack: 'Cela ne rétablira pas :',
    lasting: {
      lateEntries: n => `${count(n, 'entrée perdue', 'entrées perdues')} par annulation tardive`,
      bookings: n => count(n, 'réservation annulée', 'réservations annulées'),
      orders: n => count(n, 'commande annulée', 'commandes annulées'),
      renewal: () => 'le renouvellement automatique',
      card: () => 'votre carte bancaire enregistrée',
    },
    copies: 'Récupérez vos documents',
    noInvoices: 'Vous n’avez aucune facture.',
    export: 'Télécharger mes données',
    understand: 'J’ai compris et je veux supprimer mes données.',
    confirm: 'Supprimer mon compte',
    doneTitle: 'Suppression demandée',
    done: date =>
      `Vos données seront effacées le ${date}. Pour changer d’avis d’ici là, connectez-vous dans l’application et choisissez « Garder mon compte ».`,
    bookingsCancelled: n => `${count(n, 'réservation a été annulée', 'réservations ont été annulées')}.`,
    noAccountTitle: 'Rien à supprimer',
    noAccount: 'Aucun compte n’utilise cette adresse.',
  },
};
