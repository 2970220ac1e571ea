import type { TFunction } from 'i18next';
import type { CorrectionLine, EntryLine, MemberEntry } from '@core/api/door';
import type { Formats } from './formats';
import { entriesLeftText } from './productText';

/** What a granted entry cost. */
export function paymentText(t: TFunction, { basis, paidWith, entriesLeft }: MemberEntry): string {
  const name = paidWith ?? '';
  if (basis === 'booking') return t('entries.onBooking', { name });
  if (basis === 'reentry') return t('entries.reentry');
  return t(entriesLeft === null ? 'entries.coveredBy' : 'entries.takenFrom', { name });
}

function correctionDetails(t: TFunction, formats: Formats, line: CorrectionLine) {
  const { name, entriesLeft, endsAt, reason } = line;
  const count = (entries: number | null) => entries ?? t('productText.unlimited');
  return [
    entriesLeft &&
      t('entries.countChanged', { name, from: count(entriesLeft.from), to: count(entriesLeft.to) }),
    endsAt &&
      t('entries.endChanged', { name, from: formats.fullDate(endsAt.from), to: formats.fullDate(endsAt.to) }),
    t('entries.staffReason', { reason }),
  ];
}

function entryDetails(t: TFunction, formats: Formats, entry: MemberEntry) {
  const { reason, reversedAt, basis, entriesLeft } = entry;
  if (entry.result === 'refused') return [t(`entries.refusal.${reason ?? 'invalid_code'}`)];
  const tookOne = basis === 'entitlement' && entriesLeft !== null && reversedAt === null;
  return [
    tookOne ? `${paymentText(t, entry)} · ${entriesLeftText(t, entry)}` : paymentText(t, entry),
    entry.manual && t(entry.again ? 'entries.extraAtDesk' : 'entries.atDesk'),
    reversedAt && t('entries.givenBack', { date: formats.fullDateOf(reversedAt) }),
  ];
}

/** The sentences under a line of the list of entries. */
export function entryLineDetails(t: TFunction, formats: Formats, line: EntryLine): string[] {
  const details =
    line.result === 'corrected' ? correctionDetails(t, formats, line) : entryDetails(t, formats, line);
  return details.filter(detail => typeof detail === 'string');
}
