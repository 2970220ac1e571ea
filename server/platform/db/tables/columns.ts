// Both engines store the same things: instants as Unix milliseconds, dates as text, flags as 0 or 1.
export type Time = number;
export type Flag = 0 | 1;
export const toFlag = (on: boolean): Flag => (on ? 1 : 0);

/** A keyed hash of an e-mail address, for rows that can exist without an account. */
export type AddressKey = string;
