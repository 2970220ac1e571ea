import { useTranslation } from 'react-i18next';
import { whyNotBookable } from '@core/bookingRules';
import { useFormats } from '../../hooks/useFormats';
import { levelPaint, paint } from '../../theme';
import type { Slot } from '../../utils/timetable';
import { Copy } from '../Copy';
import { Line } from '../Line';
import { Pill } from '../Pill';
import { TapedCard } from '../TapedCard';

interface SlotCardProps {
  slot: Slot;
  now: number;
  onPress(): void;
}

const FEW_SPOTS = 3;

export function SlotCard({ slot, now, onPress }: SlotCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { session, activity, coach, spotsLeft, booking } = slot;
  const obstacle = whyNotBookable(session, now);
  const closed = obstacle === 'session_closed';

  function availability() {
    if (session.status === 'cancelled') return <Pill tone="bad" label={t('session.cancelled')} />;
    if (closed)
      return <Pill label={t(now < Date.parse(session.endsAt) ? 'session.started' : 'session.ended')} />;
    if (obstacle === 'session_full') return <Pill tone="caution" label={t('session.full')} />;
    return (
      <Copy as="aside" color={spotsLeft <= FEW_SPOTS ? paint.amber : undefined}>
        {t('session.spotsLeftCount', { count: spotsLeft })}
      </Copy>
    );
  }

  return (
    <TapedCard tape={closed ? paint.crack : levelPaint[activity.level]} onPress={onPress}>
      <Line spread>
        <Copy as="caption">{formats.hours(session)}</Copy>
        {availability()}
      </Line>
      <Line>
        <Copy as="figure" color={closed ? paint.chalkDust : undefined}>
          {activity.name}
        </Copy>
        {booking && <Pill tone="good" label={t('session.booked')} />}
      </Line>
      <Copy as="aside">
        {[t(`levels.${activity.level}`), coach?.displayName].filter(Boolean).join(' · ')}
      </Copy>
    </TapedCard>
  );
}
