const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

/**
 * A Bluetooth tag reader is a keyboard with arrow keys, so it changes `navigation` each time that
 * it connects or sleeps. Unless the activity takes that change itself, Android restarts it.
 */
module.exports = function withSteadyActivity(config) {
  return withAndroidManifest(config, (manifest) => {
    const activity = AndroidConfig.Manifest.getMainActivityOrThrow(manifest.modResults).$;
    const changes = new Set([...activity['android:configChanges'].split('|'), 'navigation']);
    activity['android:configChanges'] = [...changes].join('|');
    return manifest;
  });
};
