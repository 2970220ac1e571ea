import { createDecipheriv } from 'node:crypto';
import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { startComputer } from './browser.ts';
import { visitDoor } from './desk.ts';

/** The reception's computer, whose browser keeps its files in a real folder and can be started again. */
export function newComputer(t, gym) {
  const folder = mkdtempSync(join(tmpdir(), 'climbing-gym-desk-'));
  const profile = join(folder, 'profile');
  const closers = [];
  let desk;
  const shutDown = async () => void (await closers.pop()?.());
  t.after(() => shutDown().finally(() => rmSync(folder, { recursive: true, force: true })));

  return {
    folder,
    shutDown,

    /** `now` is what the computer believes; `null` leaves its clock running. */
    async start({ key, now = gym.clock.now(), ...options } = {}) {
      await shutDown();
      const window = { viewport: { width: 1280, height: 800 }, ...options };
      const page = await startComputer({ after: close => closers.push(close) }, profile, window);
      return (desk = await visitDoor(page, gym.url, { key, now: now ?? undefined }));
    },

    /** Those of `wanted`, text or bytes, that are anywhere in the browser's files. It shuts the browser down. */
    async findInFiles(wanted) {
      await shutDown();
      const files = readdirSync(profile, { recursive: true, withFileTypes: true })
        .filter(entry => entry.isFile())
        .map(entry => readFileSync(join(entry.parentPath, entry.name)));
      const formsOf = item =>
        Buffer.isBuffer(item) ? [item] : ['utf8', 'utf16le', 'latin1'].map(as => Buffer.from(item, as));
      return wanted.filter(item => formsOf(item).some(bytes => files.some(file => file.includes(bytes))));
    },

    stored: () => readStorage(desk.page),
  };
}

/** Runs in the page. */
async function dumpStorage() {
  const result = request => new Promise(resolve => (request.onsuccess = () => resolve(request.result)));
  const db = await result(indexedDB.open('door'));
  const records = await result(db.transaction('records').objectStore('records').getAll());
  db.close();
  const cache = await caches.open('door:keys');
  const keys = {};
  for (const request of await cache.keys()) {
    const response = await cache.match(request);
    if (response) keys[request.url.split('/').at(-1)] = new Uint8Array(await response.arrayBuffer());
  }
  return { keys, records: records.map(record => ({ ...record, data: new Uint8Array(record.data) })) };
}

/** The page's records, decrypted as someone who has the computer could, and the keys that open them. */
export async function readStorage(page) {
  const { keys, records } = await page.evaluate(dumpStorage);
  const texts = records.map(({ name, keyId, iv, data }) => {
    const cipher = createDecipheriv('aes-256-gcm', keys[keyId], iv).setAuthTag(data.subarray(-16));
    return `${name} ${Buffer.concat([cipher.update(data.subarray(0, -16)), cipher.final()])}`;
  });
  return { text: texts.join('\n'), keys: Object.values(keys).map(bytes => Buffer.from(bytes)) };
}
