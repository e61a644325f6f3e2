import { readdirSync } from 'node:fs';

/** The exports of every file under src/content. */
export const contentModules = readdirSync('src/content', { recursive: true })
  .filter((filePath) => filePath.endsWith('.js') && !filePath.endsWith('.test.js'))
  .map((filePath) => require(`../../src/content/${filePath}`));
