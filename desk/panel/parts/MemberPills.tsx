import type { DeskMember } from '../../../core/api/desk.ts';
import { words } from '../wording.ts';
import { Pill } from './Rows.tsx';

export function MemberPills({ member }: { member: DeskMember }) {
  const { pills } = words();
  return (
    <>
      {member.minor && <Pill tone="caution">{pills.minor}</Pill>}
      {member.barred && <Pill tone="bad">{pills.barred}</Pill>}
      {member.deletionRequestedAt && <Pill tone="bad">{pills.leaving}</Pill>}
    </>
  );
}
