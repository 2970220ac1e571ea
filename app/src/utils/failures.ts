import type { RefusalBody, RefusalCode } from '@core/api/refusal';

/** The gym's server answered, and said no. */
export class Refusal extends Error {
  readonly name = 'Refusal';
  readonly code: RefusalCode;
  readonly fields: Record<string, string>;

  constructor(body: RefusalBody) {
    super(body.message);
    this.code = body.error;
    this.fields = body.fields ?? {};
  }
}

/** No answer from the gym's server, and the only failure that means "offline". A write may have happened. */
export class Unreachable extends Error {}

/** The scope that this work belongs to has ended. There is nothing to keep or to say. */
export class AccountChangedError extends Error {}

export function isRefusal(failure: unknown, code: RefusalCode): failure is Refusal {
  return failure instanceof Refusal && failure.code === code;
}
