import { SECOND } from '@core/gymTime';
import { serverUrl } from '../native/environment';
import { createSignal } from '../utils/signal';
import { Refusal, Unreachable } from '../utils/failures';

export const REQUEST_TIMEOUT = 10 * SECOND;

export interface ApiRequest {
  method?: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  path: string;
  json?: object;
  form?: Record<string, string>;
  token?: string;
  idempotencyKey?: string;
}

function toFetchOptions({ method = 'GET', json, form, token, idempotencyKey }: ApiRequest) {
  const headers: Record<string, string> = { Accept: 'application/json' };
  if (token) headers.Authorization = `Bearer ${token}`;
  if (idempotencyKey) headers['Idempotency-Key'] = idempotencyKey;
  if (json) headers['Content-Type'] = 'application/json';
  if (form) headers['Content-Type'] = 'application/x-www-form-urlencoded';
  const body = form ? new URLSearchParams(form).toString() : JSON.stringify(json);
  return { method, headers, body };
}

/** `null` when the gym gave no answer. A Wi-Fi portal or a proxy can answer for it, with any status. */
async function exchange(request: ApiRequest) {
  const options = toFetchOptions(request);
  const abort = new AbortController();
  const timer = setTimeout(() => abort.abort(), REQUEST_TIMEOUT);
  const reply = await fetch(serverUrl + request.path, { ...options, signal: abort.signal })
    .then(async response => ({
      accepted: response.ok,
      body: response.status === 204 ? undefined : await response.json(),
    }))
    .catch(() => null);
  clearTimeout(timer);
  return reply?.accepted || typeof reply?.body?.error === 'string' ? reply : null;
}

export function createApiClient() {
  const online = createSignal(true);
  let answers = 0;
  let failures = 0;

  async function send<T>(request: ApiRequest): Promise<T> {
    const answersBefore = answers;
    const reply = await exchange(request);
    if (!reply) {
      failures += 1;
      // A request that dies after a later one was answered says nothing of the network now.
      if (answers === answersBefore) online.set(false);
      throw new Unreachable();
    }
    answers += 1;
    online.set(true);
    if (!reply.accepted) throw new Refusal(reply.body);
    return reply.body;
  }

  return { online, send, failureCount: () => failures };
}

export type ApiClient = ReturnType<typeof createApiClient>;
