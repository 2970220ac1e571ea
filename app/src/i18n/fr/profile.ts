import type { profile as english } from '../en/profile';

export const profile: typeof english = {
  profile: {
    signInMessage: 'Connectez-vous pour gérer vos formules, vos factures et votre profil.',
    details: 'Informations personnelles',
    firstName: 'Prénom',
    lastName: 'Nom',
    phone: 'Téléphone (facultatif)',
    birthDate: 'Date de naissance',
    datePattern: 'JJ/MM/AAAA',
    minor: 'Moins de 18 ans\u00a0: une autorisation parentale est demandée à l’accueil.',
    save: 'Enregistrer',
    saved: 'Profil enregistré',
    notifications: 'Notifications',
    alwaysSent: 'Les changements de réservation et les échecs de paiement vous sont toujours signalés.',
    language: 'Langue',
    privacy: 'Confidentialité',
    privacyNotice: 'Politique de confidentialité',
    cannotOpenNotice: 'La politique de confidentialité n’a pas pu s’ouvrir. Veuillez réessayer.',
    account: 'Compte',
  },
  fieldProblems: {
    required: 'Ce champ est obligatoire.',
    too_long: '50 caractères au maximum.',
    invalid_characters: 'Ce nom contient des caractères non autorisés.',
    invalid_phone: 'Saisissez un numéro comme 06\u00a012\u00a034\u00a056\u00a078.',
    invalid_date: 'Saisissez une date comme 31/12/1990.',
    too_young: 'Il faut avoir au moins 6 ans.',
  },
};
