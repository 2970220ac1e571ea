import type * as en from '../en/privacy.ts';

type Tables = ReturnType<typeof en.privacy.tables>;

const AT_ERASURE = 'À l’effacement';

const held = (periods: en.Periods): Tables['held'] => ({
  identity: {
    what: 'Nom et adresse e-mail',
    why: 'Gérer le compte, retrouver et nommer le membre à l’accueil, et lui écrire',
    until: AT_ERASURE,
  },
  birthDate: {
    what: 'Date de naissance',
    why: 'Vérifier l’âge minimum de 6 ans, et demander l’autorisation parentale avant 18 ans',
    until: AT_ERASURE,
  },
  phone: {
    what: 'Numéro de téléphone, s’il est fourni',
    why: 'Permettre à la salle de joindre le membre',
    until: 'Quand il est retiré, ou à l’effacement',
  },
  choices: {
    what: 'Langue, thèmes de notification, actualités lues et date d’acceptation du règlement',
    why: 'Écrire dans la bonne langue, signaler les nouveautés et prouver cette acceptation',
    until: AT_ERASURE,
  },
  password: {
    what: 'Mot de passe, s’il existe, sous forme d’empreinte',
    why: 'Se connecter',
    until: AT_ERASURE,
  },
  signIns: {
    what: 'La connexion de chaque téléphone, sous forme d’empreinte, avec son jeton de notification',
    why: 'Rester connecté et recevoir les notifications',
    until: `À la déconnexion, à la demande de suppression, ou ${periods.signInDays} jours après sa dernière utilisation`,
  },
  entrySecret: {
    what: 'Secret d’entrée, chiffré',
    why: 'Vérifier les codes d’entrée',
    until: 'À la demande de suppression',
  },
  card: {
    what: 'La référence d’une carte chez le prestataire de paiement, jamais son numéro',
    why: 'Renouveler un abonnement',
    until: 'À la demande de suppression',
  },
  purchases: {
    what: 'Commandes, cartes et abonnements, y compris ceux des anciens fichiers de la salle',
    why: 'Fournir ce qui a été acheté',
    until: AT_ERASURE,
  },
  bookings: {
    what: 'Réservations et présences',
    why: 'Garder les places et compter les entrées',
    until: AT_ERASURE,
  },
  entries: {
    what: 'Entrées : heure, lecteur, résultat, formule utilisée et restitution éventuelle',
    why: 'Gérer l’accès et régler les litiges',
    until: AT_ERASURE,
  },
  staffChanges: {
    what: 'Les actions du personnel sur le compte, avec leur date, la clé utilisée et le motif éventuel : une vente, une correction ou une exclusion, par exemple',
    why: 'Appliquer le règlement et justifier chaque modification',
    until: AT_ERASURE,
  },
  notifications: {
    what: 'Notifications',
    why: 'Les remettre',
    until: `Après ${periods.notificationDays} jours, ou à la demande de suppression`,
  },
  mail: {
    what: 'E-mails en attente d’envoi, chiffrés',
    why: 'Les envoyer',
    until: `Dès l’envoi, ou après ${periods.mailDays} jours`,
  },
  attempts: {
    what: 'Codes de connexion, nombre de tentatives sous une empreinte à clé de l’adresse e-mail ou réseau, et étapes de suppression abandonnées',
    why: 'Empêcher de deviner un code, et empêcher une ancienne page ou demande de prendre effet',
    until: 'Ils expirent en un jour au plus, et sont supprimés la nuit suivante',
  },
  retries: {
    what: 'Traces des demandes récentes d’achat et de réservation',
    why: 'Éviter qu’une demande répétée achète deux fois',
    until: `Après ${periods.retryDays} jours, ou à l’effacement`,
  },
  backups: {
    what: 'Sauvegardes de ces données',
    why: 'Se remettre d’une panne',
    until: `${periods.backupDays} jours après leur création`,
  },
});

const kept = (periods: en.Periods): Tables['kept'] => ({
  invoices: {
    what: 'Factures et avoirs, avec le nom de l’acheteur et sans lien avec un compte',
    why: 'La loi l’exige (Code de commerce, L123-22)',
    until: `${periods.invoiceYears} ans après la fin de leur année`,
  },
  receipt: {
    what: 'Les dates de la demande de suppression, et les identifiants des réservations annulées',
    why: 'Permettre à un téléphone resté hors ligne d’apprendre ce qui s’est passé',
    until: `${periods.signInDays} jours après la demande`,
  },
  unsettledCharge: {
    what: 'L’identifiant aléatoire d’un paiement par carte dont l’issue est encore inconnue',
    why: 'Rembourser ce paiement s’il a été prélevé',
    until: 'Dès que le prestataire de paiement a répondu',
  },
  journal: {
    what: 'Une empreinte de l’identifiant aléatoire du compte, avec la date de la demande. Jusqu’à l’effacement, ce journal note aussi les déconnexions, un nouveau mot de passe, une exclusion, un renouvellement arrêté et, chiffrée, une nouvelle adresse',
    why: 'Éviter que la restauration d’une sauvegarde rétablisse le compte ou annule ces changements',
    until: 'Jamais',
  },
  importMarks: {
    what: 'Pour une personne importée des anciens fichiers de la salle, une empreinte à clé de son nom, de sa date de naissance et de son adresse',
    why: 'Éviter qu’un nouvel import de ces fichiers recrée le compte',
    until: 'Jamais',
  },
});

const elsewhere = (periods: en.Periods): Tables['elsewhere'] => ({
  deskList: {
    what: 'Sur l’ordinateur de l’accueil, chiffrés : nom, adresse, formules en cours, prochaines réservations, dernières entrées et somme due de chaque membre, et s’il est mineur ou exclu',
    why: 'Laisser entrer les membres pendant une panne de réseau',
    until: `Un membre quitte la liste à la première actualisation après sa demande de suppression. Une liste qui ne peut pas être actualisée est supprimée après ${periods.deskListHours} heures (si la page est alors fermée, à sa réouverture)`,
  },
  deskScans: {
    what: 'Sur l’ordinateur de l’accueil, chiffrés : les passages récents, avec le nom du membre et le résultat, et les ventes restées sans réponse',
    why: 'Montrer qui est entré, et transmettre les passages et les ventes faits pendant une panne de réseau',
    until: `Après ${periods.deskAnsweredHours} heures. Une vente ou un passage sans réponse, ou un passage refusé après une panne, perd son nom après ${periods.deskWaitingDays} jours (si la page est alors fermée, à sa réouverture). Le code ou l’adresse d’un passage non transmis reste jusqu’au retour du serveur`,
  },
  phone: {
    what: 'Sur le téléphone du membre : la connexion, le secret d’entrée et une copie de son profil, de ses réservations, formules, entrées et documents ouverts',
    why: 'Faire fonctionner l’application et le code d’entrée hors ligne',
    until: 'À la déconnexion, ou quand le téléphone apprend la demande de suppression',
  },
  calendar: {
    what: 'Dans l’agenda du téléphone : les séances que le membre y a ajoutées',
    why: 'Le membre les a demandées',
    until: 'Quand l’application apprend que la réservation est annulée. Les séances passées restent',
  },
});

export const privacy: typeof en.privacy = {
  title: 'Politique de confidentialité',
  controller: 'Responsable du traitement',
  controllerText: name =>
    `${name} est responsable des données décrites ici. Adressez-vous à l’accueil, ou écrivez à la salle.`,
  purpose: 'À quoi servent vos données',
  purposeText: [
    'La salle utilise vos données pour fournir ce que vous avez acheté et réservé, pour remplir ses obligations comptables, et au titre de son intérêt légitime à protéger l’accès et votre compte. Elles viennent de vous, du personnel ou des anciens fichiers de la salle. Un compte exige un nom et une date de naissance, et l’application demande aussi une adresse e-mail.',
    'Le personnel y a accès. L’hébergeur de la salle les stocke, son fournisseur de messagerie vous transmet ses messages, et un prestataire de paiement traite les éventuels paiements par carte. L’application ne contient ni publicité ni traceur, et ces pages ne déposent aucun cookie.',
  ],
  headings: {
    held: 'Ce que la salle conserve',
    kept: 'Ce qui reste après l’effacement',
    elsewhere: 'Ce que gardent les autres appareils',
  },
  columns: { what: 'Données', why: 'Finalité', until: 'Suppression' },
  tables: periods => ({ held: held(periods), kept: kept(periods), elsewhere: elsewhere(periods) }),
  erasure: 'Effacement',
  erasureText: ({ frozenDays, goneDays }) =>
    `Votre compte existe jusqu’à ce que vous demandiez sa suppression : dans l’application, sur ce site, à l’accueil ou par courrier. Il est alors gelé pendant ${frozenDays} jours, durant lesquels vous pouvez le garder, puis effacé la nuit suivante. Dans les ${goneDays} jours qui suivent la demande, il disparaît aussi des sauvegardes.`,
  rights: 'Vos droits',
  rightsText:
    'Vous pouvez obtenir une copie de vos données, les corriger et les faire effacer, dans le Profil de l’application ou à l’accueil. Vous pouvez aussi demander à la salle d’en limiter l’usage, ou vous y opposer. En cas de désaccord, vous pouvez saisir la CNIL (cnil.fr).',
};
