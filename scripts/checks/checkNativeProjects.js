import fs from 'node:fs';
import path from 'node:path';
import { PROJECT_ROOT } from '../utils/paths';
import { runInTemporaryDirectory } from '../utils/runInTemporaryDirectory';
import { checkAndroidProject } from './checkAndroidProject';
import { checkIosProject } from './checkIosProject';
import { checkLazyLibraries } from './checkLazyLibraries';
import { checkLocalModules } from './checkLocalModules';
import { checkPatches } from './checkPatches';
import { runExpo } from './expoCli';

const PREBUILD_INPUT_PATTERN = /^(app\..+|package\.json|assets|modules|plugins)$/;

const copyPrebuildInputs = (outputDirectory) => {
  for (const entryName of fs.readdirSync(PROJECT_ROOT).filter((name) => PREBUILD_INPUT_PATTERN.test(name))) {
    fs.cpSync(path.join(PROJECT_ROOT, entryName), path.join(outputDirectory, entryName), { recursive: true });
  }
  fs.symlinkSync(path.join(PROJECT_ROOT, 'node_modules'), path.join(outputDirectory, 'node_modules'), 'junction');
};

const checkNativeProjects = async (projectDirectory) => {
  copyPrebuildInputs(projectDirectory);
  runExpo(['prebuild', '--no-install'], projectDirectory);
  await checkAndroidProject(projectDirectory);
  checkIosProject(projectDirectory);
  checkLazyLibraries();
  checkLocalModules();
  checkPatches(projectDirectory);
};

// Prebuild overwrites android/, ios/ and package.json, so it runs on a temporary copy of the project.
runInTemporaryDirectory(checkNativeProjects);
