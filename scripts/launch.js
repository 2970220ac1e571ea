// Behind every npm script: provides Node, packages, the door's page and the preview, then runs the task.
import { existsSync, rmSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { withPostgres } from './postgres.js';
import { provideChromium, provideNode, providePackages, providePreview } from './provide.js';
import { announce, APP, ROOT, run, Stop } from './shell.js';

/** @param {string} tool @param {string[]} args */
const runTool = (tool, ...args) => run(`${ROOT}node_modules/.bin/${tool}`, args);

/** @param {string} script */
const runInApp = script => run('npm', ['run', '-s', script], { cwd: APP });

/** @param {string[]} patterns @param {number} [atOnce] */
const runTests = (patterns, atOnce = availableParallelism()) =>
  run('node', ['--test', '--test-reporter=spec', `--test-concurrency=${atOnce}`, ...patterns]);

const SERVER_TESTS = 'server/**/__tests__/*.test.ts';
/** Tests that mean nothing on SQLite, and those that never touch PostgreSQL. */
const POSTGRES_TESTS = 'server/**/__tests__/*.postgres.ts';
const SQLITE_TESTS = 'server/**/__tests__/*.sqlite.ts';

/** Imported late, since it needs the packages. */
const bundleDesk = async () => (await import('./bundleDesk.js')).bundleDesk();

async function build() {
  rmSync(`${ROOT}dist`, { recursive: true, force: true });
  await run('node', ['node_modules/typescript/bin/tsc', '-p', 'tsconfig.build.json'], { setup: true });
}

/** The parts of `npm test`, in order. @type {Record<string, () => Promise<void>>} */
const CHECKS = {
  async lint() {
    await providePackages(APP);
    await runTool('prettier', '--check', '--log-level=warn', '.');
    await runTool('eslint', '--max-warnings=0');
    await runInApp('lint');
  },
  async types() {
    await providePackages(APP);
    await runTool('tsc');
    for (const project of ['assets/pages', 'desk', 'desk/serviceWorker', 'server/demo/page'])
      await runTool('tsc', '-p', project);
    await runInApp('typecheck');
  },
  core: () => runTests(['core/__tests__/*.test.ts']),
  server: () => runTests([SERVER_TESTS, SQLITE_TESTS]),
  async app() {
    await providePackages(APP);
    await runInApp('test');
  },
  async native() {
    await providePackages(APP);
    await runInApp('check:native');
  },
  async browser() {
    await providePreview();
    await provideChromium();
    await runTests(['e2e/*.test.ts'], 2);
  },
};

/** @type {Record<string, (args: string[]) => Promise<void>>} */
const TASKS = {
  async start() {
    await providePreview();
    await run('node', ['server/demo/main.ts']);
  },
  async test(names) {
    for (const name of names.length > 0 ? names : Object.keys(CHECKS)) {
      const check = CHECKS[name];
      if (!check)
        throw new Stop(`There is no check "${name}". Choose from: ${Object.keys(CHECKS).join(', ')}.`);
      announce(`Checking: ${name}`);
      await check();
    }
    announce('All checks passed');
  },
  'test:postgres': files =>
    withPostgres({ fsync: false }, () => runTests(files.length > 0 ? files : [SERVER_TESTS, POSTGRES_TESTS])),
  async bench(args) {
    await providePreview();
    await provideChromium();
    await build();
    await withPostgres({ fsync: true }, () => run('node', ['bench/main.ts', ...args]));
  },
  build,
  // npm starts scripts in the checkout; paths given to the command mean the folder it was typed in.
  gym: args => run('node', [`${ROOT}server/cli/main.ts`, ...args], { cwd: process.env.INIT_CWD }),
};

try {
  const [name = '', ...args] = process.argv.slice(2);
  // npm runs `prepare` after it installs, and for `npm pack` on a bare clone. The compiler runs on any Node.
  if (name === 'prepare') {
    if (!existsSync(`${ROOT}node_modules/typescript`)) await providePackages(ROOT);
    await bundleDesk();
    await build();
  } else {
    await provideNode();
    await providePackages(ROOT);
    await bundleDesk();
    await TASKS[name]?.(args);
  }
} catch (error) {
  if (!(error instanceof Stop)) throw error;
  if (error.message) console.error(error.message);
  process.exitCode = error.exitCode;
}
