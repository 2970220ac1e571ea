import type { AddressKey, Time } from './columns.ts';

export interface SignInTables {
  /** An address's live code, whose seed is in `codeHash`; or, with `null` there, a flow that has verified it. */
  address_proofs: { flowId: string; addressKey: AddressKey; codeHash: string | null; expiresAt: Time };
  authorization_codes: {
    hash: string;
    memberId: string;
    challenge: string;
    redirectUri: string;
    expiresAt: Time;
  };
}
