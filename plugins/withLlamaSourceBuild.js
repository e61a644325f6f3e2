const { AndroidConfig, withGradleProperties, withPodfile } = require('expo/config-plugins');

const PODFILE_SETTING = "ENV['RNLLAMA_BUILD_FROM_SOURCE'] = '1'\n";

const withAndroidSourceBuild = (config) =>
  withGradleProperties(config, (gradleConfig) => ({
    ...gradleConfig,
    modResults: AndroidConfig.BuildProperties.updateAndroidBuildProperty(gradleConfig.modResults, 'rnllamaBuildFromSource', 'true'),
  }));

const withIosSourceBuild = (config) =>
  withPodfile(config, ({ modResults, ...podfileConfig }) => ({
    ...podfileConfig,
    modResults: { ...modResults, contents: PODFILE_SETTING + modResults.contents.replace(PODFILE_SETTING, '') },
  }));

/** By default both platforms link llama.rn's prebuilt library, which lacks the fixes in patches/. */
module.exports = (config) => withIosSourceBuild(withAndroidSourceBuild(config));
