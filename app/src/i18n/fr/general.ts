import type { general as english } from '../en/general';

export const general: typeof english = {
  common: {
    appName: 'Salle d’escalade',
    back: 'Retour',
    done: 'Terminé',
    loading: 'Chargement',
    notNow: 'Pas maintenant',
    retry: 'Réessayer',
    offlineSince: 'Hors ligne – dernière mise à jour à {{time}}',
    staleSince: 'Actualisation impossible – dernière mise à jour à {{time}}',
  },
  tabs: {
    Schedule: 'Planning',
    MyBookings: 'Réservations',
    Access: 'Accès',
    Shop: 'Boutique',
    Profile: 'Profil',
  },
  failures: {
    unreachable: 'La salle ne répond pas. Vérifiez votre connexion et réessayez.',
    unexpected: 'Un problème est survenu. Veuillez réessayer.',
    nothingCached: 'Chargement impossible. Vérifiez votre connexion et réessayez.',
    cannotShow: 'Affichage impossible.',
  },
  refusals: {
    session_full: 'La séance vient d’afficher complet',
    already_booked: 'Vous avez déjà réservé cette séance',
    session_closed: 'Cette séance a commencé ou a été annulée',
    not_eligible: 'Cette formule ne couvre pas cette séance',
    not_renewable: 'Cet abonnement ne peut pas être renouvelé automatiquement.',
    already_renewed: 'Un abonnement qui finit plus tard prend le relais.',
    no_stored_card: 'Aucune carte bancaire n’est enregistrée. Renouvelez à l’accueil.',
    too_many_pending_orders: 'Vous avez trop de commandes en attente. Réglez-les d’abord à l’accueil.',
    barred: 'Votre accès est suspendu. Adressez-vous à l’accueil.',
    price_changed: 'Le prix a changé, et rien n’a été débité. Vérifiez le nouveau prix, puis confirmez.',
    payment_unsettled:
      'Un paiement précédent est resté sans réponse, et rien de plus n’a été débité. Consultez d’abord Mes formules.',
    order_not_pending: 'Cette commande n’est plus en attente à l’accueil.',
    not_found: 'Cet élément n’est plus disponible.',
    invalid_input: 'Saisie refusée. Vérifiez vos informations.',
    rate_limited: 'Trop de tentatives. Patientez un instant et réessayez.',
  },
};
