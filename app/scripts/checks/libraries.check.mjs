import assert from 'node:assert/strict';
import { existsSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { ESLint } from 'eslint';
import { APP, inApp, linkedLibraries, manifest, read, run, scratchFolder } from './project.mjs';

const SPECIFIED = [
  '@gorhom/bottom-sheet',
  '@react-native-async-storage/async-storage',
  '@react-navigation/bottom-tabs',
  '@react-navigation/native',
  '@react-navigation/native-stack',
  'expo-sqlite',
  'moment',
  'react',
  'react-i18next',
  'react-native',
  'react-native-blob-util',
  'react-native-calendar-events',
  'react-native-circular-progress',
  'react-native-flash-message',
  'react-native-gesture-handler',
  'react-native-keychain',
  'react-native-qrcode-svg',
  'react-native-quick-crypto',
  'react-native-reanimated',
  'react-native-safe-area-context',
  'react-native-screens',
  'react-native-share',
  'react-native-svg',
  // In place of react-native-device-brightness, which no longer builds.
  'expo-brightness',
];

/** Each companion, with the library that requires it. */
const COMPANIONS = {
  expo: 'expo-sqlite',
  'expo-asset': 'expo',
  i18next: 'react-i18next',
  'react-native-nitro-modules': 'react-native-quick-crypto',
  'react-native-quick-base64': 'react-native-quick-crypto',
  'react-native-worklets': 'react-native-reanimated',
};

const dependencies = Object.keys(manifest.dependencies);
const packageOf = name => JSON.parse(read('node_modules', name, 'package.json'));
const nativeLibraries = dependencies.filter(
  name =>
    name !== 'react-native' &&
    ['android', 'ios'].some(folder => existsSync(inApp('node_modules', name, folder))),
);

test('the runtime dependencies are the specified libraries and their companions, at exact versions', () => {
  assert.deepEqual(dependencies.toSorted(), [...SPECIFIED, ...Object.keys(COMPANIONS)].sort());
  for (const [companion, library] of Object.entries(COMPANIONS)) {
    const needs = { ...packageOf(library).dependencies, ...packageOf(library).peerDependencies };
    assert.ok(companion in needs, `${library} does not need ${companion}`);
  }
  for (const name of dependencies) assert.equal(manifest.dependencies[name], packageOf(name).version, name);
});

for (const platform of ['android', 'ios']) {
  test(`all ${nativeLibraries.length} native libraries autolink on ${platform}`, async () => {
    const linked = await linkedLibraries(platform);
    assert.ok(nativeLibraries.includes('react-native-keychain'));
    assert.deepEqual(
      nativeLibraries.filter(name => !linked.includes(name)),
      [],
    );
  });
}

test('codegen writes the interfaces of every library that needs them, for both platforms', async () => {
  const output = scratchFolder();
  const generator = inApp('node_modules/react-native/scripts/generate-codegen-artifacts.js');
  await run(process.execPath, [generator, '--path', APP, '--targetPlatform', 'all', '--outputPath', output]);
  const specs = nativeLibraries
    .map(name => packageOf(name).codegenConfig)
    .filter(config => config && !config.includesGeneratedCode)
    .map(config => config.name);
  assert.ok(specs.includes('RNKeychainSpec'));
  for (const folder of ['android', 'build/generated/ios']) {
    const written = readdirSync(path.join(output, folder), { recursive: true });
    assert.deepEqual(
      specs.filter(spec => !written.some(file => file.includes(spec))),
      [],
      folder,
    );
  }
});

test('the calendar library is patched for iOS 17', () => {
  assert.match(
    read('node_modules/react-native-calendar-events/ios/RNCalendarEvents.m'),
    /requestFullAccessToEventsWithCompletion/,
  );
});

test('the calendar library starts no Android thread that lets an exception kill the app', () => {
  const source = read(
    'node_modules/react-native-calendar-events/android/src/main/java/com/calendarevents/RNCalendarEvents.java',
  );
  assert.equal(source.match(/new Thread\(/g).length, 1);
  assert.match(
    source,
    /new Thread\([^}]+work\.run\(\);\s+} catch \(RuntimeException e\) {\s+promise\.reject/,
  );
});

test('ESLint lets only src/native import a native-only library', async () => {
  const eslint = new ESLint({ cwd: APP });
  async function isRefused(library, filePath) {
    const [{ messages }] = await eslint.lintText(`export * from '${library}';\n`, { filePath });
    return messages.some(message => message.ruleId === 'no-restricted-imports');
  }
  for (const library of [
    'expo-brightness',
    'expo-sqlite',
    'react-native-blob-util',
    'react-native-calendar-events',
    'react-native-keychain',
    'react-native-quick-crypto',
    'react-native-share',
  ]) {
    assert.equal(await isRefused(library, 'src/screens/Example.ts'), true, library);
    assert.equal(await isRefused(library, 'src/native/example.ts'), false, library);
  }
});
