import { useTranslation } from 'react-i18next';
import { whyNotBookable } from '@core/bookingRules';
import { useFormats } from '../../hooks/useFormats';
import { levelColors, palette } from '../../theme';
import type { SessionView } from '../../utils/schedule';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';

interface SessionCardProps {
  sessionView: SessionView;
  now: number;
  onPress(): void;
}

const FEW_SPOTS = 3;

export function SessionCard({ sessionView, now, onPress }: SessionCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { session, activity, coach, spotsLeft, booking } = sessionView;
  const obstacle = whyNotBookable(session, now);
  const closed = obstacle === 'session_closed';

  function availability() {
    if (session.status === 'cancelled') return <Pill tone="bad" label={t('session.cancelled')} />;
    if (closed)
      return <Pill label={t(now < Date.parse(session.endsAt) ? 'session.started' : 'session.ended')} />;
    if (obstacle === 'session_full') return <Pill tone="caution" label={t('session.full')} />;
    return (
      <AppText variant="footnote" color={spotsLeft <= FEW_SPOTS ? palette.amber : undefined}>
        {t('session.spotsLeftCount', { count: spotsLeft })}
      </AppText>
    );
  }

  return (
    <ListCard stripeColor={closed ? palette.edgeStrong : levelColors[activity.level]} onPress={onPress}>
      <WrapRow spread>
        <AppText variant="caption">{formats.hours(session)}</AppText>
        {availability()}
      </WrapRow>
      <WrapRow>
        <AppText variant="rowTitle" color={closed ? palette.muted : undefined}>
          {activity.name}
        </AppText>
        {booking && <Pill tone="good" label={t('session.booked')} />}
      </WrapRow>
      <AppText variant="footnote">
        {[t(`levels.${activity.level}`), coach?.displayName].filter(Boolean).join(' · ')}
      </AppText>
    </ListCard>
  );
}
