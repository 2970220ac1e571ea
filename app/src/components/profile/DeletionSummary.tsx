import { useTranslation } from 'react-i18next';
import type { CancelledBooking, DeletionPreview, LostEntitlement } from '@core/api/deletion';
import { FREE_CANCELLATION_HOURS } from '@core/bookingRules';
import { useFormats } from '../../hooks/useFormats';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { Notice } from '../Notice';
import { Section } from '../Section';
import { ListCard } from '../ListCard';
import { DeletionLosses } from './DeletionLosses';

interface DeletionSummaryProps {
  preview: DeletionPreview;
}

function Consequence({
  title,
  detail,
  warning,
  stripeColor = palette.red,
}: {
  title: string;
  detail: string;
  warning?: string;
  stripeColor?: string;
}) {
  return (
    <ListCard stripeColor={stripeColor}>
      <AppText variant="bodyStrong">{title}</AppText>
      <AppText variant="footnote" color={palette.soft}>
        {detail}
      </AppText>
      {warning !== undefined && <Notice text={warning} />}
    </ListCard>
  );
}

/** What deletion would do to this member, in the order that it happens. */
export function DeletionSummary({ preview }: DeletionSummaryProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { bookings, entitlements, renewalStopped, pendingOrders, invoicesKept, invoicesKeptUntil } = preview;

  function loss({ entriesLost, daysLost }: LostEntitlement) {
    return entriesLost === null
      ? t('deletion.daysLost', { count: daysLost })
      : t('deletion.entriesLost', { count: entriesLost });
  }

  function warningFor({ entryLost, admittedAt }: CancelledBooking) {
    if (!entryLost) return undefined;
    return t(admittedAt ? 'bookings.terms.spent' : 'bookings.terms.late', { hours: FREE_CANCELLATION_HOURS });
  }

  return (
    <>
      <Section title={t('deletion.atOnce')}>
        <Consequence title={t('deletion.signedOut')} detail={t('deletion.codeStops')} />
        {bookings.map(booking => (
          <Consequence
            key={booking.id}
            title={t('deletion.bookingCancelled', { name: booking.session.activityName })}
            detail={formats.dayAndHours(booking.session)}
            warning={warningFor(booking)}
          />
        ))}
        {renewalStopped && (
          <Consequence title={t('deletion.renewalStops')} detail={t('deletion.noMoreCharges')} />
        )}
        {preview.cardRemoved && (
          <Consequence title={t('deletion.cardRemoved')} detail={t('deletion.cardDetail')} />
        )}
        {pendingOrders > 0 && (
          <Consequence
            title={t('deletion.ordersVoided', { count: pendingOrders })}
            detail={t('deletion.nothingDue')}
          />
        )}
      </Section>
      <Section title={t('deletion.onDate', { date: formats.fullDateOf(preview.eraseAt) })}>
        <Consequence title={t('deletion.erased')} detail={t('deletion.erasedDetail')} />
        {entitlements.map(entitlement => (
          <Consequence key={entitlement.id} title={entitlement.name} detail={loss(entitlement)} />
        ))}
      </Section>
      {invoicesKept > 0 && invoicesKeptUntil !== null && (
        <Section title={t('deletion.kept')}>
          <Consequence
            stripeColor={palette.amber}
            title={t('deletion.invoicesKept', { count: invoicesKept })}
            detail={t('deletion.keptUntil', { date: formats.fullDate(invoicesKeptUntil) })}
          />
        </Section>
      )}
      <Section title={t('deletion.changeOfMind')}>
        <AppText>{t('deletion.canKeep')}</AppText>
        <DeletionLosses preview={preview} />
      </Section>
    </>
  );
}
