const { AndroidConfig, withAndroidManifest, withInfoPlist } = require('expo/config-plugins');

/** Sets the name under the icon, where a home screen cuts off more than about twelve characters. */
module.exports = (config, { label }) => {
  function onIos(mod) {
    mod.modResults.CFBundleDisplayName = label;
    return mod;
  }
  function onAndroid(mod) {
    AndroidConfig.Manifest.getMainActivityOrThrow(mod.modResults).$['android:label'] = label;
    return mod;
  }
  return withAndroidManifest(withInfoPlist(config, onIos), onAndroid);
};
