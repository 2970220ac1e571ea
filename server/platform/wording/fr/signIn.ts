import type * as en from '../en/signIn.ts';

export const messages: typeof en.messages = {
  signInCode: code => ({
    title: `${code} est votre code de connexion`,
    body: `Votre code est ${code}. Il est valable 10 minutes.\n\nSi vous ne l’avez pas demandé, ignorez ce message et ne donnez ce code à personne.`,
  }),
};

export const pages: typeof en.pages = {
  start: {
    title: 'Connexion ou inscription',
    intro: 'Première visite ou non, nous vous envoyons un code par e-mail.',
    or: 'Ou avec votre mot de passe',
    signIn: 'Se connecter',
    forgot: 'Mot de passe oublié ?',
  },
  forgot: {
    title: 'Mot de passe oublié',
    intro: 'Nous vous envoyons un code, puis vous choisissez un nouveau mot de passe.',
    back: 'Retour à la connexion',
  },
  code: {
    title: 'Consultez vos e-mails',
    intro: email => `Nous avons envoyé un code à ${email}. Il est valable 10 minutes.`,
    resent: email =>
      `Nous avons renvoyé le code à ${email}. Il est valable 10 minutes. Pensez aux courriers indésirables.`,
    label: 'Code',
    resend: 'Renvoyer le code',
    otherAddress: 'Utiliser une autre adresse',
  },
  profile: {
    title: 'Bienvenue',
    intro: email => `Présentez-vous pour créer un compte avec ${email}.`,
    firstName: 'Prénom',
    lastName: 'Nom',
    birthDate: 'Date de naissance',
    birthDateHint: 'Jour, mois, année, par exemple 31/12/1990',
    minorNotice: 'Moins de 18 ans ? Une autorisation parentale est à remettre à l’accueil.',
    phone: 'Téléphone',
    passwordHint: 'Au moins 8 caractères. Sans mot de passe, vous vous connectez avec un code par e-mail.',
    consent: 'J’accepte le règlement de la salle.',
    consentAtDesk: 'J’accepte le règlement de la salle, consultable à l’accueil.',
    rules: 'Lire le règlement',
    create: 'Créer mon compte',
  },
  consent: {
    title: firstName => `Bienvenue, ${firstName}`,
    intro: 'La salle a déjà créé votre compte. Acceptez une fois son règlement pour utiliser l’application.',
    accept: 'Continuer',
  },
  newPassword: {
    title: 'Nouveau mot de passe',
    intro: 'Au moins 8 caractères. Vos autres téléphones seront déconnectés.',
    save: 'Enregistrer et se connecter',
  },
};
