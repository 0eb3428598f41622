const { withAppBuildGradle } = require('expo/config-plugins');
const { linesAfter } = require('./lines-after');

const ownKey = `
        if (System.getenv('KEEPSAKE_KEYSTORE')) {
            release {
                storeFile file(System.getenv('KEEPSAKE_KEYSTORE'))
                storePassword System.getenv('KEEPSAKE_KEYSTORE_PASSWORD')
                keyAlias 'keepsake'
                keyPassword System.getenv('KEEPSAKE_KEYSTORE_PASSWORD')
            }
        }`;
const releaseKey = /release \{\s*(\/\/.*\s*)*signingConfig signingConfigs\..*/;

/**
 * Expo's template signs releases with a key that is public, so anyone could sign an update that
 * inherits the account's keys. This takes the builder's own key, and without one signs nothing.
 */
module.exports = (config) =>
  withAppBuildGradle(config, (mod) => {
    const { contents } = mod.modResults;
    if (!releaseKey.test(contents)) throw new Error('build.gradle has no key to replace');
    mod.modResults.contents = contents.replace(
      releaseKey,
      "release {\n            signingConfig signingConfigs.findByName('release')",
    );
    return linesAfter(/signingConfigs \{/, 'release-signing', ownKey)(mod);
  });
