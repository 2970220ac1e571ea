import { useTranslation } from 'react-i18next';
import { EntryLineCard } from '../components/access/EntryLineCard';
import { ActionButton } from '../components/ActionButton';
import { AppText } from '../components/AppText';
import { TicketIcon } from '../components/icons';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { useEntryLines } from '../hooks/useEntryLines';
import { useOnline } from '../hooks/useOnline';

export function EntriesScreen() {
  const { t } = useTranslation();
  const online = useOnline();
  const { all: lines, loadOlder } = useEntryLines();

  const rows = lines.map(line => <EntryLineCard key={line.id} line={line} />);
  if (loadOlder?.problem) rows.push(<Notice key="problem" tone="bad" text={loadOlder.problem} />);
  if (loadOlder) {
    const { busy, run } = loadOlder;
    const label = t('entries.older');
    rows.push(
      <ActionButton
        key="older"
        variant="outline"
        label={label}
        busy={busy}
        disabled={!online}
        onPress={run}
      />,
    );
  }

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
