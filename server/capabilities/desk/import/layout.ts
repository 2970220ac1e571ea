import type { Layout, TableRow } from '../../timetable/table.ts';

const EMAIL = ['email', 'e mail', 'mail'];

export const MEMBER_LIST = {
  name: 'member list',
  maxRows: 100_000,
  columns: {
    lastName: {
      en: ['last name', 'lastname', 'surname', 'family name', 'name'],
      fr: ['nom', 'nom de famille', "nom d'usage"],
    },
    firstName: { en: ['first name', 'firstname', 'given name', 'forename'], fr: ['prenom', 'prenoms'] },
    // A second run adds no address, so a heading that was not understood must stop the first.
    email: {
      en: [...EMAIL, ...EMAIL.map(word => `${word} address`)],
      fr: [
        ...[...EMAIL, 'courriel', 'mel'].flatMap(word => [word, `adresse ${word}`]),
        'adresse electronique',
      ],
      optional: 'unless_doubt',
    },
    phone: {
      en: ['phone', 'phone number', 'telephone', 'tel', 'tel.'],
      fr: ['telephone', 'tel', 'tel.', 'numero de telephone', 'telephone fixe'],
      optional: 'always',
    },
    mobile: {
      en: ['mobile', 'mobile phone', 'mobile number', 'cell phone'],
      fr: ['mobile', 'portable', 'telephone portable', 'telephone mobile'],
      optional: 'always',
    },
    birthDate: {
      en: ['birth date', 'birthdate', 'date of birth', 'dob', 'birthday', 'born'],
      fr: ['date de naissance', 'date naissance', 'naissance', 'ne le', 'nee le', 'ne(e) le'],
    },
    language: { en: ['language', 'locale'], fr: ['langue'], optional: 'always' },
    product: {
      en: ['product', 'pass', 'membership', 'plan', 'subscription'],
      fr: ['formule', 'produit', 'abonnement', 'forfait', 'carte', 'offre'],
      optional: 'always',
    },
    entriesLeft: {
      en: ['entries left', 'entriesleft', 'entries', 'remaining entries', 'entries remaining', 'visits left'],
      fr: ['entrees restantes', 'entrees', 'seances restantes', 'passages restants', "nombre d'entrees"],
      optional: 'always',
    },
    startDate: {
      en: ['start date', 'startdate', 'start', 'valid from'],
      fr: ['debut de validite', 'date de debut', 'debut', 'valable du'],
      optional: 'always',
    },
    endDate: {
      en: [
        'end date',
        'enddate',
        'end',
        'ends',
        'valid until',
        'expiry',
        'expiry date',
        'expires',
        'expiration',
        'expiration date',
      ],
      fr: [
        'fin de validite',
        'date de fin',
        'date de fin de validite',
        'fin',
        "valable jusqu'au",
        'expiration',
        "date d'expiration",
        'echeance',
      ],
      optional: 'always',
    },
  },
} satisfies Layout<string>;

export type MemberCells = TableRow<keyof typeof MEMBER_LIST.columns>;
