import { readdirSync, readFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { runCommand } from '../utils/runCommand';
import { compileForHermes, formatRequire, runOnHermes } from './hermesVm';

const LOGIC_TEST_PATTERN =
  /^(src\/(config|controllers|db|helpers|i18n|services\/errorLog|stores|tasks)|test\/(content|hermes))\b.*\.test\.js$/;
const APP_TEST_PATTERN = /\.hermes\.js$/;

/** The VM has no Node module or Testing Library, and the bundler replaces no module. */
const NODE_ONLY_PATTERN = /from '(node:|@testing-library)|\bjest\.mock\(/;

const EXCLUDED_TEST_PATHS = [
  // The Linux VM's Intl.NumberFormat is a stub. Phones use the system's.
  'src/helpers/packs/storage.test.js',
  // Its SQL takes three minutes on the asm.js build of SQLite.
  'src/db/poiRepository.test.js',
  // That build has no sqlite_dbpage table.
  'src/controllers/user-data/deleteAllData.test.js',
];

/** Lines that test/hermes/index.js prints. */
const TEST_START_PATTERN = /^RUN .*\n/gm;
const SUMMARY_PATTERN = /^\d+ files: (?<passedCount>\d+) tests passed, (?<failedCount>\d+) failed$/m;

const listTestPaths = (pathPattern) =>
  ['src', 'test']
    .flatMap((directory) => readdirSync(directory, { recursive: true }).map((filePath) => `${directory}/${filePath}`))
    .filter((testPath) => (LOGIC_TEST_PATTERN.test(testPath) || APP_TEST_PATTERN.test(testPath)) && pathPattern.test(testPath))
    .sort();

const requiresNode = (filePath) => {
  const source = readFileSync(filePath, 'utf8');
  const utilityNames = source.match(/(?<=from '.*\/utils\/)\w+/g) ?? [];
  return NODE_ONLY_PATTERN.test(source) || utilityNames.some((name) => requiresNode(`test/utils/${name}.js`));
};

const isExcluded = (testPath) => EXCLUDED_TEST_PATHS.includes(testPath) || (LOGIC_TEST_PATTERN.test(testPath) && requiresNode(testPath));

const createEntrySource = (testPaths) => `${formatRequire('test/hermes/index.js')}.runTestFiles({
${testPaths.map((testPath) => `  '${testPath}': () => ${formatRequire(testPath)},`).join('\n')}
});`;

const runTests = async () => {
  const { values, positionals } = parseArgs({ options: { platform: { type: 'string', default: 'android' } }, allowPositionals: true });
  const testPaths = listTestPaths(new RegExp(positionals.join('|')));
  const bytecodePath = compileForHermes(createEntrySource(testPaths.filter((testPath) => !isExcluded(testPath))), values.platform);
  testPaths.filter(isExcluded).forEach((testPath) => console.log(`SKIP ${testPath}`));

  const output = runOnHermes(bytecodePath);
  console.log(output.replace(TEST_START_PATTERN, ''));

  // The VM exits with code 0 after a rejection, and when a test awaits a promise that never settles.
  const counts = SUMMARY_PATTERN.exec(output)?.groups;
  if (!counts) throw new Error(`The VM exited or timed out before the summary. ${output.match(TEST_START_PATTERN)?.at(-1) ?? ''}`);
  if (counts.failedCount !== '0' || counts.passedCount === '0') throw new Error('A test failed on Hermes, or none ran.');
};

runCommand(runTests);
