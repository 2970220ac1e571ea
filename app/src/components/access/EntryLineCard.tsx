import { useTranslation } from 'react-i18next';
import type { EntryLine } from '@core/api/door';
import { useFormats } from '../../hooks/useFormats';
import { entryLineDetails } from '../../i18n/entryText';
import { tones, type Tone } from '../../theme';
import { AppText } from '../AppText';
import { ListCard } from '../ListCard';
import { Pill } from '../Pill';
import { WrapRow } from '../WrapRow';

interface EntryLineCardProps {
  line: EntryLine;
}

const TONES = {
  granted: 'good',
  refused: 'caution',
  reversed: 'plain',
  corrected: 'plain',
} as const satisfies Record<string, Tone>;

export function EntryLineCard({ line }: EntryLineCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const kind = line.result === 'granted' && line.reversedAt !== null ? 'reversed' : line.result;
  return (
    <ListCard stripeColor={tones[TONES[kind]].text}>
      <WrapRow spread>
        <AppText variant="bodyStrong">{`${formats.fullDateOf(line.at)} · ${formats.clock(line.at)}`}</AppText>
        <Pill tone={TONES[kind]} label={t(`entries.kind.${kind}`)} />
      </WrapRow>
      {entryLineDetails(t, formats, line).map(detail => (
        <AppText key={detail} variant="footnote">
          {detail}
        </AppText>
      ))}
    </ListCard>
  );
}
