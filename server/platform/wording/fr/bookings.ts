import type * as en from '../en/bookings.ts';

export const messages: typeof en.messages = {
  sessionCancelled: (activity, when) => ({
    title: `Séance annulée : ${activity}`,
    body: `La séance ${activity} du ${when} est annulée. Si votre réservation a utilisé une entrée, elle vous est rendue.`,
  }),
  sessionMoved: (activity, before, start, end) => ({
    title: `Séance modifiée : ${activity}`,
    body: `Votre séance du ${before} a changé. Elle devient : ${activity}, le ${start}, jusqu’à ${end}. Si cela ne vous convient pas, annulez sans frais dans l’application.`,
  }),
};
