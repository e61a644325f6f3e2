import fs from 'node:fs';
import path from 'node:path';
import { PROJECT_ROOT } from '../utils/paths';
import { queryAutolinking } from './expoCli';
import { findSyntaxErrorLines } from './nativeSyntax';
import { reportCheck } from './reportCheck';

const MODULES_DIRECTORY = path.join(PROJECT_ROOT, 'modules');
const LANGUAGE_BY_EXTENSION = { '.kt': 'kotlin', '.swift': 'swift' };

const readPlatforms = (moduleName) =>
  JSON.parse(fs.readFileSync(path.join(MODULES_DIRECTORY, moduleName, 'expo-module.config.json'), 'utf8')).platforms;

const checkAutolinking = (platform) => {
  const linkedNames = queryAutolinking('resolve', platform).modules.map(({ packageName }) => packageName);
  const unlinkedNames = fs
    .readdirSync(MODULES_DIRECTORY, { withFileTypes: true })
    .filter((entry) => entry.isDirectory() && readPlatforms(entry.name).includes(platform) && !linkedNames.includes(entry.name))
    .map((entry) => entry.name);
  reportCheck(`No local module is unlinked on ${platform}`, unlinkedNames, []);
};

const checkSyntax = () => {
  for (const relativePath of fs.readdirSync(MODULES_DIRECTORY, { recursive: true })) {
    const language = LANGUAGE_BY_EXTENSION[path.extname(relativePath)];
    if (!language) continue;
    const sourceCode = fs.readFileSync(path.join(MODULES_DIRECTORY, relativePath), 'utf8');
    reportCheck(`No line has a syntax error in ${relativePath}`, findSyntaxErrorLines(language, sourceCode), []);
  }
};

export const checkLocalModules = () => {
  checkAutolinking('android');
  checkAutolinking('apple');
  checkSyntax();
};
