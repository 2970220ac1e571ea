import type { access as english } from '../en/access';

export const access: typeof english = {
  access: {
    overline: 'Code d’entrée',
    signInMessage: 'Connectez-vous pour obtenir votre code d’entrée.',
    codeLabel: 'QR code d’entrée. Il se renouvelle toutes les 30 secondes.',
    hint: 'À présenter au lecteur',
    noPass: 'Aucune formule active – l’entrée sera refusée',
    bookingAdmits: 'Votre réservation vous ouvre la porte.',
    scanToAttend: 'Scannez à partir de {{time}} pour valider votre présence.',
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
};
