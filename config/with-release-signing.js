const { CodeGenerator, withAppBuildGradle } = require('expo/config-plugins');

// Gradle reads the variables when it builds, so no secret is written to the project.
const SIGNING_CONFIGURATION = `android {
    signingConfigs {
        release {
            def keystorePath = System.getenv('HOLDALL_KEYSTORE_PATH')
            storeFile = keystorePath ? file(keystorePath) : null
            storePassword = System.getenv('HOLDALL_KEYSTORE_PASSWORD')
            keyAlias = System.getenv('HOLDALL_KEY_ALIAS')
            keyPassword = System.getenv('HOLDALL_KEY_PASSWORD')
        }
    }
    buildTypes.release.signingConfig = signingConfigs.release
}`;

/** Replaces the template's public debug key. Without the variables, a release build cannot be signed. */
module.exports = function withReleaseSigning(config) {
  return withAppBuildGradle(config, (modConfig) => {
    modConfig.modResults.contents = CodeGenerator.mergeContents({
      src: modConfig.modResults.contents,
      newSrc: SIGNING_CONFIGURATION,
      tag: 'release-signing',
      anchor: /^dependencies \{/,
      offset: 0,
      comment: '//',
    }).contents;
    return modConfig;
  });
};
