import ipaddr from 'ipaddr.js';
import type { Gym } from '../../platform/gym/gym.ts';

/** A keyed hash of the caller's network. An IPv6 subscriber has a whole /64 to choose addresses from. */
export function networkOf(gym: Gym, ip: string): string {
  const address = ipaddr.isValid(ip) ? ipaddr.process(ip) : ip;
  const network = address instanceof ipaddr.IPv6 ? address.parts.slice(0, 4).join(':') : address.toString();
  return gym.vault.fingerprint(`ip ${network}`);
}
