import assert from 'node:assert/strict';
import { existsSync, readdirSync } from 'node:fs';
import { test } from 'node:test';
import { parseStringPromise } from 'xml2js';
import { SIGN_IN_REDIRECT } from '../../../core/api/member.ts';
import { FONTS, inApp, linkedLibraries, read } from './project.mjs';

const MAIN = 'android/app/src/main';
const parse = async file => parseStringPromise(read(file), { explicitRoot: false });
const names = (elements = [], attribute = 'android:name') => elements.map(element => element.$[attribute]);

const manifest = await parse(`${MAIN}/AndroidManifest.xml`);
const [application] = manifest.application;

test('Android: with the libraries merged in, the permissions are the network and the calendar', async () => {
  const libraryFiles = (await linkedLibraries('android'))
    .flatMap(name => [`node_modules/${name}`, `node_modules/expo/node_modules/${name}`])
    .map(folder => `${folder}/android/src/main/AndroidManifest.xml`)
    .filter(file => existsSync(inApp(file)));
  const manifests = [manifest, ...(await Promise.all(libraryFiles.map(parse)))];
  const asked = new Set(manifests.flatMap(each => names(each['uses-permission'])));
  const removed = names(manifest['uses-permission'].filter(each => each.$['tools:node'] === 'remove'));
  assert.ok(libraryFiles.some(file => file.includes('blob-util')));
  assert.deepEqual(
    [...asked].filter(name => !removed.includes(name)).sort(),
    ['INTERNET', 'READ_CALENDAR', 'WRITE_CALENDAR'].map(name => `android.permission.${name}`),
  );
});

test('Android: the sign-in link returns into the running task', () => {
  const [activity] = application.activity;
  const filter = activity['intent-filter'].find(each => each.data);
  assert.equal(activity.$['android:launchMode'], 'singleTask');
  assert.equal(`${filter.data[0].$['android:scheme']}:`, new URL(SIGN_IN_REDIRECT).protocol);
  assert.deepEqual(names(filter.category), [
    'android.intent.category.DEFAULT',
    'android.intent.category.BROWSABLE',
  ]);
});

test('Android: nothing is backed up or transferred', async () => {
  assert.equal(application.$['android:allowBackup'], 'false');
  const rules = await parse(`${MAIN}/res/${application.$['android:dataExtractionRules'].slice(1)}.xml`);
  for (const way of ['cloud-backup', 'device-transfer']) {
    assert.deepEqual(names(rules[way][0].exclude, 'domain'), [
      'root',
      'file',
      'database',
      'sharedpref',
      'external',
    ]);
  }
});

test('Android: only debug builds allow cleartext', async () => {
  const debug = await parse('android/app/src/debug/AndroidManifest.xml');
  assert.equal(application.$['android:usesCleartextTraffic'], 'false');
  assert.equal(debug.application[0].$['android:usesCleartextTraffic'], 'true');
});

test('Android: other apps can be handed the documents folder only', async () => {
  const [, folder] = /const FOLDER = '(\w+)'/.exec(read('src/native/documents.ts'));
  for (const [library, file] of [
    ['react-native-blob-util', 'provider_paths.xml'],
    ['react-native-share', 'share_download_paths.xml'],
  ]) {
    assert.ok(
      existsSync(inApp('node_modules', library, 'android/src/main/res/xml', file)),
      `${library} renamed ${file}`,
    );
    assert.deepEqual(await parse(`${MAIN}/res/xml/${file}`), {
      'cache-path': [{ $: { name: folder, path: `${folder}/` } }],
    });
  }
});

test('Android: a link that reaches a killed app replaces the intent that JavaScript will read', () => {
  assert.match(
    read('android/app/src/main/java/org/climbinggym/app/MainActivity.kt'),
    /override fun onNewIntent\(intent: Intent\) \{\s+setIntent\(intent\)\s+super\.onNewIntent\(intent\)/,
  );
});

test('Android: every resource parses, and every reference to one resolves', async () => {
  const files = readdirSync(inApp(MAIN, 'res'), { recursive: true }).filter(file => file.endsWith('.xml'));
  const defined = new Set(files.map(file => file.replace(/^(\w+)[^/]*\/(\w+)\.xml$/, '@$1/$2')));
  for (const file of files) {
    const content = await parse(`${MAIN}/res/${file}`);
    if (!file.startsWith('values/')) continue;
    for (const [type, items] of Object.entries(content))
      names(items, 'name').forEach(name => defined.add(`@${type}/${name}`));
  }
  const text = [read(MAIN, 'AndroidManifest.xml'), ...files.map(file => read(MAIN, 'res', file))].join();
  // Those named abc_ come with AppCompat.
  const missing = text.match(/@\w+\/\w+/g).filter(name => !defined.has(name) && !name.includes('/abc_'));
  assert.deepEqual(missing, []);
});

test('Android: both languages are declared, and Inter is where Gradle copies it from', async () => {
  assert.deepEqual(names((await parse(`${MAIN}/res/xml/locales.xml`)).locale), ['en', 'fr']);
  const [, folder] = /from "\$projectRoot\/(.+)"/.exec(read('android/app/build.gradle'));
  assert.deepEqual(
    FONTS.filter(font => !existsSync(inApp(folder, font))),
    [],
  );
});

test('Android: a release is never signed with the debug key', () => {
  assert.deepEqual(read('android/app/build.gradle').match(/signingConfigs\.\w+/g), [
    'signingConfigs.release',
  ]);
});
