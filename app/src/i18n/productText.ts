import type { TFunction } from 'i18next';
import type { ActivityKind, Product } from '@core/api/catalog';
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

export function entriesText(t: TFunction, { entries }: Product): string {
  return entries === null ? t('productText.unlimited') : t('productText.entries', { count: entries });
}

export function coverageText(t: TFunction, kinds: ActivityKind[]): string {
  return kinds.length === 1 && kinds[0] ? t(`productText.covers.${kinds[0]}`) : t('productText.covers.both');
}
