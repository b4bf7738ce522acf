import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import identity from '@/platform/identity.json';

import withAndroidManifest from '../../plugins/android-manifest';

const command = ['scripts/expo.mjs', 'config', '--type', 'introspect', '--json'];
const config = JSON.parse(
  execFileSync(process.execPath, command, { encoding: 'utf8', stdio: 'pipe' }),
);
const { infoPlist, entitlements } = config._internal.modResults.ios;
const { manifest } = config._internal.modResults.android.manifest;
const [application] = manifest.application;

describe('iOS', () => {
  test('each permission string says what the app really does', () => {
    const strings = Object.entries(infoPlist).filter(([key]) => key.includes('UsageDescription'));

    expect(Object.fromEntries(strings)).toEqual({
      NSMotionUsageDescription: expect.stringContaining('to measure slope'),
      NSCameraUsageDescription: expect.stringContaining('site photo'),
      NSLocationWhenInUseUsageDescription: expect.stringContaining('only when you ask'),
      NSPhotoLibraryUsageDescription: expect.stringContaining('photos you pick'),
      NSPhotoLibraryAddUsageDescription: expect.stringContaining('Save Image'),
      NSMicrophoneUsageDescription: expect.stringContaining('never records'),
      // Expo takes this one out of release builds.
      NSLocalNetworkUsageDescription: expect.stringContaining('Expo Dev Launcher'),
    });
  });

  test('each of the app’s own prompts is in Spanish too', () => {
    const { en, es } = config.locales;
    const own = Object.entries(infoPlist).filter(
      ([key]) => key.includes('UsageDescription') && !key.includes('LocalNetwork'),
    );

    expect(en.ios).toEqual(Object.fromEntries(own));
    expect(own.filter(([key, english]) => (es.ios[key] ?? english) === english)).toEqual([]);
  });

  test('nothing runs in the background', () => {
    expect(infoPlist).not.toHaveProperty('UIBackgroundModes');
  });

  test('the only entitlement is CloudKit, for the container that the Swift module opens', () => {
    expect(config.ios.bundleIdentifier).toBe(identity.bundleId);
    expect(infoPlist.CloudKitContainer).toBe(identity.iCloudContainer);
    expect(entitlements).toEqual({
      'com.apple.developer.icloud-services': ['CloudKit'],
      'com.apple.developer.icloud-container-identifiers': [identity.iCloudContainer],
      'com.apple.developer.icloud-container-environment': 'Production',
    });
  });

  test('on iPhone and iPad the top of the screen is always the camera end', () => {
    expect(config.ios.supportsTablet).toBe(true);
    expect(infoPlist).not.toHaveProperty(['UISupportedInterfaceOrientations~ipad']);
    expect(infoPlist).toMatchObject({
      UISupportedInterfaceOrientations: ['UIInterfaceOrientationPortrait'],
      UIRequiresFullScreen: true,
      ExpoLocalization_supportsRTL: false,
    });
  });

  test('the app has its name, and follows light and dark', () => {
    expect(infoPlist).toMatchObject({
      CFBundleDisplayName: 'Slope Grade',
      UIUserInterfaceStyle: 'Automatic',
    });
  });

  test('the privacy manifest declares no collection and no tracking', () => {
    expect(config.ios.privacyManifests).toMatchObject({
      NSPrivacyCollectedDataTypes: [],
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
    });
  });
});

describe('Android', () => {
  const permissions = (node) =>
    manifest['uses-permission']
      .filter(({ $ }) => $['tools:node'] === node)
      .map(({ $ }) => $['android:name'].split('.').at(-1))
      .sort();

  test('it asks for fast sampling, and for no microphone or anything in the background', () => {
    expect(manifest.$.package).toBe(identity.bundleId);
    expect(permissions(undefined)).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'BILLING',
      'HIGH_SAMPLING_RATE_SENSORS',
      'INTERNET',
      'READ_EXTERNAL_STORAGE',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE',
    ]);
  });

  test('no library can bring in the microphone, activity or speakerphone permission', () => {
    expect(permissions('remove')).toEqual([
      'ACTIVITY_RECOGNITION',
      'MODIFY_AUDIO_SETTINGS',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
    ]);
  });

  test('on phones and tablets the top of the screen is always the camera end', () => {
    expect(application.$['android:supportsRtl']).toBe('false');
    expect(application.activity[0].$['android:screenOrientation']).toBe('portrait');
    expect(application.property).toEqual([
      {
        $: {
          'android:name': 'android.window.PROPERTY_COMPAT_ALLOW_RESTRICTED_RESIZABILITY',
          'android:value': 'true',
        },
      },
    ]);
  });

  test('it runs no service, and takes out each one that expo-location declares', () => {
    const library = readFileSync('node_modules/expo-location/android/src/main/AndroidManifest.xml');
    const declared = [...String(library).matchAll(/<service\s+android:name="(.+?)"/g)];

    expect(application.service).toEqual(
      declared.map(([, name]) => ({
        $: { 'android:name': `expo.modules.location${name}`, 'tools:node': 'remove' },
      })),
    );
  });

  test('a cloud backup takes the database alone, and a device transfer the photos too', async () => {
    const platformProjectRoot = mkdtempSync(join(tmpdir(), 'android-'));
    await withAndroidManifest({ _internal: { projectRoot: '.' } }).mods.android.dangerous({
      modRequest: { platformProjectRoot },
    });
    const includes = (attribute, section, folder = 'xml') => {
      const file = application.$[attribute].replace('@xml', folder);
      const xml = readFileSync(`${platformProjectRoot}/app/src/main/res/${file}.xml`, 'utf8');
      return [...xml.split(section)[1].matchAll(/<include (.+) \/>/g)].map(([, rule]) => rule);
    };
    const [database, photos] = ['domain="database" path="."', 'domain="file" path="."'];

    expect(application.$['android:allowBackup']).toBe('true');
    expect(includes('android:dataExtractionRules', 'cloud-backup')).toEqual([database]);
    expect(includes('android:dataExtractionRules', 'device-transfer')).toEqual([database, photos]);
    expect(includes('android:fullBackupContent', 'full-backup-content')).toEqual([database]);
    expect(includes('android:fullBackupContent', 'full-backup-content', 'xml-v28')).toEqual([
      database,
      `${photos} requireFlags="deviceToDeviceTransfer"`,
    ]);
    rmSync(platformProjectRoot, { recursive: true });
  });
});

test.each([config.icon, config.android.adaptiveIcon.foregroundImage])(
  '%s is 1024 px square',
  (file) => {
    const png = readFileSync(file);

    expect([png.readUInt32BE(16), png.readUInt32BE(20)]).toEqual([1024, 1024]);
  },
);
