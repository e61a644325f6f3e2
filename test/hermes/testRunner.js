const createBlock = (title) => ({ title, beforeAll: [], beforeEach: [], afterEach: [] });

/** The enclosing `describe` blocks, outermost first, and the tests declared so far. */
let blocks = [];
let tests = [];

const addEach = (declare) =>
  Object.assign(declare, {
    each: (rows) => (title, callback) =>
      rows.forEach((row, index) => declare(`${title} (row ${index})`, () => callback(...(rows.every(Array.isArray) ? row : [row])))),
  });

export const DECLARATION_GLOBALS = {
  describe: addEach((title, declareTests) => {
    blocks = [...blocks, createBlock(title)];
    declareTests();
    blocks = blocks.slice(0, -1);
  }),
  test: addEach((title, callback) => tests.push({ title: [...blocks.map((block) => block.title), title].join(' › '), blocks, callback })),
  beforeAll: (hook) => blocks.at(-1).beforeAll.push(hook),
  beforeEach: (hook) => blocks.at(-1).beforeEach.push(hook),
  afterEach: (hook) => blocks.at(-1).afterEach.push(hook),
};

/** Returns the tests that `loadFile` declares. */
export const collectTests = (testPath, loadFile) => {
  tests = [];
  blocks = [createBlock(testPath)];
  loadFile();
  return tests;
};

const runInOrder = async (callbacks) => {
  for (const callback of callbacks) await callback();
};

export const runTest = (test) =>
  runInOrder([
    ...test.blocks.flatMap((block) => block.beforeAll.splice(0)),
    ...test.blocks.flatMap((block) => block.beforeEach),
    test.callback,
  ]).finally(() => runInOrder(test.blocks.toReversed().flatMap((block) => block.afterEach)));
