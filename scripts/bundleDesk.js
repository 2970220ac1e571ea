import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { build } from 'esbuild';
import { ROOT } from './shell.js';

const FOLDER = join(ROOT, 'assets/desk');
const SERVED_AT = '/assets/desk';
/** What the page loads beside its bundle. */
const SHARED_FILES = ['pages/look.css', 'fonts/Inter-Regular.ttf', 'fonts/Inter-Bold.ttf'];

const OPTIONS = /** @type {const} */ ({
  absWorkingDir: ROOT,
  outdir: FOLDER,
  bundle: true,
  minify: true,
  target: 'es2023',
  write: false,
});

/**
 * A server or a test may be reading the folder, so a file is replaced whole or not at all.
 * @param {{ path: string, contents: Uint8Array }} file
 */
function publish({ path, contents }) {
  if (existsSync(path) && readFileSync(path).equals(contents)) return;
  const draft = join(FOLDER, `.${process.pid}`);
  writeFileSync(draft, contents);
  renameSync(draft, path);
}

/** @param {string} entry @param {Record<string, string>} [define] */
async function bundleModule(entry, define = {}) {
  const { outputFiles } = await build({
    ...OPTIONS,
    entryPoints: [entry],
    format: 'esm',
    loader: { '.wasm': 'file' },
    publicPath: SERVED_AT,
    define,
  });
  return outputFiles;
}

/** The package ships these libraries inside the bundle, so it must ship their licences. */
const BUNDLED = ['preact', '@preact/signals', '@preact/signals-core', 'idb', 'zxing-wasm'];

function licences() {
  const texts = BUNDLED.map(
    name => `${name}\n\n${readFileSync(join(ROOT, 'node_modules', name, 'LICENSE'))}`,
  );
  return { path: join(FOLDER, 'licences.txt'), contents: Buffer.from(texts.join('\n\n')) };
}

/** @param {import('esbuild').OutputFile} file */
const addressOf = ({ path }) => `${SERVED_AT}/${basename(path)}`;

/** @param {import('esbuild').OutputFile[]} bundles */
function versionOf(bundles) {
  const hash = createHash('sha256');
  for (const { contents } of bundles) hash.update(contents);
  for (const name of ['views/door.eta', ...SHARED_FILES])
    hash.update(readFileSync(join(ROOT, 'assets', name)));
  return hash.digest('hex').slice(0, 16);
}

/** Bundles `desk/` into `assets/desk/`, with the service worker that keeps a copy of it. */
export async function bundleDesk() {
  const decoder = await bundleModule('desk/camera/decoder.ts');
  // The page holds its own version, so it is bundled once without it.
  const VERSION = JSON.stringify(versionOf([...(await bundleModule('desk/main.tsx')), ...decoder]));
  const page = await bundleModule('desk/main.tsx', { VERSION });
  const worker = await build({
    ...OPTIONS,
    entryPoints: { serviceWorker: 'desk/serviceWorker/main.ts' },
    define: {
      PAGE_FILES: JSON.stringify([
        '/door',
        ...page.map(addressOf),
        ...SHARED_FILES.map(name => `/assets/${name}`),
      ]),
      CAMERA_FILES: JSON.stringify(decoder.map(addressOf)),
      VERSION,
    },
  });

  const files = [...page, ...decoder, ...worker.outputFiles, licences()];
  mkdirSync(FOLDER, { recursive: true });
  files.forEach(publish);
  for (const name of readdirSync(FOLDER)) {
    const isLeftOver = !name.startsWith('.') && !files.some(({ path }) => basename(path) === name);
    if (isLeftOver) rmSync(join(FOLDER, name), { force: true });
  }
}
