import { readdirSync, readFileSync } from 'node:fs';

const FIXTURE_DIRECTORY = 'test/fixtures';

/** `prefix` is 'database', 'key-value' or 'export'. */
export const listFixtures = (prefix) => readdirSync(FIXTURE_DIRECTORY).filter((filename) => filename.startsWith(`${prefix}-v`));

export const readFixture = (filename) => readFileSync(`${FIXTURE_DIRECTORY}/${filename}`, 'utf8');
