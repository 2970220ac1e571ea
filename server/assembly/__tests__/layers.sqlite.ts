import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { ESLint } from 'eslint';
import tseslint from 'typescript-eslint';
import { LAYERS } from '../../../eslint.layers.js';

const ROOT = fileURLToPath(new URL('../../..', import.meta.url));

test('every folder of the server has its place in the layers', () => {
  const inside = folder => readdirSync(ROOT + folder).map(name => `${folder}/${name}`);
  const folders = inside('server').flatMap(path =>
    /capabilities|platform/.test(path) ? inside(path) : path,
  );
  assert.deepEqual(folders.sort(), LAYERS.toSorted());
});

test('lint refuses an import against the layers', async () => {
  const eslint = new ESLint({
    cwd: ROOT,
    overrideConfig: [tseslint.configs.disableTypeChecked],
    ruleFilter: ({ ruleId }) => ruleId.includes('no-restricted'),
  });
  const cases = [
    ['server/capabilities/members/x.ts', '../shop/orders.ts', 1],
    ['server/platform/db/x.ts', '../../capabilities/members/members.ts', 1],
    ['server/platform/db/x.ts', '../gym/gym.ts', 1],
    ['server/capabilities/shop/x.ts', '../../assembly/jobs.ts', 1],
    ['server/cli/x.ts', '../capabilities/shop/routes.ts', 1],
    ['core/x.ts', '../server/assembly/jobs.ts', 1],
    ['desk/x.ts', '../server/assembly/jobs.ts', 1],
    ['server/capabilities/shop/x.ts', '../members/members.ts', 0],
  ];
  for (const [filePath, imported, errors] of cases) {
    const [{ errorCount }] = await eslint.lintText(`export * from '${imported}';\n`, { filePath });
    assert.equal(errorCount, errors, `${filePath} importing ${imported}`);
  }
});
