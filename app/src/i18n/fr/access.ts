import type { access as english } from '../en/access';

export const access: typeof english = {
  access: {
    overline: 'Code d’entrée',
    signInMessage: 'Connectez-vous pour obtenir votre code d’entrée.',
    codeLabel: 'QR code d’entrée. Il se renouvelle toutes les 30 secondes.',
    hint: 'À présenter au lecteur',
    noPass: 'Aucune formule active – l’entrée sera refusée',
    classesOnly: 'Votre formule ne vaut que pour les cours. Sans réservation, l’entrée sera refusée.',
    notStarted: 'Votre formule commence le {{date}}. D’ici là, l’entrée sera refusée.',
    orderWaiting: 'Réglez d’abord {{amount}} à l’accueil. Votre commande vous y attend.',
    renewalUnchecked:
      'Le renouvellement de {{name}} ne peut pas encore être vérifié. S’il a eu lieu, ce code vous ouvre la porte.',
    entered: 'Entrée validée',
    nothingForNextVisit: 'Pour entrer de nouveau, il vous faudra une formule ou une réservation.',
    freeReentry: 'Si vous sortez, vous pouvez revenir sans frais pour le moment.',
    bookingAdmits: 'Votre réservation vous ouvre la porte.',
    bookingLater: 'Votre réservation vous ouvre la porte à partir de {{time}}.',
    passesUnknown:
      'Vos formules ne peuvent pas être affichées pour l’instant. Le code fonctionne quand même.',
    noSecret: {
      locked: 'Le stockage sécurisé est verrouillé. Déverrouillez le téléphone et réessayez.',
      unreachable:
        'Votre code n’est pas encore sur ce téléphone. Il suffit d’un accès à Internet pour qu’il fonctionne ensuite hors ligne.',
      refused: 'La salle n’a pas pu envoyer votre code. Réessayez, ou adressez-vous à l’accueil.',
    },
    clockWasOff:
      'L’horloge de ce téléphone était décalée à la dernière connexion, et le code en tient compte. A-t-elle été corrigée depuis\u00a0?',
    usePhoneTime: 'Utiliser l’heure du téléphone',
    onPhoneTime: 'Le code suit l’heure de ce téléphone.',
    useGymTime: 'Utiliser l’heure de la salle',
  },
  entries: {
    title: 'Mes entrées',
    none: 'Aucune entrée pour l’instant. Chaque passage à la porte s’affichera ici.',
    bookingsElsewhere:
      'Une séance réservée est décomptée dès la réservation. Vous la trouverez dans vos réservations.',
    older: 'Voir les entrées plus anciennes',
    kind: { granted: 'Validée', refused: 'Refusée', reversed: 'Rendue', corrected: 'Correction' },
    takenFrom: 'Une entrée prise sur {{name}}',
    coveredBy: 'Comprise dans {{name}}',
    onBooking: 'Votre réservation, réglée avec {{name}}',
    reentry: 'Retour, sans frais',
    atDesk: 'Enregistrée à l’accueil',
    extraAtDesk: 'Entrée supplémentaire, ajoutée à l’accueil',
    givenBack: 'Rendue par l’accueil le {{date}}',
    countChanged: '{{name}}\u00a0: entrées restantes passées de {{from}} à {{to}}',
    endChanged: '{{name}}\u00a0: dernier jour passé du {{from}} au {{to}}',
    staffReason: 'Motif\u00a0: {{reason}}',
    refusal: {
      malformed: 'Le code était illisible',
      invalid_code: 'Le code n’était pas valable',
      expired_code: 'Le code avait expiré',
      clock_ahead: 'L’horloge du téléphone avançait',
      already_used: 'Le code avait déjà servi. Aucune entrée décomptée',
      just_entered: 'Vous veniez d’entrer. Aucune entrée décomptée',
      booking_later: 'Trop tôt pour votre réservation',
      no_entitlement: 'Aucune formule ne couvrait cette entrée',
      barred: 'Votre accès était suspendu',
    },
  },
};
