/** patch-package names a file `name+version.patch` or `@scope+name+version.patch`. */
export const getPatchedPackageName = (patchFileName) => patchFileName.replace(/\+\d+\.\d+\.\d+.*$/, '').replace('+', '/');

/** `autolinking` is the result of Expo's `resolve` command for Android, and `gradleProperties` is the text of gradle.properties. */
export const isBuiltFromSource = (packageName, { autolinking, gradleProperties }) => {
  // Gradle downloads React Native from Maven, whatever `buildFromSource` lists.
  if (packageName === 'react-native') return false;
  if (packageName === 'llama.rn') return /^rnllamaBuildFromSource=true$/m.test(gradleProperties);

  // Each entry of `buildFromSource` is a regular expression that must match the whole name of a Gradle project.
  const patterns = (autolinking.configuration?.buildFromSource ?? []).map((entry) => new RegExp(`^(?:${entry})$`));
  const projects = autolinking.modules.find((expoModule) => expoModule.packageName === packageName)?.projects ?? [];
  return projects.every(({ name, publication }) => !publication || patterns.some((pattern) => pattern.test(name)));
};
