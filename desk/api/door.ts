import type { Instant } from '../../core/api/catalog.ts';
import type { DoorAnswer, DoorList, DoorReader } from '../../core/api/door.ts';
import { SECOND } from '../../core/gymTime.ts';
import type { Client } from './client.ts';

/** Someone is waiting at the door. */
const timeout = 4 * SECOND;

/** `again` charges another entry within the pass-back period. */
export type Presented = { code: string } | (({ email: string } | { memberId: string }) & { again?: true });

export const fetchReader = (client: Client) =>
  client.request<DoorReader>('/door/reader', {
    timeout,
    isExpected: ({ name, now }) => typeof name === 'string' && Date.parse(now) > 0,
  });

export const fetchMemberList = (client: Client) =>
  client.request<DoorList>('/door/members', { isExpected: body => Array.isArray(body.members) });

/** The same `scanId` always gets the first answer. */
export const sendScan = (client: Client, body: Presented & { scanId: string; scannedAt?: Instant }) =>
  client.request<DoorAnswer>('code' in body ? '/door/scans' : '/door/manual', {
    body,
    timeout,
    isExpected: ({ result, member }) =>
      result === 'refused' || (result === 'granted' && typeof member?.name === 'string'),
  });

export const reverseEntry = (client: Client, entryId: string) =>
  client.request(`/staff/entries/${encodeURIComponent(entryId)}/reverse`, { body: {} });
