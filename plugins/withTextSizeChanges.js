const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

/** Otherwise Android starts the activity afresh for a new text or display size, and an open editor is lost. */
module.exports = (config) =>
  withAndroidManifest(config, (mod) => {
    const { $: activity } = AndroidConfig.Manifest.getMainActivityOrThrow(mod.modResults);
    const handled = activity['android:configChanges']?.split('|') ?? [];
    activity['android:configChanges'] = [...new Set([...handled, 'fontScale', 'density'])].join('|');
    return mod;
  });
