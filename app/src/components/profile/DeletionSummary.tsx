import { useTranslation } from 'react-i18next';
import type { DeletionPreview, LostEntitlement } from '@core/api/deletion';
import { useFormats } from '../../hooks/useFormats';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { Section } from '../Section';
import { ListCard } from '../ListCard';

interface DeletionSummaryProps {
  preview: DeletionPreview;
}

function Consequence({
  title,
  detail,
  stripeColor = palette.red,
}: {
  title: string;
  detail: string;
  stripeColor?: string;
}) {
  return (
    <ListCard stripeColor={stripeColor}>
      <AppText variant="bodyStrong">{title}</AppText>
      <AppText variant="footnote" color={palette.soft}>
        {detail}
      </AppText>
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

  return (
    <>
      <Section title={t('deletion.atOnce')}>
        <Consequence title={t('deletion.signedOut')} detail={t('deletion.codeStops')} />
        {bookings.map(({ id, session }) => (
          <Consequence
            key={id}
            title={t('deletion.bookingCancelled', { name: session.activityName })}
            detail={formats.dayAndHours(session)}
          />
        ))}
        {renewalStopped && (
          <Consequence title={t('deletion.renewalStops')} detail={t('deletion.cardRemoved')} />
        )}
        {pendingOrders > 0 && (
          <Consequence
            title={t('deletion.ordersVoided', { count: pendingOrders })}
            detail={t('deletion.nothingDue')}
          />
        )}
      </Section>
      <Section title={t('deletion.onDate', { date: formats.fullDate(formats.dateOf(preview.eraseAt)) })}>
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
    </>
  );
}
