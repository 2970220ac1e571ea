import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { extname } from 'node:path';
import { text } from 'node:stream/consumers';
import { fileURLToPath } from 'node:url';

/** The module of that name beside another: `.ts` in a checkout, `.js` in the package. */
export const moduleBeside = (url: string, name: string): URL => new URL(`${name}${extname(url)}`, url);

const CHILD_MAIN = fileURLToPath(moduleBeside(import.meta.url, 'childMain'));

/**
 * Calls a module's default export in another process, with JSON in and out. Unlike a thread, a process
 * can be stopped in the middle of a SQLite statement, and its memory is not the server's.
 */
export async function inChildProcess<Task extends (input: never) => unknown>(
  module: URL,
  input: Parameters<Task>[0],
  { signal, env }: { signal?: AbortSignal; env?: Record<string, string> } = {},
): Promise<ReturnType<Task>> {
  signal?.throwIfAborted();
  const child = spawn(process.execPath, [CHILD_MAIN, module.href, JSON.stringify(input)], {
    stdio: ['ignore', 'pipe', 'ignore'],
    env: { ...process.env, ...env },
  });
  const kill = () => child.kill('SIGKILL');
  signal?.addEventListener('abort', kill);
  // Its locks are free only once it has ended.
  const [output, [code, killedBy]] = await Promise.all([text(child.stdout), once(child, 'close')]).finally(
    () => signal?.removeEventListener('abort', kill),
  );
  if (code !== 0) {
    signal?.throwIfAborted();
    throw Object.assign(new Error('A helper process ended early'), { code: killedBy ?? code });
  }
  const { result, error } = JSON.parse(output) as { result: ReturnType<Task>; error?: object };
  if (error) throw Object.assign(new Error(), error);
  return result;
}
