import { bookingOutcome } from '../../../core/bookingRules.ts';
import { fullName } from '../../../core/profileRules.ts';
import { ActionButton, ConfirmButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatDate, formatHours, formatMoment, formatTime, joinFacts } from '../../i18n/formats.ts';
import { changeMember, withdrawDeletion } from '../api.ts';
import { Pill, Row, RowList } from '../parts/Rows.tsx';
import { words } from '../wording.ts';
import { Entries } from './Entries.tsx';
import { ExportButton } from './ExportButton.tsx';
import type { MemberProps } from './openMember.ts';
import { PastOrders, WaitingOrders } from './Orders.tsx';
import { Passes } from './Passes.tsx';

/** What keeps this member out, each with the way to undo it. */
function Obstacles({ member: { file, change, isBusy } }: MemberProps) {
  const { client } = useReception();
  const { bar, deletion } = words();
  const barring = file.changes.find(({ kind }) => kind === 'barred');

  const lift = () =>
    change('lift', async () => {
      await changeMember(client, file.id, { barred: false });
      return w => w.bar.lifted;
    });
  const withdraw = () =>
    change('withdraw', async () => {
      await withdrawDeletion(client, file.id);
      return w => w.deletion.withdrawn;
    });

  return (
    <RowList>
      {file.barred && (
        <Row
          tone="bad"
          title={bar.inEffect}
          detail={barring && joinFacts(formatMoment(barring.at), barring.reason)}
        >
          <ConfirmButton
            label={bar.lift}
            confirmation={bar.confirmLift}
            isBusy={isBusy('lift')}
            onConfirm={lift}
          />
        </Row>
      )}
      {file.eraseAt && (
        <Row tone="bad" title={deletion.inEffect} detail={deletion.erasedOn(formatMoment(file.eraseAt))}>
          <ConfirmButton
            label={deletion.withdraw}
            confirmation={deletion.confirmWithdrawal}
            isBusy={isBusy('withdraw')}
            onConfirm={withdraw}
          />
        </Row>
      )}
    </RowList>
  );
}

function UnansweredSale({ member: { file, show } }: MemberProps) {
  const { unansweredSales } = useReception();
  const { sale } = words();
  const unanswered = unansweredSales.of(file.id);
  if (!unanswered) return null;
  return (
    <RowList>
      {[
        <Row tone="caution" title={unanswered.product.name} detail={sale.unanswered}>
          <ActionButton look="tinted" onPress={() => show({ name: 'sell' })}>
            {sale.finish}
          </ActionButton>
          <ConfirmButton
            label={sale.forget}
            confirmation={sale.confirmForget}
            onConfirm={() => unansweredSales.remove(unanswered)}
          />
        </Row>,
      ]}
    </RowList>
  );
}

function Bookings({ member }: MemberProps) {
  const w = words();
  return (
    <RowList title={w.bookingsToday}>
      {member.file.bookings.map(booking => {
        const outcome = bookingOutcome(booking);
        const tone = outcome === 'came_in' || outcome === 'confirmed' ? 'good' : 'quiet';
        return (
          <Row
            key={booking.id}
            tone={tone}
            title={booking.session.activityName}
            detail={formatHours(booking.session)}
          >
            <Pill tone={tone}>
              {outcome === 'came_in' && booking.cameInAt
                ? w.cameInAt(formatTime(booking.cameInAt))
                : w.outcomes[outcome]}
            </Pill>
          </Row>
        );
      })}
    </RowList>
  );
}

function Account({ member }: MemberProps) {
  const { file, show } = member;
  const { account, titles } = words();
  const link = (name: 'details' | 'bar' | 'deletion') => (
    <button class="outlined" onClick={() => show({ name })}>
      {titles[name]}
    </button>
  );
  return (
    <section class="row-list">
      <h3>{account}</h3>
      <div class="button-grid">
        {!file.eraseAt && link('details')}
        {!file.barred && link('bar')}
        <ExportButton member={member} />
        {!file.eraseAt && link('deletion')}
      </div>
    </section>
  );
}

function StaffChanges({ member }: MemberProps) {
  const { changes } = words();
  return (
    <RowList title={changes.title} shownAtFirst={2}>
      {member.file.changes.map(({ at, kind, keyName, reason }) => (
        <Row
          title={changes.kinds[kind]}
          detail={joinFacts(formatMoment(at), keyName ?? changes.byCommand, reason)}
        />
      ))}
    </RowList>
  );
}

export function FilePage({ member }: MemberProps) {
  const { letIn } = useReception();
  const { file, show } = member;
  const w = words();
  const hasOrderToPay = file.orders.some(({ status }) => status === 'pending');
  return (
    <>
      <p class="contact">
        <span>{file.email ?? w.noAddress}</span> {file.phone && <span>{file.phone}</span>}{' '}
        <span>{w.born(formatDate(file.birthDate))}</span>{' '}
        {file.minor && <Pill tone="caution">{w.pills.minor}</Pill>}
      </p>
      <Obstacles member={member} />
      <UnansweredSale member={member} />
      <WaitingOrders member={member} />
      {!file.eraseAt && (
        <div class="button-grid">
          <ActionButton
            look={hasOrderToPay || file.barred ? 'tinted' : undefined}
            worksOffline
            onPress={() => letIn({ id: file.id, name: fullName(file) })}
          >
            {w.letIn}
          </ActionButton>
          <button class="tinted" onClick={() => show({ name: 'sell' })}>
            {w.titles.sell}
          </button>
        </div>
      )}
      <Passes member={member} />
      <Bookings member={member} />
      <Entries member={member} />
      <PastOrders member={member} />
      <Account member={member} />
      <StaffChanges member={member} />
    </>
  );
}
