import { useTranslation } from 'react-i18next';
import type { Session } from '@core/api/catalog';
import { useFormats } from '../../hooks/useFormats';
import { useOverlappingBooking } from '../../hooks/useOverlappingBooking';
import { Notice } from '../Notice';

interface OverlapNoticeProps {
  session: Session;
}

export function OverlapNotice({ session }: OverlapNoticeProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const other = useOverlappingBooking(session)?.session;
  if (!other) return null;
  return <Notice text={t('shop.overlap', { name: other.activityName, hours: formats.hours(other) })} />;
}
