import { readdirSync } from 'node:fs';
import path from 'node:path';

test('the directory of every suite has an index.test.js', () => {
  const filePaths = readdirSync(__dirname, { recursive: true });
  const hasIndex = (filePath) => filePaths.includes(path.join(path.dirname(filePath), 'index.test.js'));

  expect(filePaths.filter((filePath) => filePath.endsWith('.suite.js') && !hasIndex(filePath))).toEqual([]);
});
