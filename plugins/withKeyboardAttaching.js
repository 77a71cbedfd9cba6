const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

/** Attaching a keyboard changes `navigation` too, for which Android would restart the app over an open form. */
module.exports = (config) =>
  withAndroidManifest(config, (manifest) => {
    const { $ } = AndroidConfig.Manifest.getMainActivityOrThrow(manifest.modResults);
    const handled = new Set([...$['android:configChanges'].split('|'), 'navigation']);
    $['android:configChanges'] = [...handled].join('|');
    return manifest;
  });
