import assert from 'node:assert/strict';
import { cpSync } from 'node:fs';
import { test } from 'node:test';
import { succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';

test('members stored by version 1 are found by name and address, and have accepted the rules', async t => {
  const gym = await newInstallation(t);
  cpSync(new URL('../../backup/__tests__/stored/1.0.0', import.meta.url), gym.dataDir, { recursive: true });
  const key = await gym.lastLine('key', 'create', '--role', 'desk', '--name', 'Reception');
  const desk = (await gym.serve()).as(key);
  const find = q => succeed(desk.get(`/staff/members?${new URLSearchParams({ q })}`));

  const members = await find('');
  assert.ok(members.length > 1);
  for (const member of members) {
    assert.notEqual(member.rulesAcceptedAt, null);
    assert.deepEqual(await find(`${member.lastName} ${member.email}`.toUpperCase()), [member]);
  }
});
