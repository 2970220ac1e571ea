import assert from 'node:assert/strict';
import { statSync } from 'node:fs';
import path from 'node:path';
import { before, describe, test } from 'node:test';
import { inApp, manifest, read, run, runTool, scratchFolder } from './project.mjs';

const ADDRESS = 'https://gym.example.org';
const HERMESC = inApp(
  'node_modules/hermes-compiler/hermesc',
  process.platform === 'darwin' ? 'osx-bin' : 'linux64-bin',
  'hermesc',
);
// Babel adds imports of its helpers to the code that it compiles.
const DEVELOPMENT_ONLY = Object.keys(manifest.devDependencies).filter(name => name !== '@babel/runtime');

const folder = scratchFolder();
const megabytes = file => `${(statSync(file).size / 1e6).toFixed(2)} MB`;

/** Builds as Gradle and Xcode do for a release. */
async function bundle(platform, address, entry = manifest.main) {
  const output = path.join(folder, `${platform}.js`);
  const options = {
    platform,
    dev: false,
    'entry-file': entry,
    'bundle-output': output,
    'sourcemap-output': `${output}.map`,
    'max-workers': 2,
  };
  const args = Object.entries(options).flatMap(([name, value]) => [`--${name}`, String(value)]);
  await runTool('expo', ['export:embed', ...args], { EXPO_PUBLIC_SERVER_URL: address, EXPO_NO_DOTENV: '1' });
  return output;
}

const sourcesOf = map => map.sources ?? map.sections.flatMap(section => sourcesOf(section.map));

for (const platform of ['android', 'ios']) {
  describe(`the ${platform} release bundle`, () => {
    let file;
    before(async () => {
      file = await bundle(platform, ADDRESS);
    });

    test('compiles to Hermes bytecode', async context => {
      await run(HERMESC, ['-w', '-O', '-emit-binary', '-out', `${file}.hbc`, file]);
      context.diagnostic(
        `${platform}: ${megabytes(file)} of JavaScript, ${megabytes(`${file}.hbc`)} of bytecode`,
      );
    });

    test('holds the native adapters, and no preview, test or development code', () => {
      const sources = sourcesOf(JSON.parse(read(`${file}.map`)));
      assert.ok(sources.some(source => source.endsWith('src/native/keystore.ts')));
      const isStray = source =>
        /\.web\.|__mocks__|__tests__|src\/test-utils|server\/demo/.test(source) ||
        DEVELOPMENT_ONLY.some(name => source.includes(`node_modules/${name}/`));
      assert.deepEqual(sources.filter(isStray), []);
      assert.ok(!read(file).includes('"/preview/'), 'an asset has the base path of the preview');
    });

    test('holds the server address, and not the debug one', () => {
      assert.ok(read(file).includes(ADDRESS));
      assert.ok(!read(file).includes('localhost:4000'));
    });
  });
}

describe('the server address of a release', () => {
  const entry = 'src/native/environment.ts';

  test('is not served from the cache after it changes', async () => {
    const code = read(await bundle('ios', 'https://moved.example.org', entry));
    assert.ok(code.includes('https://moved.example.org'));
    assert.ok(!code.includes(ADDRESS));
  });

  for (const [platform, address] of [
    ['android', 'http://gym.example.org'],
    ['ios', 'http://gym.example.org'],
    ['android', ''],
  ]) {
    test(`cannot be "${address}" on ${platform}`, async () => {
      await assert.rejects(bundle(platform, address, entry), error => {
        assert.match(
          error.stdout + error.stderr,
          /needs EXPO_PUBLIC_SERVER_URL set to the gym's https address/,
        );
        return true;
      });
    });
  }
});
