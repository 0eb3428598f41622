const { AndroidConfig, withAndroidManifest, withGradleProperties } = require('expo/config-plugins');

const properties = {
  // The default of 6 MB holds only one queued action on 100,000 items.
  AsyncStorage_db_size_in_MB: '128',
  // Expo makes an error's code from its class's name, which R8 would change. A deleted photo
  // would then be reported as unreadable, and only in release builds.
  'android.enableMinifyInReleaseBuilds': 'false',
};

/** The template's settings that do not suit the app. */
module.exports = (config) => {
  // react-native-fast-tflite holds a model twice on the Java heap while it loads it. The largest
  // takes nearly 200 MB that way, and the usual heap is 192 or 256 MB.
  config = withAndroidManifest(config, (mod) => {
    AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults).$['android:largeHeap'] =
      'true';
    return mod;
  });
  return withGradleProperties(config, (mod) => {
    for (const [name, value] of Object.entries(properties)) {
      AndroidConfig.BuildProperties.updateAndroidBuildProperty(mod.modResults, name, value);
    }
    return mod;
  });
};
