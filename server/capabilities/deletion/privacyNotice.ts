import { RECORDED_SCAN_HOURS } from '../../../core/api/door.ts';
import { ANSWERED_KEPT, NAMES_KEPT } from '../../../core/deskRetention.ts';
import { DAY, HOUR } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { addPublicPage } from '../../platform/http/pages.ts';
import { MAIL_LIFETIME } from '../../platform/mail/outbox.ts';
import { BACKUP_LIFETIME, GONE_WITHIN, IDEMPOTENCY_LIFETIME } from '../../platform/util/retention.ts';
import type { Periods } from '../../platform/wording/en/privacy.ts';
import { TOKEN_LIFETIME } from '../members/tokens.ts';
import { NOTIFICATION_LIFETIME } from '../notifications/notifications.ts';
import { RETENTION_YEARS } from '../shop/invoices.ts';
import { FROZEN_FOR } from './preview.ts';

export const PERIODS: Periods = {
  frozenDays: FROZEN_FOR / DAY,
  goneDays: GONE_WITHIN / DAY,
  backupDays: BACKUP_LIFETIME / DAY,
  invoiceYears: RETENTION_YEARS,
  signInDays: TOKEN_LIFETIME / DAY,
  notificationDays: NOTIFICATION_LIFETIME / DAY,
  mailDays: MAIL_LIFETIME / DAY,
  retryDays: IDEMPOTENCY_LIFETIME / DAY,
  deskListHours: RECORDED_SCAN_HOURS,
  deskAnsweredHours: ANSWERED_KEPT / HOUR,
  deskWaitingDays: NAMES_KEPT / DAY,
};

export const privacyUrlOf = (gym: Gym): string => gym.config.privacyUrl ?? `${gym.url}/privacy`;

/** Every link to the notice leads here, so that `PRIVACY_URL` replaces it everywhere at once. */
export function privacyPage(pages: Api, gym: Gym): void {
  addPublicPage(pages, '/privacy', "The privacy notice, or a redirect to the gym's own", locale => {
    const { privacyUrl, seller } = gym.config;
    // A setting that names this very page would redirect for ever.
    const own = privacyUrl === null ? null : new URL(privacyUrl);
    if (own && own.origin + own.pathname !== `${gym.url}/privacy`) return { redirect: own.href };
    return { view: 'privacy', locale, seller, periods: PERIODS };
  });
}
