import { useTranslation } from 'react-i18next';
import type { Shortfall } from '@core/api/door';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { useOpenTab } from '../../hooks/useOpenTab';
import { ActionButton } from '../ActionButton';
import { TicketIcon } from '../icons';
import { Notice } from '../Notice';

interface NoEntryNoticeProps {
  shortfall: Shortfall | null;
  /** The member has just come in, so the refusal concerns their next visit. */
  isInside: boolean;
}

/** Why the door will refuse, and what to do about it. Offline there is no button, since nothing can be bought. */
export function NoEntryNotice({ shortfall, isInside }: NoEntryNoticeProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const openTab = useOpenTab();
  const online = useOnline();
  const shop = online && (
    <ActionButton
      variant={isInside ? 'outline' : 'solid'}
      label={t('shop.browse')}
      onPress={() => openTab('Shop')}
    />
  );

  if (shortfall?.kind === 'order_waiting') {
    return <Notice text={t('access.orderWaiting', { amount: formats.price(shortfall.totalCents) })} />;
  }
  if (shortfall?.kind === 'not_started') {
    const text = t('access.notStarted', { date: formats.fullDate(shortfall.startsAt) });
    return <Notice text={text}>{shop}</Notice>;
  }
  if (isInside) {
    return (
      <Notice tone="plain" icon={TicketIcon} text={t('access.nothingForNextVisit')}>
        {shop}
      </Notice>
    );
  }
  if (shortfall?.kind === 'classes_only') {
    return (
      <Notice text={t('access.classesOnly')}>
        {online && <ActionButton label={t('bookings.browse')} onPress={() => openTab('Schedule')} />}
      </Notice>
    );
  }
  return <Notice text={t('access.noPass')}>{shop}</Notice>;
}
