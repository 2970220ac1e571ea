import { REFUSAL_STATUS, type RefusalBody, type RefusalCode } from '../../core/api/refusal.ts';
import { SECOND } from '../../core/gymTime.ts';

/** The gym's server said no. */
export class RefusedError extends Error {
  readonly code: RefusalCode;
  readonly fields: Record<string, string>;

  constructor({ error, message, fields = {} }: RefusalBody) {
    super(message);
    this.code = error;
    this.fields = fields;
  }
}

/** No answer came from the gym's server. The request may still have taken effect. */
export class UnreachableError extends Error {}

export type RequestFailure = RefusedError | UnreachableError;

export const isRequestFailure = (error: unknown): error is RequestFailure =>
  error instanceof RefusedError || error instanceof UnreachableError;

export const isRefusal = (error: unknown, code: RefusalCode) =>
  error instanceof RefusedError && error.code === code;

interface RequestOptions<Body = unknown> {
  /** `POST` with a body, `GET` without. */
  method?: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  body?: object;
  headers?: Record<string, string>;
  timeout?: number;
  /** A success that fails this check came from something else than the gym's server. */
  isExpected?: (body: Body) => boolean;
}

interface ClientEvents {
  onKeyRefused?(): void;
  /** A request that changes something has succeeded. */
  onChange?(path: string): void;
}

const USUAL_TIMEOUT = 15 * SECOND;

function parseJson(text: string) {
  try {
    return JSON.parse(text);
  } catch (cause) {
    throw new UnreachableError('The answer is not JSON.', { cause });
  }
}

/** Each call throws `RefusedError` or `UnreachableError` when it fails. */
export function createClient(key: string, events: ClientEvents = {}) {
  async function exchange<Body>(path: string, method: string, options: RequestOptions<Body>) {
    const { body, headers, timeout = USUAL_TIMEOUT } = options;
    const abort = new AbortController();
    const timer = setTimeout(() => abort.abort(), timeout);
    try {
      const response = await fetch(path, {
        method,
        headers: {
          authorization: `Bearer ${key}`,
          ...(body && { 'content-type': 'application/json' }),
          ...headers,
        },
        body: JSON.stringify(body),
        cache: 'no-store',
        redirect: 'error',
        signal: abort.signal,
      });
      const type = response.headers.get('content-type') ?? '';
      return { ok: response.ok, status: response.status, type, bytes: await response.arrayBuffer() };
    } catch (cause) {
      throw new UnreachableError('The server did not answer.', { cause });
    } finally {
      clearTimeout(timer);
    }
  }

  /** A Wi-Fi portal or a proxy can answer with any status, so only a refusal in the gym's own shape counts. */
  async function send<Body>(path: string, options: RequestOptions<Body>) {
    const method = options.method ?? (options.body ? 'POST' : 'GET');
    const reply = await exchange(path, method, options);
    if (reply.ok) {
      if (method !== 'GET') events.onChange?.(path);
      return reply;
    }
    const refusal: RefusalBody | null = parseJson(new TextDecoder().decode(reply.bytes));
    if (!refusal || reply.status >= 500 || REFUSAL_STATUS[refusal.error] !== reply.status) {
      throw new UnreachableError(`The answer has status ${reply.status}.`);
    }
    if (refusal.error === 'unauthorized') events.onKeyRefused?.();
    throw new RefusedError(refusal);
  }

  return {
    async request<Body = void>(path: string, options: RequestOptions<Body> = {}): Promise<Body> {
      const { status, bytes } = await send(path, options);
      const body = status === 204 ? undefined : parseJson(new TextDecoder().decode(bytes));
      if (options.isExpected && !(body && options.isExpected(body))) {
        throw new UnreachableError('The answer has another shape than the gym’s.');
      }
      return body;
    },

    /** An invoice or an export. */
    async download(path: string): Promise<Blob> {
      const { bytes, type } = await send(path, {});
      return new Blob([bytes], { type });
    },
  };
}
export type Client = ReturnType<typeof createClient>;
