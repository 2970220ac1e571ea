import type { TFunction } from 'i18next';
import type { ActivityKind, GymDate, Product } from '@core/api/catalog';
import type { Entitlement } from '@core/api/shop';
import type { Formats } from './formats';

export function entriesLeftText(t: TFunction, { entriesLeft }: Pick<Entitlement, 'entriesLeft'>): string {
  if (entriesLeft === null) return t('productText.unlimited');
  return entriesLeft === 0
    ? t('productText.noEntriesLeft')
    : t('productText.entriesLeft', { count: entriesLeft });
}

export function balanceText(t: TFunction, formats: Formats, entitlement: Entitlement): string {
  return `${entriesLeftText(t, entitlement)} · ${t('productText.until', { date: formats.fullDate(entitlement.endsAt) })}`;
}

/** An ended entitlement's entries can no longer be used, so they are not said to be left. */
export function endedText(t: TFunction, formats: Formats, entitlement: Entitlement): string {
  if (entitlement.status === 'cancelled') return t('entitlements.refunded');
  if (entitlement.status === 'used_up') return balanceText(t, formats, entitlement);
  return t('entitlements.endedOn', { date: formats.fullDate(entitlement.endsAt) });
}

export function renewalText(
  t: TFunction,
  formats: Formats,
  { membership, bookableFrom }: { membership: Entitlement; bookableFrom: GymDate },
): string {
  const dates = { renewsOn: formats.fullDate(membership.endsAt), from: formats.fullDate(bookableFrom) };
  return t('shop.afterRenewal', { name: membership.name, ...dates });
}

export function entriesText(t: TFunction, { entries }: Product): string {
  return entries === null ? t('productText.unlimited') : t('productText.entries', { count: entries });
}

export function coverageText(t: TFunction, kinds: ActivityKind[]): string {
  return kinds.length === 1 && kinds[0] ? t(`productText.covers.${kinds[0]}`) : t('productText.covers.both');
}
