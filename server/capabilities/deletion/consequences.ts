import type { CancelledBooking, DeletionPreview } from '../../../core/api/deletion.ts';
import type { Locale } from '../../../core/api/member.ts';
import { FREE_CANCELLATION_HOURS } from '../../../core/bookingRules.ts';
import { lastingLosses } from '../../../core/deletionRules.ts';
import { formatsFor } from '../../platform/wording/formats.ts';
import { messagesFor } from '../../platform/wording/messages.ts';

interface Consequence {
  text: string;
  warning?: string;
}

/** A preview in words, in the order that things happen. */
export function describeConsequences(preview: DeletionPreview, locale: Locale, timeZone: string) {
  const words = messagesFor(locale).pages.deletion;
  const formats = formatsFor(locale, timeZone);
  const { invoicesKept, invoicesKeptUntil, pendingOrders } = preview;
  const when = (applies: boolean, text: string): Consequence[] => (applies ? [{ text }] : []);

  function cancellation({ session, entryLost, admittedAt }: CancelledBooking): Consequence {
    const text = words.booking(session.activityName, formats.time(Date.parse(session.startsAt)));
    if (!entryLost) return { text };
    return { text, warning: admittedAt ? words.spent : words.late(FREE_CANCELLATION_HOURS) };
  }

  const atOnce = [
    { text: words.signedOut },
    ...preview.bookings.map(cancellation),
    ...when(preview.renewalStopped, words.renewalStopped),
    ...when(preview.cardRemoved, words.cardRemoved),
    ...when(pendingOrders > 0, words.ordersVoided(pendingOrders)),
  ];
  const atErasure = [
    { text: words.erased },
    ...preview.entitlements.map(({ name, entriesLost, daysLost }) => ({
      text: entriesLost === null ? words.daysLost(name, daysLost) : words.entriesLost(name, entriesLost),
    })),
  ];
  const sections: { heading: string; items: Consequence[] }[] = [
    { heading: words.atOnce, items: atOnce },
    { heading: words.onDate(formats.dateAndClock(Date.parse(preview.eraseAt))), items: atErasure },
  ];
  if (invoicesKeptUntil) {
    const text = words.invoicesKept(invoicesKept, formats.date(invoicesKeptUntil));
    sections.push({ heading: words.kept, items: [{ text }] });
  }
  return { sections, lasting: lastingLosses(preview).map(({ loss, count }) => words.lasting[loss](count)) };
}
