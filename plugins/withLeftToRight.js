const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

/** The app's text is English and code, which a right-to-left phone would otherwise mirror. */
module.exports = function withLeftToRight(config) {
  return withAndroidManifest(config, (mod) => {
    AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults).$['android:supportsRtl'] = 'false';
    return mod;
  });
};
