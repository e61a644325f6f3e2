import fs from 'node:fs';
import path from 'node:path';
import { PROJECT_ROOT } from '../utils/paths';
import { queryAutolinking } from './expoCli';
import { getPatchedPackageName, isBuiltFromSource } from './patchedPackages';
import { reportCheck } from './reportCheck';

/** A patch applies without error to a package that a platform links precompiled, and has no effect. */
export const checkPatches = (projectDirectory) => {
  const androidBuild = {
    autolinking: queryAutolinking('resolve', 'android'),
    gradleProperties: fs.readFileSync(path.join(projectDirectory, 'android/gradle.properties'), 'utf8'),
  };

  for (const packageName of fs.readdirSync(path.join(PROJECT_ROOT, 'patches')).map(getPatchedPackageName)) {
    reportCheck(`Android builds ${packageName} from its patched source`, isBuiltFromSource(packageName, androidBuild), true);
  }

  // llama.rn is the only patched package whose iOS changes a prebuilt framework would replace.
  const podfile = fs.readFileSync(path.join(projectDirectory, 'ios/Podfile'), 'utf8');
  reportCheck('iOS builds llama.rn from its patched source', /^ENV\['RNLLAMA_BUILD_FROM_SOURCE'\] = '1'$/m.test(podfile), true);
};
