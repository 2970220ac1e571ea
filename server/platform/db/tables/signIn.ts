import type { AddressKey, Time } from './columns.ts';

export interface SignInTables {
  /** `codeHash` is `null` once the address is proved. */
  address_proofs: { flowId: string; addressKey: AddressKey; codeHash: string | null; expiresAt: Time };
  authorization_codes: {
    hash: string;
    memberId: string;
    challenge: string;
    redirectUri: string;
    expiresAt: Time;
  };
}
