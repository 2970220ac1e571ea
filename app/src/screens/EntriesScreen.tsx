import { useTranslation } from 'react-i18next';
import { EntryLineCard } from '../components/access/EntryLineCard';
import { AppText } from '../components/AppText';
import { TicketIcon } from '../components/icons';
import { LoadOlderButton } from '../components/LoadOlderButton';
import { Page } from '../components/Page';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { useEntryLines } from '../hooks/useEntryLines';

export function EntriesScreen() {
  const { t } = useTranslation();
  const { all: lines, loadOlder } = useEntryLines();

  const rows = lines.map(line => <EntryLineCard key={line.id} line={line} />);
  if (loadOlder) rows.push(<LoadOlderButton key="older" label={t('entries.older')} action={loadOlder} />);

  return (
    <Page
      back
      overline={t('tabs.Access')}
      title={t('entries.title')}
      signInMessage={t('access.signInMessage')}
      requiredData={['entries']}
      rows={rows}
    >
      {lines.length === 0 ? (
        <StatePlaceholder icon={TicketIcon} text={t('entries.none')} />
      ) : (
        <AppText variant="footnote">{t('entries.bookingsElsewhere')}</AppText>
      )}
    </Page>
  );
}
