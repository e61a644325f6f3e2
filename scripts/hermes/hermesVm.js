import { execFileSync, spawnSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { runExpo } from '../checks/expoCli';
import { PROJECT_ROOT } from '../utils/paths';

const OUTPUT_DIRECTORY = path.join(PROJECT_ROOT, 'build/hermes');

/** Ends a run in which a test loops forever. */
const RUN_TIMEOUT_MS = 15 * 60 * 1000;

/** Global scripts that run before the bundle, as a phone's native code does. SQLite is an asm.js build: Hermes has no WebAssembly. */
const PRELUDE_PATHS = [require.resolve('../../test/hermes/nativeStubs'), require.resolve('sql.js/dist/sql-asm-memory-growth.js')];

const getOutputPath = (fileName) => path.join(OUTPUT_DIRECTORY, fileName);

/** Returns the expression with which an `entrySource` loads `projectPath`. */
export const formatRequire = (projectPath) => `require(${JSON.stringify(`../../${projectPath}`)})`;

/** Bundles `entrySource` as a release build does and compiles it. Returns the path of the bytecode. */
export const compileForHermes = (entrySource, platform) => {
  if (!process.env.HERMES_PATH) throw new Error('HERMES_PATH must name a Hermes VM. docs/architecture.md gives its version.');

  const [entryPath, bundlePath, bytecodePath] = ['entry.js', `${platform}.js`, `${platform}.hbc`].map(getOutputPath);
  mkdirSync(OUTPUT_DIRECTORY, { recursive: true });
  writeFileSync(entryPath, entrySource);
  const bundleFlags = ['--platform', platform, '--dev', 'false', '--minify', 'false'];
  runExpo(['export:embed', ...bundleFlags, '--entry-file', entryPath, '--bundle-output', bundlePath]);
  writeFileSync(bundlePath, [...PRELUDE_PATHS, bundlePath].map((scriptPath) => readFileSync(scriptPath, 'utf8')).join(';\n'));
  execFileSync(process.env.HERMES_PATH, ['-O', '-w', '-emit-binary', '-out', bytecodePath, bundlePath], { stdio: 'inherit' });
  return bytecodePath;
};

/** Returns what the bytecode prints, also if the VM crashes or times out. */
export const runOnHermes = (bytecodePath) =>
  spawnSync(process.env.HERMES_PATH, ['-Xmicrotask-queue', bytecodePath], {
    env: { ...process.env, TZ: 'Europe/Madrid' },
    encoding: 'utf8',
    maxBuffer: Infinity,
    stdio: ['ignore', 'pipe', 'inherit'],
    timeout: RUN_TIMEOUT_MS,
  }).stdout;
