import type { DoorAnswer, DoorList, DoorListMember } from '../api/types.ts';
import { codeOf, type Scan } from './scan.ts';

export function findListed(list: DoorList, { presented }: Scan): DoorListMember | undefined {
  if ('email' in presented) return list.members.find(({ email }) => email === presented.email.toLowerCase());
  const memberId = 'memberId' in presented ? presented.memberId : codeOf(presented)?.userId;
  return list.members.find(({ id }) => id === memberId);
}

export function forecast(list: DoorList, scan: Scan, earlier: Scan[], timeZone: string): DoorAnswer {
  void [earlier, timeZone];
  const member = findListed(list, scan);
  return { result: 'refused', member };
}
