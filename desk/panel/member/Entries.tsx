import type { CorrectionLine, MemberEntry } from '../../../core/api/door.ts';
import { ConfirmButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatDate, formatMoment, joinFacts } from '../../i18n/formats.ts';
import { messages } from '../../i18n/language.ts';
import { memberPath } from '../api.ts';
import { EntryPages } from '../parts/EntryPages.tsx';
import { Pill, Row } from '../parts/Rows.tsx';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

function Correction({ line: { at, name, entriesLeft, endsAt, reason } }: { line: CorrectionLine }) {
  const { entries } = words();
  const detail = joinFacts(
    entries.corrected(name),
    entriesLeft && entries.entriesChanged(entriesLeft.from ?? 0, entriesLeft.to ?? 0),
    endsAt && entries.endChanged(formatDate(endsAt.from), formatDate(endsAt.to)),
    reason,
  );
  return <Row tone="caution" title={formatMoment(at)} detail={detail} />;
}

function Entry({ member: { file, change, isBusy }, entry }: MemberProps & { entry: MemberEntry }) {
  const { giveBack } = useReception();
  const { entries } = words();
  const { labels, reasons, bases } = messages();
  const { id, at, basis, reason, paidWith, manual, reversedAt } = entry;
  if (entry.result === 'refused') {
    return (
      <Row
        tone="bad"
        title={formatMoment(at)}
        detail={joinFacts(entries.refused, reason && reasons[reason][0])}
      />
    );
  }

  const reverse = () =>
    change(id, async () => {
      await giveBack(id);
      return w => w.entries.gaveBack;
    });
  const detail = joinFacts(
    basis && basis !== 'entitlement' ? bases[basis] : paidWith,
    manual && entries.manual,
  );
  return (
    <Row tone={reversedAt ? 'quiet' : 'good'} title={formatMoment(at)} detail={detail}>
      {reversedAt && <Pill tone="quiet">{entries.givenBack}</Pill>}
      {!reversedAt && basis === 'entitlement' && !file.eraseAt && (
        <ConfirmButton
          label={labels.giveBack}
          confirmation={labels.giveBackConfirm}
          isBusy={isBusy(id)}
          onConfirm={reverse}
        />
      )}
    </Row>
  );
}

export function Entries({ member }: MemberProps) {
  const { entries } = words();
  return (
    <EntryPages
      path={`${memberPath(member.file.id)}/entries`}
      latest={member.file.entries}
      title={entries.title}
      empty={entries.none}
      shownAtFirst={3}
    >
      {line =>
        line.result === 'corrected' ? (
          <Correction key={line.id} line={line} />
        ) : (
          <Entry key={line.id} member={member} entry={line} />
        )
      }
    </EntryPages>
  );
}
