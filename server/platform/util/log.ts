import { Outage, outageBehind } from './outage.ts';

export type Log = (line: string) => void;

/** An error's message can quote the data that caused it, so only its kind and place are logged. */
export function describeFailure(error: unknown): string {
  if (!(error instanceof Error)) return 'unknown error';
  const code = 'code' in error ? ` ${String(error.code)}` : '';
  const outage = outageBehind(error);
  if (outage) return error instanceof Outage ? `${outage}.` : `${outage} (${code.trim()}).`;
  const frames = (error.stack ?? '').split(error.message || '\0').at(-1) ?? '';
  const places = frames.split('\n').filter(line => line.startsWith('    at '));
  return [`${error.name}${code}`, ...places.slice(0, 4).map(place => place.trim())].join(' ');
}
