import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import {
  cpSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  symlinkSync,
  writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { basename, join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { promisify } from 'node:util';
import { extractText } from 'unpdf';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

const ROOT = fileURLToPath(new URL('../../..', import.meta.url));
const NOT_SOURCE = /^(\.git|\.tools|\.gradle|node_modules|dist|data|build|coverage|Pods)$/;

// npm passes its own project's settings to scripts, and they would mislead an npm started here.
const env = Object.fromEntries(
  Object.entries(process.env).filter(
    ([name]) => !/^(npm_(package|lifecycle|config_local_prefix)|GIT_)/.test(name),
  ),
);
const run = (cwd, program, ...args) => promisify(execFile)(program, args, { cwd, env });

/** The work tree's files, committed or not, in a folder of their own. */
function copyProject(t) {
  const folder = mkdtempSync(join(tmpdir(), 'climbing-gym-source-'));
  t.after(() => rmSync(folder, { recursive: true, force: true }));
  const source = join(folder, 'source');
  cpSync(ROOT, source, {
    recursive: true,
    filter: path => path === ROOT || !NOT_SOURCE.test(basename(path)),
  });
  // Packing must build it.
  rmSync(join(source, 'assets/desk'), { recursive: true, force: true });
  return source;
}

async function installAndRunGym(t, source, spec) {
  const home = join(source, '../home');
  mkdirSync(home);
  writeFileSync(join(home, 'package.json'), '{}');
  await run(home, 'npm', 'install', '--prefer-offline', '--no-audit', '--no-fund', spec);
  rmSync(source, { recursive: true });
  const packages = readdirSync(join(home, 'node_modules'));
  assert.deepEqual(
    packages.filter(name => /react|expo|typescript/.test(name)),
    [],
  );
  for (const absent of [
    'app',
    'server',
    'dist/server/demo',
    'dist/server/testing',
    'dist/server/cli/__tests__',
  ]) {
    assert.equal(existsSync(join(home, 'node_modules/climbing-gym', absent)), false, absent);
  }

  const gym = await newInstallation(t, {}, [join(home, 'node_modules/.bin/climbing-gym')]);
  const { readerKey } = await gym.stock();
  const timetable = readFileSync(
    join(ROOT, 'server/capabilities/timetable/__tests__/timetable-french-excel.csv'),
  );
  await gym.run('publish', gym.save('planning.csv', timetable));
  const server = await gym.serve();
  const { email, token, scan } = await gym.signUp(server.url, 'zoe@example.org', { firstName: 'Zoé' });
  const zoe = server.as(token);
  await gym.run('sell', email, 'pass5');

  const [pass] = await succeed(zoe.get('/me/entitlements'));
  const lesson = (await succeed(zoe.get('/sessions'))).find(session => session.activityId === 'bloc');
  await succeed(zoe.post('/bookings', { sessionId: lesson.id, entitlementId: pass.id }));
  const { result, entriesLeft } = await succeed(server.as(readerKey).post('/door/scans', scan()));
  assert.deepEqual({ result, entriesLeft }, { result: 'granted', entriesLeft: 3 });

  const [invoice] = await succeed(zoe.get('/me/invoices'));
  const pdf = await extractText(new Uint8Array(await succeed(zoe.get(invoice.pdfUrl))), { mergePages: true });
  assert.match(pdf.text, /Zoé Martin/);
  const page = String(await succeed(zoe.get('/door')));
  const linked = [...page.matchAll(/"(\/assets\/[^"]+)"/g)].map(match => match[1]);
  assert.ok(linked.length > 0);
  const worker = String(await succeed(zoe.get('/assets/desk/serviceWorker.js')));
  const kept = [...worker.matchAll(/"(\/assets\/[^"]+)"/g)].map(match => match[1]);
  assert.ok(kept.some(path => path.endsWith('.wasm')));
  for (const path of [...linked, ...kept]) await succeed(zoe.get(path));
  assert.ok(existsSync(await gym.lastLine('backup')));
  const { code, stderr } = await server.stop();
  assert.deepEqual({ code, stderr }, { code: 0, stderr: '' });
}

test('the tarball installs in an empty folder and runs a gym', async t => {
  const source = copyProject(t);
  symlinkSync(join(ROOT, 'node_modules'), join(source, 'node_modules'));
  const { stdout } = await run(source, 'npm', 'pack', '--silent');
  await installAndRunGym(t, source, join(source, stdout.trim()));
});

test('the git URL installs in an empty folder and runs a gym', async t => {
  const source = copyProject(t);
  await run(source, 'git', 'init', '--template=');
  await run(source, 'git', 'add', '.');
  const settings = [
    'user.name=Test',
    'user.email=test@example.org',
    'commit.gpgsign=false',
    'core.hooksPath=none',
  ];
  await run(source, 'git', ...settings.flatMap(setting => ['-c', setting]), 'commit', '-m', 'Copy');
  await installAndRunGym(t, source, `git+${pathToFileURL(source)}`);
});
