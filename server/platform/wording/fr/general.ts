import type * as en from '../en/general.ts';

export const pages: typeof en.pages = {
  otherLanguage: 'English',
  email: 'Adresse e-mail',
  password: 'Mot de passe',
  sendCode: 'Recevoir un code',
  continue: 'Continuer',
  optional: 'facultatif',
  stopped: {
    title: 'Impossible de continuer',
    expired: 'Cette page a expiré ou a déjà servi.',
    restart: 'Recommencer',
    backToApp: 'Retour à l’application',
    badLink: cause => `Ce lien de connexion n’est pas valide (${cause}). Rouvrez-le depuis l’application.`,
    busy: 'Trop de tentatives. Réessayez dans une heure.',
    failed: 'Une erreur est survenue. Revenez en arrière et réessayez.',
  },
  problems: {
    required: 'Ce champ est obligatoire.',
    too_long: '50 caractères au maximum.',
    invalid_characters: 'Ce champ contient un caractère inutilisable.',
    invalid_phone: 'Saisissez un numéro comme 06 12 34 56 78 ou +33 6 12 34 56 78.',
    invalid_date: 'Saisissez une date réelle, comme 31/12/1990.',
    too_young: 'Il faut avoir au moins 6 ans.',
    invalid_email: 'Saisissez une adresse comme nom@example.org.',
    wrong_password: 'L’adresse ou le mot de passe est incorrect.',
    too_many_passwords: 'Trop de tentatives. Utilisez un code par e-mail, ou réessayez plus tard.',
    password_length: 'Utilisez de 8 à 200 caractères.',
    wrong_code: 'Ce code est incorrect.',
    code_format: 'Saisissez tous les chiffres du code.',
    expired_code: 'Ce code a expiré. Demandez-en un nouveau.',
    too_many_codes:
      'Trop de tentatives depuis ce réseau. Réessayez dans une heure, ou depuis un autre réseau.',
    too_many_mails: 'Nous avons déjà envoyé ce code plusieurs fois. Utilisez le dernier e-mail reçu.',
    must_tick: 'Cochez cette case pour continuer.',
  },
};
