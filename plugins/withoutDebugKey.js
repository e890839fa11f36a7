const { withAppBuildGradle } = require('expo/config-plugins');

const RELEASE = /(buildTypes \{[^]*?\brelease \{)([^}]*)/;
const SIGNING = /(\n *\/\/.*)*\n *signingConfig\b.*/;

/**
 * The template signs a release with a debug key that everyone has, so anyone
 * could sign an update that reads the customers. Without it a release is
 * unsigned, and cannot be installed, until it is given the owner's own key.
 */
module.exports = config =>
  withAppBuildGradle(config, mod => {
    if (!RELEASE.test(mod.modResults.contents)) {
      throw new Error(
        'build.gradle has no release build type to take the debug key from',
      );
    }
    mod.modResults.contents = mod.modResults.contents.replace(
      RELEASE,
      (_, opening, body) => opening + body.replace(SIGNING, ''),
    );
    return mod;
  });
