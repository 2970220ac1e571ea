import type { GymDate } from '../../../core/api/catalog.ts';
import type { Entitlement } from '../../../core/api/shop.ts';
import { useReception } from '../../components/receptionContext.ts';
import { formatDate, joinFacts } from '../../i18n/formats.ts';
import { Row, RowList } from '../parts/Rows.tsx';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

export function describePass(pass: Entitlement, today: GymDate): string {
  const { passes, balance, classesOnly } = words();
  return joinFacts(
    (pass.status === 'expired' || pass.status === 'cancelled') && passes.statuses[pass.status],
    balance(pass.entriesLeft),
    pass.startsAt > today && passes.from(formatDate(pass.startsAt)),
    passes.until(formatDate(pass.endsAt)),
    !pass.activityKinds.includes('dropin') && classesOnly,
    pass.autoRenew && passes.renews,
  );
}

export function Passes({ member: { file, show } }: MemberProps) {
  const { passes } = words();
  const today = useReception().today.value;
  const active = file.entitlements.filter(({ status }) => status === 'active');
  const others = file.entitlements.filter(pass => !active.includes(pass));
  return (
    <RowList title={passes.title} empty={passes.none} shownAtFirst={Math.max(active.length, 2)}>
      {[...active, ...others].map(pass => (
        <Row
          key={pass.id}
          tone={active.includes(pass) ? 'good' : 'quiet'}
          title={pass.name}
          detail={describePass(pass, today)}
        >
          {pass.status !== 'cancelled' && !file.eraseAt && (
            <button class="outlined" onClick={() => show({ name: 'correct', passId: pass.id })}>
              {passes.correct}
            </button>
          )}
        </Row>
      ))}
    </RowList>
  );
}
