import { readdirSync, readFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { runCommand } from '../utils/runCommand';
import { compileForHermes, formatRequire, runOnHermes } from './hermesVm';

const LOGIC_TEST_PATTERN = /^(src\/(config|db|helpers|i18n|stores|tasks)|test\/(content|hermes))\/.*\.test\.js$/;
const APP_TEST_PATTERN = /\.hermes\.js$/;

/** The VM has no Node module, and the bundler replaces no module. */
const NODE_ONLY_PATTERN = /from 'node:|\bjest\.mock\(/;

const EXCLUDED_TEST_PATHS = [
  // The Linux VM's Intl.NumberFormat is a stub. Phones use the system's.
  'src/helpers/packs/storage.test.js',
  // Its SQL takes three minutes on the asm.js build of SQLite.
  'src/db/poiRepository.test.js',
];

const SUCCESS_PATTERN = /: [1-9]\d* tests passed, 0 failed$/m;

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

const isExcluded = (testPath) => EXCLUDED_TEST_PATHS.includes(testPath) || requiresNode(testPath);

const createEntrySource = (testPaths) => `${formatRequire('test/hermes/index.js')}.runTestFiles({
${testPaths.map((testPath) => `  '${testPath}': () => ${formatRequire(testPath)},`).join('\n')}
});`;

const runTests = async () => {
  const { values, positionals } = parseArgs({ options: { platform: { type: 'string', default: 'android' } }, allowPositionals: true });
  const testPaths = listTestPaths(new RegExp(positionals.join('|')));
  const bytecodePath = compileForHermes(createEntrySource(testPaths.filter((testPath) => !isExcluded(testPath))), values.platform);
  testPaths.filter(isExcluded).forEach((testPath) => console.log(`SKIP ${testPath}`));

  const output = runOnHermes(bytecodePath);
  console.log(output);
  // The VM exits with code 0 after a rejection, and when a test awaits a promise that never settles.
  if (!SUCCESS_PATTERN.test(output)) throw new Error('The run on Hermes failed, or ended before its last test.');
};

runCommand(runTests);
