import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useAccessQueries } from '../../hooks/useEntryStatus';
import { TicketIcon } from '../icons';
import { LinkRow } from '../LinkRow';
import { OfflineBanner } from '../OfflineBanner';

export function AccessFooter() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { stale } = useAccessQueries();
  return (
    <>
      {stale && <OfflineBanner {...stale} />}
      <LinkRow icon={TicketIcon} label={t('entries.title')} onPress={() => navigation.navigate('Entries')} />
    </>
  );
}
