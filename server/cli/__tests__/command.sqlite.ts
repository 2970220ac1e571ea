import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdirSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { newInstallation } from '../../testing/installation.ts';

test('--help explains every command, and the docs name each one', async t => {
  const gym = await newInstallation(t);
  const commands = [...(await gym.run('--help')).matchAll(/^ {2}([a-z][a-z-]+) .*? {2}\w.+/gm)].map(
    match => match[1],
  );
  const docs = readFileSync(new URL('../../../docs/commands.md', import.meta.url), 'utf8');
  assert.ok(commands.length >= 12, commands.join());
  for (const command of commands.filter(name => name !== 'help'))
    assert.match(docs, new RegExp(`\\| \`${command}`));
  assert.match(await gym.run('publish', '--help'), /--weeks[^]*--dry-run/);
  assert.deepEqual(readdirSync(gym.folder), []);
});

test("the deployment page's shortcut finds its programs under cron's PATH", () => {
  const docs = readFileSync(new URL('../../../docs/deployment.md', import.meta.url), 'utf8');
  const [, beforeRunning] = /^#!\/bin\/sh\n([^]*?)^exec runuser/m.exec(docs);
  const path = execFileSync('/bin/sh', ['-c', `${beforeRunning}printenv PATH`], {
    env: { PATH: '/usr/bin:/bin' },
  });
  // Where Debian keeps runuser, and where the page installs Node.
  assert.partialDeepStrictEqual(
    new Set(String(path).trim().split(':')),
    new Set(['/usr/sbin', '/usr/local/bin']),
  );
});

test('a mistyped command gets one line and exit code 2', async t => {
  const gym = await newInstallation(t);
  for (const args of [['pubish'], ['publish'], ['key', 'create', '--role', 'admin', '--name', 'x']]) {
    const { code, stdout, stderr } = await gym.start(args).ended;
    assert.deepEqual({ code, stdout }, { code: 2, stdout: '' });
    assert.match(stderr, /^error: .+\n$/);
  }
});

test('an old Node is told so before anything loads', async t => {
  const gym = await newInstallation(t);
  gym.save('old.cjs', "Object.defineProperty(process.versions, 'node', { value: '22.17.1' });");
  assert.match(
    await gym.refusal(['serve'], { NODE_OPTIONS: '--require=./old.cjs' }),
    /needs Node 22\.18.*22\.17\.1/,
  );
});

test('files and folders that cannot be used are named', async t => {
  const gym = await newInstallation(t);
  mkdirSync(join(gym.folder, 'folder'));
  const expectations = [
    [['publish', 'missing.csv'], /missing\.csv: no such file/],
    [['publish', 'folder'], /folder: illegal operation on a directory/],
    [['publish', gym.save('broken.json', '{"activities": [}')], /broken\.json is not valid JSON/],
    [['publish', gym.save('price.json', '{"products": [{"id": "x"}]}')], /products\.0\.priceCents/],
    [['publish', gym.save('book.xlsx', 'PK\x03\x04\x14\0\0\0\x08\0')], /book\.xlsx cannot be read as text/],
    [['publish', gym.save('big.csv', Buffer.alloc(9 * 1024 * 1024, 'a'))], /larger than 8192 KiB/],
    [['publish', 'price.json', '--weeks', '0'], /weeks: must be a whole number from 1 to 53/],
    [['--settings', 'missing.env', 'serve'], /missing\.env: no such file/],
    [['backup'], /There is no gym in .*data: set DATA_DIR/],
  ];
  for (const [args, message] of expectations) assert.match(await gym.refusal(args), message);
  assert.match(
    await gym.refusal(['serve'], { DATA_DIR: 'price.json/data' }),
    /price\.json\/data: not a directory/,
  );

  mkdirSync(gym.dataDir);
  writeFileSync(join(gym.dataDir, 'gym.sqlite'), 'Not a database, though long enough to be taken for one.');
  assert.match(await gym.refusal(['serve']), /damaged.*restore/);
});

test('settings come from a file, and the environment wins', async t => {
  const gym = await newInstallation(t, { GYM_TIME_ZONE: 'Asia/Tokyo' });
  gym.save('gym.env', '# Ours\nDATA_DIR="my gym"\nGYM_TIME_ZONE=Nowhere\n');
  assert.match(
    await gym.run('key', 'create', '--role', 'staff', '--name', 'Desk', '--settings', 'gym.env'),
    /my gym/,
  );
  assert.match(await gym.run('--settings', 'gym.env', 'key', 'list'), /Desk +2027-06-01 17:0\d/);
});

test('all that the server writes is private, and no key is stored in clear', async t => {
  const gym = await newInstallation(t);
  const { staffKey } = await gym.stock();
  const server = await gym.serve();
  await gym.signUp(server.url, 'lea@example.org');
  await server.as(staffKey).post('/staff/jobs/run');
  await gym.run('sell', 'lea@example.org', 'pass5');

  const names = readdirSync(gym.folder, { recursive: true }).filter(name => name !== 'catalogue.json');
  for (const expected of [/server\.key/, /gym\.sqlite-wal/, /journal\.jsonl/, /backups.gym-/, /\.eml/]) {
    assert.ok(
      names.some(name => expected.test(name)),
      String(expected),
    );
  }
  for (const path of names.map(name => join(gym.folder, name))) {
    const stats = statSync(path);
    assert.equal(stats.mode & 0o077, 0, path);
    assert.ok(stats.isDirectory() || !readFileSync(path).includes(staffKey), path);
  }
});
