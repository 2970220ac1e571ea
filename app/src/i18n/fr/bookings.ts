import type { bookings as english } from '../en/bookings';

export const bookings: typeof english = {
  bookings: {
    signInMessage: 'Connectez-vous pour voir vos réservations.',
    upcoming: 'À venir',
    history: 'Historique',
    none: 'Pas encore de réservation',
    noHistory: 'Aucune réservation passée',
    browse: 'Voir le planning',
    older: 'Voir les plus anciennes',
    moved: 'Modifiée par la salle',
    cancel: 'Annuler',
    cancelTitle: 'Annuler cette réservation\u00a0?',
    confirmCancel: 'Annuler la réservation',
    confirmLateCancel: 'Annuler et perdre l’entrée',
    keep: 'Garder la réservation',
    cancelled: 'Réservation annulée',
    cancelledAndRestored: 'Réservation annulée, entrée recréditée',
    cameInAt: 'Arrivée à {{time}}',
    entryRestored: 'Entrée recréditée',
    entryNotRestored: 'Entrée non recréditée',
    extended:
      'Pour que vous en profitiez, votre formule «\u00a0{{name}}\u00a0» sera prolongée jusqu’au {{date}}.',
    terms: {
      restored: 'Votre entrée sera recréditée.',
      unlimited: 'Vos entrées sont illimitées\u00a0: vous ne perdez rien.',
      late: 'La séance commence dans moins de {{hours}}\u00a0h. Votre entrée sera perdue.',
      spent: 'Cette réservation vous a déjà ouvert la porte. Votre entrée sera perdue.',
      now_late: 'Il est maintenant trop tard pour récupérer votre entrée. Si vous annulez, elle sera perdue.',
    },
    status: {
      confirmed: 'Terminée',
      came_in: 'Effectuée',
      cancelled: 'Annulée',
      cancelled_by_gym: 'Annulée par la salle',
      no_show: 'Absence',
    },
  },
  calendar: {
    add: 'Ajouter à l’agenda',
    added: 'Séance ajoutée à votre agenda',
    already_there: 'Séance déjà dans votre agenda',
    failed: 'La séance n’a pas pu être ajoutée à votre agenda.',
    deniedTitle: 'L’accès à l’agenda est désactivé',
    denied: 'Pour y ajouter vos séances, autorisez l’accès à l’agenda dans les réglages du téléphone.',
    openSettings: 'Ouvrir les réglages',
  },
};
