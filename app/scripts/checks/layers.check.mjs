import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ESLint } from 'eslint';
import { APP } from './project.mjs';

const eslint = new ESLint({ cwd: APP });

async function isRefused(folder, imported) {
  const filePath = `src/${folder}/example.ts`;
  const [{ messages }] = await eslint.lintText(`export * from '../${imported}';\n`, { filePath });
  return messages.some(message => message.ruleId === 'import-x/no-restricted-paths');
}

for (const [folder, imported, refused] of [
  ['screens', 'hooks/useAccount', false],
  ['screens', 'context/ServicesContext', true],
  ['components', 'services/account', true],
  ['components', 'native/crypto', true],
  ['components', 'screens/AccessScreen', true],
  ['hooks', 'services/push', false],
  ['hooks', 'services/localPush', true],
  ['hooks', 'components/Toasts', true],
  ['hooks', 'db/preferences', true],
  ['services', 'api/client', false],
  ['services', 'components/Toasts', true],
  ['services', 'hooks/useAccount', true],
  ['services', 'services/localBilling', true],
  ['services', 'db/preferences', true],
  ['utils', 'services/account', true],
]) {
  test(`ESLint ${refused ? 'refuses' : 'allows'} ${imported} in ${folder}`, async () => {
    assert.equal(await isRefused(folder, imported), refused);
  });
}
