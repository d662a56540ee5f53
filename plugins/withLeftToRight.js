const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

/**
 * Time runs left to right in every language, and the app's words are English. iOS mirrors only an
 * app that has a right-to-left translation. Android mirrors any that does not opt out.
 */
module.exports = function withLeftToRight(config) {
  return withAndroidManifest(config, (mod) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults);
    application.$['android:supportsRtl'] = 'false';
    // A library that says otherwise would fail the merge of the manifests.
    AndroidConfig.Manifest.ensureToolsAvailable(mod.modResults);
    application.$['tools:replace'] = 'android:supportsRtl';
    return mod;
  });
};
