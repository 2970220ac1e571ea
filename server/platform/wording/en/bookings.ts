export const messages = {
  sessionCancelled: (activity: string, when: string, extension = '') => ({
    title: `Cancelled: ${activity}`,
    body: `${activity} on ${when} is cancelled. If your booking took an entry, you have it back. ${extension}`.trimEnd(),
  }),
  passExtended: (name: string, date: string) => `${name} is extended until ${date}, so that you can use it.`,
  sessionChanged: (activity: string, when: string, changes: string) => ({
    title: `Session changed: ${activity}`,
    body: `Your booking for ${activity} on ${when} has changed. ${changes}`,
  }),
  sessionChanges: {
    time: (start: string, end: string) => `It is now on ${start}, until ${end}.`,
    end: (end: string) => `It now ends at ${end}.`,
    activity: (name: string) => `The activity is now ${name}.`,
    coach: (name: string) => `The coach is now ${name}.`,
    noCoach: 'It now has no coach.',
    area: (name: string) => `The area is now ${name}.`,
    freeToCancel: 'If that does not suit you, cancel in the app at no cost.',
  },
};
