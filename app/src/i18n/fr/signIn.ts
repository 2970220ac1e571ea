import type { signIn as english } from '../en/signIn';

export const signIn: typeof english = {
  signIn: {
    action: 'Se connecter ou s’inscrire',
    again: 'Se connecter',
    cannotStart: 'La page de connexion n’a pas pu s’ouvrir. Veuillez réessayer.',
    failed: 'La connexion n’a pas abouti. Veuillez réessayer.',
    locked: 'Le stockage sécurisé est verrouillé. Déverrouillez le téléphone et réessayez.',
    unreadable: 'Ce téléphone ne parvient plus à lire vos identifiants. Réessayez, ou reconnectez-vous.',
  },
  signOut: {
    stay: 'Garder ma session',
    here: {
      action: 'Se déconnecter',
      title: 'Se déconnecter de ce téléphone\u00a0?',
      text: 'Votre code d’entrée et vos données quittent ce téléphone. Vos réservations et vos formules restent sur votre compte.',
      confirm: 'Oui, me déconnecter',
    },
    everywhere: {
      action: 'Se déconnecter partout',
      title: 'Se déconnecter de tous les téléphones\u00a0?',
      text: 'Utile si vous avez perdu un téléphone\u00a0: ses codes d’entrée cessent aussitôt de fonctionner. Vous aurez un nouveau code en vous reconnectant.',
      confirm: 'Oui, me déconnecter partout',
    },
  },
  signedOut: {
    overline: 'Session fermée',
    erasureDate: 'Effacement des données',
    bookingsCancelled_one: '{{count}} réservation a été annulée.',
    bookingsCancelled_other: '{{count}} réservations ont été annulées.',
    changeOfMind:
      'Vous changez d’avis\u00a0? Connectez-vous avant cette date et choisissez «\u00a0Garder mon compte\u00a0».',
    deleted: {
      title: 'Suppression demandée',
      text: 'Votre session est fermée et votre code d’entrée ne fonctionne plus. Ce reçu vous est aussi envoyé par e-mail.',
    },
    deletion_void: {
      title: 'Vérifiez votre compte',
      text: 'La demande de suppression faite depuis ce téléphone est sans effet et le restera\u00a0: il a été déconnecté à distance, ou le compte a été conservé. Connectez-vous pour voir où en est votre compte.',
    },
    everywhere: {
      title: 'Déconnexion de tous les appareils',
      text: 'Le code d’entrée de vos autres téléphones n’ouvre plus la porte, même hors ligne. Reconnectez-vous pour en obtenir un nouveau.',
    },
    revoked: {
      title: 'Reconnectez-vous',
      text: 'Ce téléphone n’est plus connecté à votre compte\u00a0: votre code d’entrée et vos données en ont été retirés.',
    },
  },
};
