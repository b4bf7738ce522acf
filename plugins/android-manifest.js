const { cp } = require('node:fs/promises');
const { join } = require('node:path');

const {
  AndroidConfig,
  withAndroidManifest,
  withDangerousMod,
  withPlugins,
} = require('expo/config-plugins');

const withApplication = (config, change) =>
  withAndroidManifest(config, (mod) => {
    change(AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults));
    return mod;
  });

/** Replaces any child of that name, since prebuild may run over its own earlier output. */
function setChild(application, tag, name, attributes) {
  const others = (application[tag] ?? []).filter(({ $ }) => $['android:name'] !== name);
  application[tag] = [...others, { $: { 'android:name': name, ...attributes } }];
}

/**
 * Android 16 ignores the portrait lock on a large screen unless the app asks for it with this
 * property. The property has no effect once the app targets API 37.
 */
const withUprightTablets = (config) =>
  withApplication(config, (application) => {
    const name = 'android.window.PROPERTY_COMPAT_ALLOW_RESTRICTED_RESIZABILITY';
    setChild(application, 'property', name, { 'android:value': 'true' });
  });

/** expo-location declares these for tracking in the background, which the app never does. */
const withoutLocationServices = (config) =>
  withApplication(config, (application) => {
    for (const name of [
      'expo.modules.location.services.LocationTaskService',
      'expo.modules.location.next.locationForegroundService.LocationForegroundService',
    ]) {
      setChild(application, 'service', name, { 'tools:node': 'remove' });
    }
  });

/** Android gives up a cloud backup of over 25 MB, which a few dozen photos would reach. */
const withBackupRules = (config) =>
  withApplication(config, ({ $ }) => {
    $['android:dataExtractionRules'] = '@xml/data_extraction_rules';
    $['android:fullBackupContent'] = '@xml/full_backup_content';
  });

const withResources = (config) =>
  withDangerousMod(config, [
    'android',
    async (mod) => {
      const resources = join(mod.modRequest.platformProjectRoot, 'app/src/main/res');
      await cp(join(__dirname, 'res'), resources, { recursive: true });
      return mod;
    },
  ]);

module.exports = (config) =>
  withPlugins(config, [
    withUprightTablets,
    withoutLocationServices,
    withBackupRules,
    withResources,
  ]);
