import type { en } from './en.ts';

export const counted = (count: number, one: string, many = `${one}s`) => `${count} ${count < 2 ? one : many}`;

export const fr: typeof en = {
  labels: {
    otherLanguage: 'English',
    title: 'Lecteur d’entrée',
    pairingIntro:
      'Associez cet ordinateur une seule fois, avec une clé. Cette commande en crée une sur le serveur de la salle\u00a0:',
    pairingRoles:
      'La clé «\u00a0desk\u00a0» est celle de l’accueil. Là où les membres sont seuls devant l’écran, prenez le rôle «\u00a0reader\u00a0», qui ne peut que scanner.',
    key: 'Clé de lecteur',
    pair: 'Associer cet ordinateur',
    keyMissing: 'Collez la clé de lecteur.',
    keyUnknown: 'Cette clé de lecteur n’est pas valide. Vérifiez qu’elle est copiée en entier.',
    keyOfStaff: 'C’est une clé de gestion. Il faut ici une clé d’accueil ou de lecteur.',
    keyRevoked: 'La clé de cet ordinateur ne fonctionne plus. Associez-en une nouvelle, puis rescannez.',
    keyUnchecked: 'Le serveur ne répond pas. Vérifiez la connexion et réessayez.',
    ready: 'Prêt',
    readyAdvice: 'Présentez au lecteur le code de l’onglet Accès de l’application.',
    readyAdviceCamera: 'Présentez à la caméra le code de l’onglet Accès de l’application.',
    unfocused: 'Lecture interrompue',
    unfocusedAdvice: 'Une autre fenêtre a le clavier et reçoit les scans. Cliquez ici.',
    serverDown:
      'Le serveur est injoignable. Continuez à scanner\u00a0: chaque scan est enregistré ici, puis vérifié à son retour.',
    storageFailing:
      'Ce navigateur n’a pas pu enregistrer un scan. Ne fermez pas et ne rechargez pas la page tant que des scans attendent, et vérifiez l’espace libre du disque.',
    outdated:
      'Cette page a une nouvelle version. Rechargez-la quand personne n’attend\u00a0: les scans enregistrés sont conservés.',
    reload: 'Recharger',
    otherTab: 'Le lecteur d’entrée est maintenant ouvert dans un autre onglet ou une autre fenêtre.',
    noStorage:
      'Ce navigateur refuse tout stockage à la page. Quittez la navigation privée, autorisez ce site à garder des données et vérifiez l’espace libre du disque.',
    notSecure:
      'Cette page ne fonctionne qu’à l’adresse https:// de la salle, ou sur localhost depuis le serveur.',
    scanHere: 'Scanner ici',
    scanner: 'Lecteur',
    email: 'Pas de téléphone\u00a0? Adresse e-mail du membre',
    emailInvalid: 'Saisissez une adresse comme nom@example.org.',
    checkIn: 'Valider l’entrée',
    unpair: 'Dissocier cet ordinateur',
    unpairWarning: 'Tout ce que garde la page sera effacé. Il faudra une clé pour scanner de nouveau ici.',
    unpairConfirm: 'Dissocier',
    chargeAgain: 'Décompter une autre entrée',
    chargeAgainConfirm: 'Oui, décompter',
    openMember: 'Ouvrir sa fiche',
    recentScans: 'Derniers scans',
    refusedLater: 'Refusés après la coupure',
    noScans: 'Les scans s’afficheront ici.',
    hideList: 'Masquer la liste',
    showList: 'Afficher la liste',
    unnamed: 'Sans nom',
    letIn: 'Entrée validée',
    open: 'Fiche',
    dismiss: 'Classer',
    cancel: 'Annuler',
    giveBack: 'Rendre',
    giveBackConfirm: 'Oui, rendre l’entrée',
    givenBack: 'Entrée rendue',
    useCamera: 'Utiliser la caméra',
    stopCamera: 'Arrêter la caméra',
    switchCamera: 'Autre caméra',
    cameraStopped: 'Pas de caméra',
    cameraView: 'Ce que voit la caméra',
    cameraDenied:
      'La caméra est bloquée. Autorisez-la pour ce site dans les réglages du navigateur, puis réessayez.',
    cameraMissing: 'Aucune n’a été trouvée. Branchez-en une, ou utilisez un lecteur.',
    cameraFailed:
      'La caméra s’est arrêtée ou n’a pas démarré. Fermez les autres programmes qui l’utilisent, puis réessayez.',
    decoderMissing: 'La caméra a besoin du serveur à sa première utilisation. Réessayez à son retour.',
    tryAgain: 'Réessayer',
  },
  queued: count => `${counted(count, 'autre scan', 'autres scans')} en attente`,
  previous: summary => `Juste avant\u00a0: ${summary}`,
  toSend: count =>
    counted(count, 'scan enregistré, pas encore vérifié', 'scans enregistrés, pas encore vérifiés'),
  toReview: count =>
    `${counted(count, 'scan enregistré pendant une coupure a été refusé', 'scans enregistrés pendant une coupure ont été refusés')}. Rien n’a été décompté.`,
  unpairLoses: count =>
    counted(
      count,
      'scan pas encore envoyé sera perdu, et jamais décompté.',
      'scans pas encore envoyés seront perdus, et jamais décomptés.',
    ),
  scansLeft: count =>
    counted(
      count,
      'scan enregistré ici sera envoyé dès que cet ordinateur aura une nouvelle clé.',
      'scans enregistrés ici seront envoyés dès que cet ordinateur aura une nouvelle clé.',
    ),

  granted: 'Bienvenue',
  bases: { booking: 'Séance réservée', reentry: 'Retour, rien n’est décompté' },
  unlimited: 'Entrées illimitées',
  entriesLeft: count =>
    count === 0 ? 'Dernière entrée de cette formule' : counted(count, 'entrée restante', 'entrées restantes'),
  minor: 'Moins de 18 ans\u00a0: vérifier l’autorisation parentale',
  alsoHolds: (name, balance) => `A aussi ${name}\u00a0: ${balance.toLowerCase()}`,
  alreadyLetInAt: time => `Entrée déjà accordée à ${time}`,
  nothingCharged:
    'Rien de plus n’a été décompté. Pour un invité sur la même formule, décomptez une autre entrée.',
  scanAgainFrom: time => `Rescannez à partir de ${time}.`,
  scanAgainCosts: 'Une autre entrée sera alors décomptée.',
  wouldGrant: 'Entrée a priori valable',
  wouldRefuse: 'Entrée a priori refusée',
  notListed: 'Absent de la liste des membres',
  asOfLastContact: time => `D’après la liste de ${time}.`,

  refused: 'Entrée refusée',
  reasons: {
    malformed: [
      'Ce n’est pas un code d’entrée',
      'Ouvrez l’onglet Accès de l’application et scannez ce code.',
    ],
    invalid_code: [
      'Code non reconnu',
      'Ouvrez l’application avec du réseau, reconnectez-vous si elle le demande, puis rescannez.',
    ],
    expired_code: [
      'Code expiré',
      'Scannez le code dans l’application, pas une capture. Si cela se répète, ouvrez l’application avec du réseau.',
    ],
    clock_ahead: [
      'L’horloge du téléphone avance',
      'Ouvrez l’application avec du réseau pour la remettre à l’heure, puis rescannez.',
    ],
    already_used: [
      'Code déjà utilisé',
      'Ce code a déjà fait entrer quelqu’un. Chaque personne utilise le sien.',
    ],
    just_entered: ['Passage déjà enregistré', 'Ce membre vient d’entrer. Rien de plus n’a été décompté.'],
    booking_later: [
      'Trop tôt',
      'La réservation est plus tard dans la journée, et aucune formule ne couvre la grimpe libre d’ici là.',
    ],
    no_entitlement: [
      'Aucune formule valable',
      'Achetez une entrée ou une formule à l’accueil ou dans l’application, puis rescannez.',
    ],
    barred: ['Adressez-vous à l’accueil', 'L’équipe a suspendu l’accès de ce membre.'],
  },
  shortfalls: {
    classesOnly: [
      'Formule réservée aux cours',
      'Réservez un cours dans l’application, ou achetez une entrée pour la grimpe libre.',
    ],
    notStarted: date => [
      `Formule valable à partir du ${date}`,
      'Achetez une entrée pour aujourd’hui à l’accueil ou dans l’application.',
    ],
    orderWaiting: price => [`Commande à régler\u00a0: ${price}`, 'Réglez-la à l’accueil, puis rescannez.'],
  },
  notices: {
    checking: ['Vérification…'],
    recorded: [
      'Enregistré, non vérifié',
      'Ce passage sera vérifié et décompté au retour du serveur. L’accueil décide qui entre.',
    ],
    unknownMember: ['Membre inconnu', 'Aucun compte actif ne correspond. Vérifiez l’orthographe.'],
    readTwice: ['Entrée déjà accordée', 'Lu deux fois, compté une seule. Valable pour une seule personne.'],
    tooOld: ['Trop ancien pour être vérifié', 'Le serveur accepte les scans pendant 72 heures.'],
    rejected: [
      'Non vérifié',
      'Le serveur n’a pas pu traiter ce scan et n’a rien décompté. Rechargez la page, puis rescannez.',
    ],
    paused: [
      'Lecteur en pause',
      'Il a lu trop de codes erronés et s’arrête 30 secondes. Rien n’a été décompté\u00a0: rescannez ensuite.',
    ],
  },
};
