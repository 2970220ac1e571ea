import { sha256 } from '../util/ids.ts';
import type { Vault } from '../vault/vault.ts';
import type { JournalEvent } from './journal.ts';

type AddressChanged = Extract<JournalEvent, { kind: 'address_changed' }>;

/** The address is sealed, and the nightly trim removes it once its member is erased. */
export function addressChanged(vault: Vault, memberId: string, email: string | null): AddressChanged {
  const member = sha256(memberId);
  return { kind: 'address_changed', member, sealed: email === null ? undefined : vault.seal(email, member) };
}

/** `null` if the address was removed, or was sealed with a server key that has been lost. */
export function newAddressIn(vault: Vault, { member, sealed }: AddressChanged): string | null {
  try {
    return sealed === undefined ? null : vault.open(sealed, member).toString();
  } catch {
    return null;
  }
}
