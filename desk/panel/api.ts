import type { DeletionReceipt } from '../../core/api/deletion.ts';
import type {
  DeskMember,
  DeskSale,
  MemberChanges,
  NewMemberDetails,
  PassCorrection,
  SaleOutcome,
} from '../../core/api/desk.ts';
import type { Client } from '../api/client.ts';

const staffPath = (kind: string, id: string) => `/staff/${kind}/${encodeURIComponent(id)}`;
export const memberPath = (id: string) => staffPath('members', id);

const hasId = (body: { id?: unknown }) => typeof body.id === 'string';
const isSale = ({ invoice }: SaleOutcome) => typeof invoice?.number === 'string';

export const addMember = (client: Client, body: NewMemberDetails, key: string) =>
  client.request<DeskMember>('/staff/members', {
    body,
    headers: { 'idempotency-key': key },
    isExpected: hasId,
  });

export const changeMember = (client: Client, id: string, body: MemberChanges) =>
  client.request(memberPath(id), { method: 'PATCH', body, isExpected: hasId });

export const correctPass = (client: Client, id: string, body: PassCorrection, key: string) =>
  client.request(staffPath('entitlements', id), {
    method: 'PATCH',
    body,
    headers: { 'idempotency-key': key },
    isExpected: hasId,
  });

export const sell = (client: Client, body: DeskSale, key: string) =>
  client.request('/staff/sales', { body, headers: { 'idempotency-key': key }, isExpected: isSale });

export const confirmOrder = (client: Client, id: string) =>
  client.request(`${staffPath('orders', id)}/paid`, { method: 'POST', isExpected: isSale });

export const dropOrder = (client: Client, id: string) =>
  client.request(`${staffPath('orders', id)}/failed`, { method: 'POST', isExpected: hasId });

export const fetchInvoice = (client: Client, id: string) =>
  client.download(`${staffPath('invoices', id)}/pdf`);

export const fetchExport = (client: Client, id: string) => client.download(`${memberPath(id)}/export`);

export const requestDeletion = (client: Client, id: string, expectedConsequences: string) =>
  client.request<DeletionReceipt>(`${memberPath(id)}/deletion-request`, {
    body: { expectedConsequences },
    isExpected: ({ eraseAt }) => typeof eraseAt === 'string',
  });

export const withdrawDeletion = (client: Client, id: string) =>
  client.request<{ withdrawn: boolean }>(`${memberPath(id)}/deletion-request`, {
    method: 'DELETE',
    isExpected: body => 'withdrawn' in body,
  });
