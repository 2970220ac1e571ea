import { useSignal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import type { SessionToday } from '../../../core/api/desk.ts';
import { useReception } from '../../components/receptionContext.ts';
import { formatHours, formatTime, joinFacts } from '../../i18n/formats.ts';
import { Loaded } from '../parts/Loaded.tsx';
import { Pill, Row, RowList, type Tone } from '../parts/Rows.tsx';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';
import { Arrivals } from './Arrivals.tsx';

interface FoldProps {
  tone: Tone;
  title: string;
  detail?: string;
  pill?: ComponentChildren;
  children: ComponentChildren;
}

/** Names show only on request, since members can often see this screen. */
function Fold({ tone, title, detail, pill, children }: FoldProps) {
  const isOpen = useSignal(false);
  return (
    <details class="fold" onToggle={({ currentTarget }) => (isOpen.value = currentTarget.open)}>
      <summary class={`row ${tone}`}>
        <span class="row-text">
          <b>{title}</b> {detail && <span>{detail}</span>}
        </span>{' '}
        {pill}
      </summary>
      {isOpen.value && <div class="fold-content">{children}</div>}
    </details>
  );
}

function Session({ session }: { session: SessionToday }) {
  const { openMember, now } = useReception();
  const { today, outcomes, cameInAt } = words();
  const { booked, cancelled } = session;
  const cameIn = booked.filter(booking => booking.cameInAt).length;
  return (
    <Fold
      tone={cancelled ? 'bad' : Date.parse(session.endsAt) > now() ? 'good' : 'quiet'}
      title={session.activityName}
      detail={joinFacts(
        formatHours(session),
        session.coachName,
        !cancelled && today.booked(booked.length, session.capacity),
      )}
      pill={
        cancelled ? (
          <Pill tone="bad">{outcomes.cancelled}</Pill>
        ) : (
          cameIn > 0 && <Pill tone="good">{today.cameIn(cameIn)}</Pill>
        )
      }
    >
      <RowList empty={today.nobodyBooked}>
        {booked.map(({ memberId, name, cameInAt: at }) => (
          <Row key={memberId} title={name} onOpen={() => openMember(memberId)}>
            <Pill tone={at ? 'good' : 'quiet'}>{at ? cameInAt(formatTime(at)) : today.notIn}</Pill>
          </Row>
        ))}
      </RowList>
    </Fold>
  );
}

export function Today() {
  const sessions = useResource<SessionToday[]>('/staff/today');
  const { today } = words();
  return (
    <section class="row-list">
      <h3>{today.title}</h3>
      <Fold tone="quiet" title={today.arrivals}>
        <Arrivals />
      </Fold>
      <Loaded resource={sessions}>
        {list =>
          list.length === 0 ? (
            <p class="muted">{today.noSessions}</p>
          ) : (
            list.map(session => <Session key={session.id} session={session} />)
          )
        }
      </Loaded>
    </section>
  );
}
