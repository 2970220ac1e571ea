import { REFUSAL_STATUS, type RefusalBody, type RefusalCode } from '../../../core/api/refusal.ts';

/** A request that the gym turns down. Thrown inside a transaction, it undoes it. */
export class Refusal extends Error {
  readonly status: number;
  readonly body: RefusalBody;

  constructor(error: RefusalCode, message: string, fields?: Record<string, string>) {
    super(message);
    this.status = REFUSAL_STATUS[error];
    this.body = { error, message, fields };
  }
}

export function orNotFound<T>(thing: T | undefined, what: string): T {
  if (thing === undefined) throw new Refusal('not_found', `No such ${what}.`);
  return thing;
}

const FIELDS_LISTED = 20;

/** Takes each faulty field with its problem. */
export function invalidInput(problems: [field: string, problem: string][]): Refusal {
  const listed = problems.slice(0, FIELDS_LISTED);
  const message = listed.map(([field, problem]) => `${field}: ${problem}`).join('; ');
  return new Refusal('invalid_input', message, Object.fromEntries(listed));
}
