import type { FastifyError, FastifyRequest } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';
import type { Gym } from '../gym/gym.ts';
import { describeFailure } from '../util/log.ts';
import { outageBehind } from '../util/outage.ts';
import { invalidInput, Refusal } from '../util/refusal.ts';

/** Turns whatever a route threw into what the caller is told. */
export function toRefusal(gym: Gym, error: FastifyError, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  if (hasZodFastifySchemaValidationErrors(error)) {
    if (error.validationContext === 'params') return new Refusal('not_found', 'Nothing has that id.');
    return invalidInput(
      error.validation.map(({ instancePath, message }) => [
        instancePath.slice(1).replaceAll('/', '.') || (error.validationContext ?? 'request'),
        message ?? 'is not valid',
      ]),
    );
  }
  const status = error.statusCode ?? 500;
  if (status === 413) {
    return new Refusal('too_large', `The body may be ${request.routeOptions.bodyLimit} bytes at most.`);
  }
  if (status === 415)
    return new Refusal('unsupported_media_type', 'This route does not take that Content-Type.');
  if (status < 500) return new Refusal('bad_request', error.message);
  // The route's pattern, never its address: a query can hold a code.
  gym.log(`${request.method} ${request.routeOptions.url} failed: ${describeFailure(error)}`);
  const outage = outageBehind(error);
  if (outage) return new Refusal('unavailable', `The server cannot do this now: ${outage}.`);
  return new Refusal('server_error', 'The server failed. Try again.');
}
