import type { TFunction } from 'i18next';
import { Refusal, Unreachable } from '../utils/failures';
import { en } from './en';

export function failureText(t: TFunction, failure: unknown): string {
  if (failure instanceof Unreachable) return t('failures.unreachable');
  if (failure instanceof Refusal && failure.code in en.refusals) {
    return t(`refusals.${failure.code as keyof typeof en.refusals}`);
  }
  return t('failures.unexpected');
}
