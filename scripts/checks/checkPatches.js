import fs from 'node:fs';
import path from 'node:path';
import { PROJECT_ROOT } from '../utils/paths';
import { queryAutolinking } from './expoCli';
import { getPatchedPackageName, isBuiltFromSource } from './patchedPackages';
import { reportCheck } from './reportCheck';

/** A patch applies without error to a package that Android links precompiled, and has no effect. */
export const checkPatches = (projectDirectory) => {
  const androidBuild = {
    autolinking: queryAutolinking('resolve', 'android'),
    gradleProperties: fs.readFileSync(path.join(projectDirectory, 'android/gradle.properties'), 'utf8'),
  };

  for (const packageName of fs.readdirSync(path.join(PROJECT_ROOT, 'patches')).map(getPatchedPackageName)) {
    reportCheck(`Android builds ${packageName} from its patched source`, isBuiltFromSource(packageName, androidBuild), true);
  }
};
