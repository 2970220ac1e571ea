import type { Arrival } from '../../../core/api/door.ts';
import { useReception } from '../../components/receptionContext.ts';
import { formatTime, joinFacts } from '../../i18n/formats.ts';
import { EntryPages } from '../parts/EntryPages.tsx';
import { Row } from '../parts/Rows.tsx';
import { words } from '../wording.ts';

/** Who has come in today. */
export function Arrivals() {
  const { openMember } = useReception();
  const { today, entries } = words();
  return (
    <EntryPages<Arrival> path="/door/arrivals" empty={today.nobodyIn}>
      {({ id, at, member, paidWith, reversedAt }) => (
        <Row
          key={id}
          title={member.name}
          detail={joinFacts(formatTime(at), paidWith, reversedAt && entries.givenBack)}
          onOpen={() => openMember(member.id)}
        />
      )}
    </EntryPages>
  );
}
