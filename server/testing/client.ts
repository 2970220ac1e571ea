import { fromBase32 } from '../../core/base32.ts';
import { formatEntryCode, signEntryCode, windowAt } from '../../core/entryCode.ts';
import { hmacHex } from '../capabilities/door/hmac.ts';

export interface Answer {
  status: number;
  headers: Headers;
  /** Parsed JSON, or the bytes of anything else. Tests read it freely. */
  // eslint-disable-next-line @typescript-eslint/no-explicit-any
  body: any;
}

/** Calls the API over HTTP with one token or key, or none. */
export function clientOf(serverUrl: string, bearer?: string) {
  const send =
    (method: string) =>
    async (path: string, json?: unknown, headers: Record<string, string> = {}): Promise<Answer> => {
      const response = await fetch(new URL(path, serverUrl), {
        method,
        headers: {
          ...(bearer && { authorization: `Bearer ${bearer}` }),
          ...(json !== undefined && { 'content-type': 'application/json' }),
          ...headers,
        },
        body: json === undefined ? undefined : JSON.stringify(json),
      });
      const isJson = response.headers.get('content-type')?.includes('json');
      const body = isJson ? await response.json() : Buffer.from(await response.arrayBuffer());
      return { status: response.status, headers: response.headers, body };
    };
  return {
    get: send('GET'),
    post: send('POST'),
    put: send('PUT'),
    patch: send('PATCH'),
    delete: send('DELETE'),
  };
}
export type Client = ReturnType<typeof clientOf>;

/** The body of an answer that must have succeeded. */
export async function succeed(request: Promise<Answer>): Promise<Answer['body']> {
  const { status, body } = await request;
  if (status >= 300) throw new Error(`The server answered ${status}: ${JSON.stringify(body)}`);
  return body;
}

/** The entry code that a phone with this secret shows at `time`. */
export function entryCodeAt({ userId, secret }: { userId: string; secret: string }, time: number): string {
  return formatEntryCode(signEntryCode(hmacHex, fromBase32(secret), userId, windowAt(time)));
}
