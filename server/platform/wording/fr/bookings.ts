import type * as en from '../en/bookings.ts';

export const messages: typeof en.messages = {
  sessionCancelled: (activity, when, extension = '') => ({
    title: `Séance annulée : ${activity}`,
    body: `La séance ${activity} du ${when} est annulée. Si votre réservation a utilisé une entrée, elle vous est rendue. ${extension}`.trimEnd(),
  }),
  passExtended: (name, date) =>
    `Pour que vous en profitiez, votre formule ${name} est prolongée jusqu’au ${date}.`,
  sessionChanged: (activity, when, changes) => ({
    title: `Séance modifiée : ${activity}`,
    body: `Votre réservation pour ${activity} du ${when} a changé. ${changes}`,
  }),
  sessionChanges: {
    time: (start, end) => `La séance a désormais lieu le ${start}, jusqu’à ${end}.`,
    end: end => `La séance se termine désormais à ${end}.`,
    activity: name => `Nouvelle activité : ${name}.`,
    coach: name => `Nouveau moniteur : ${name}.`,
    noCoach: 'La séance a désormais lieu sans moniteur.',
    area: name => `Nouvel espace : ${name}.`,
    freeToCancel: 'Si cela ne vous convient pas, annulez sans frais dans l’application.',
  },
};
