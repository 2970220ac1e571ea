import type { shop as english } from '../en/shop';

export const shop: typeof english = {
  productText: {
    unlimited: 'Entrées illimitées',
    entries_one: '{{count}} entrée',
    entries_other: '{{count}} entrées',
    entriesLeft_one: '{{count}} entrée restante',
    entriesLeft_other: '{{count}} entrées restantes',
    noEntriesLeft: 'Plus aucune entrée',
    days_one: '{{count}} jour',
    days_other: '{{count}} jours',
    validFor_one: 'valable\u00a0{{count}}\u00a0jour',
    validFor_other: 'valable\u00a0{{count}}\u00a0jours',
    until: 'jusqu’au {{date}}',
    covers: {
      class: 'Cours',
      dropin: 'Grimpe libre',
      both: 'Cours et grimpe libre',
    },
  },
  shop: {
    productGroups: {
      membership: 'Abonnements',
      pass: 'Cartes d’entrées',
      single: 'Séances à l’unité',
    },
    forSession: 'Pour réserver «\u00a0{{name}}\u00a0» le {{day}}, il vous faut l’une de ces formules.',
    covered: 'Vous avez ce qu’il faut pour «\u00a0{{name}}\u00a0» le {{day}}.',
    afterRenewal:
      '«\u00a0{{name}}\u00a0» se renouvelle le {{renewsOn}}. Cet abonnement vous permettra de réserver cette séance à partir du {{from}}.',
    bookSooner: 'Pour réserver dès maintenant, choisissez l’une de ces formules.',
    overlap: 'Vous avez déjà réservé «\u00a0{{name}}\u00a0» ({{hours}}), qui chevauche cette séance.',
    showAll: 'Voir toutes les formules',
    browse: 'Voir la boutique',
    empty: 'Rien n’est en vente ici pour l’instant. Renseignez-vous à l’accueil.',
  },
  checkout: {
    title: 'Commande',
    vatIncluded: 'TVA comprise',
    entries: 'Entrées',
    covers: 'Accès',
    validity: 'Validité',
    firstDay: 'Premier jour',
    lastDay: 'Dernier jour',
    renews_one:
      'Renouvelé chaque jour avec la même carte bancaire. Vous pouvez y mettre fin dans Mes formules.',
    renews_other:
      'Renouvelé tous les {{count}} jours avec la même carte bancaire. Vous pouvez y mettre fin dans Mes formules.',
    atTheDesk: 'Commandez ici et réglez à l’accueil. Votre formule est utilisable dès le paiement.',
    signIn: 'Se connecter pour acheter',
    buy: { desk: 'Commander et régler à l’accueil', card: 'Payer par carte', free: 'Obtenir gratuitement' },
    cardTitle: 'Paiement par carte',
    testCard: 'Mode test\u00a0: rien n’est débité. La carte 4242 4242 4242 4242 est acceptée.',
    cardNumber: 'Numéro de carte',
    cardIncomplete: 'Saisissez tous les chiffres de la carte.',
    pay: 'Payer {{price}}',
    paid: 'Paiement accepté',
    ordered: 'Commande enregistrée. À régler à l’accueil.',
    added: 'Ajoutée à Mes formules',
    atTheDeskLater:
      'Commandez ici et réglez à l’accueil. Une fois réglée, votre formule commence le {{date}}.',
    takesOver:
      'Son renouvellement remplace celui de votre abonnement «\u00a0{{name}}\u00a0», qui reste valable jusqu’à son terme.',
    stopsRenewal: 'Cette formule couvre votre abonnement «\u00a0{{name}}\u00a0», qui ne sera plus renouvelé.',
    earlier: {
      paid: 'Votre paiement précédent a abouti. Rien de plus n’a été débité.',
      paidForAnotherSession:
        'Votre paiement précédent a abouti, et figure dans Mes formules. Pour cette séance, payez de nouveau.',
      failed:
        'Votre paiement précédent n’a pas abouti, et rien n’a été débité. Vous pouvez payer maintenant.',
    },
    withdrawn: 'Cette formule n’est plus en vente.',
  },
  orders: {
    waiting: 'Votre commande «\u00a0{{name}}\u00a0» ({{price}}) est à régler à l’accueil.',
    beingChecked:
      'Votre paiement par carte de {{price}} pour «\u00a0{{name}}\u00a0» est en cours de vérification.',
    noSpotHeld: 'Aucune place n’est retenue tant que vous n’avez pas payé et réservé.',
    moves:
      'Votre commande en attente pour cette formule vaut pour un autre jour. Commander la reporte sur cette séance.',
    lapses: 'Sans règlement, la commande expire le {{date}}.',
    drop: 'Annuler la commande',
    dropNamed: 'Annuler la commande «\u00a0{{name}}\u00a0»',
    dropped: 'Commande annulée',
  },
  entitlements: {
    title: 'Mes formules',
    none: 'Aucune formule active',
    ended: 'Terminées',
    notBegun: 'À venir',
    status: {
      active: 'Active',
      expired: 'Expirée',
      used_up: 'Épuisée',
      cancelled: 'Annulée',
    },
    validUntil: 'Valable jusqu’au {{to}}',
    validFrom: 'Valable du {{from}} au {{to}}',
    autoRenew: 'Renouvellement automatique',
    renewsFor: 'Prochain prélèvement de {{price}} le {{date}}.',
    renewsOn: 'Renouvellement le {{date}}.',
    endsOn: 'Pas de renouvellement. Vous en profitez jusqu’au {{date}}.',
    renewalFailed: 'Le paiement du renouvellement a échoué. Vous en profitez jusqu’au {{date}}.',
    withdrawn: 'N’est plus proposé avec renouvellement. Vous en profitez jusqu’au {{date}}.',
    refunded: 'Remboursée. Elle n’est plus utilisable.',
    endedOn: 'Terminée le {{date}}',
    payAtDesk: 'Réglez {{price}} à l’accueil pour l’activer.',
    backToSession: 'Revenir à «\u00a0{{name}}\u00a0»',
  },
  invoices: {
    title: 'Factures',
    none: 'Pas encore de facture. Chaque achat en ajoute une ici.',
    cannotOpen: 'La facture n’a pas pu être ouverte. Veuillez réessayer.',
    status: {
      pending: 'À régler',
      paid: 'Payée',
      failed: 'Échouée',
      refunded: 'Remboursée',
      credit_note: 'Avoir',
    },
  },
};
