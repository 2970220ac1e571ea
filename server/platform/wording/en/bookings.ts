export const messages = {
  sessionCancelled: (activity: string, when: string) => ({
    title: `Cancelled: ${activity}`,
    body: `${activity} on ${when} is cancelled. If your booking took an entry, you have it back.`,
  }),
  sessionMoved: (activity: string, before: string, start: string, end: string) => ({
    title: `Session changed: ${activity}`,
    body: `Your session of ${before} has changed. It is now ${activity} on ${start}, until ${end}. If that does not suit you, cancel in the app at no cost.`,
  }),
};
