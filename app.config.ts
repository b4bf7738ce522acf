import type { ExpoConfig } from 'expo/config';

import identity from './src/platform/identity.json';

const BLUE = '#0A55C4';

/** What iOS shows when it asks for each permission. Android words its own prompts. */
const ENGLISH = {
  NSCameraUsageDescription: 'Slope Grade uses the camera to attach site photos to your records.',
  NSLocationWhenInUseUsageDescription:
    'Slope Grade saves your position on an inspection, only when you ask it to.',
  // Never shown. The App Store refuses a build that links expo-audio's recorder and has no string.
  NSMicrophoneUsageDescription: 'Slope Grade plays guidance tones. It never records sound.',
  NSMotionUsageDescription: 'Slope Grade uses the motion sensors to measure slope.',
  // Without it, Save Image in the share sheet crashes the app.
  NSPhotoLibraryAddUsageDescription: 'Slope Grade saves a site photo when you choose Save Image.',
  NSPhotoLibraryUsageDescription:
    'Slope Grade uses the photos you pick for your records and your report logo.',
};

const SPANISH: typeof ENGLISH = {
  NSCameraUsageDescription:
    'Slope Grade usa la cámara para agregar fotos de la obra a tus registros.',
  NSLocationWhenInUseUsageDescription:
    'Slope Grade guarda tu ubicación en una inspección, solo cuando tú lo pides.',
  NSMicrophoneUsageDescription: 'Slope Grade reproduce tonos de guía. Nunca graba sonido.',
  NSMotionUsageDescription: 'Slope Grade usa los sensores de movimiento para medir la pendiente.',
  NSPhotoLibraryAddUsageDescription:
    'Slope Grade guarda una foto de la obra cuando eliges Guardar imagen.',
  NSPhotoLibraryUsageDescription:
    'Slope Grade usa las fotos que eliges para tus registros y el logo de tus reportes.',
};

/** Apple's reason codes for what React Native and the Expo modules call. */
const REQUIRED_REASONS = {
  DiskSpace: ['E174.1'],
  FileTimestamp: ['C617.1', '3B52.1'],
  SystemBootTime: ['35F9.1'],
  UserDefaults: ['CA92.1'],
};

const config: ExpoConfig = {
  name: 'Slope Grade',
  slug: 'slope-grade',
  scheme: 'slopegrade',
  platforms: ['ios', 'android'],
  icon: './assets/icon/icon.png',
  userInterfaceStyle: 'automatic',
  // The sensors' axes do not turn with the screen, whose top edge is marked as the camera end.
  orientation: 'portrait',
  experiments: { reactCompiler: true },
  locales: { en: { ios: ENGLISH }, es: { ios: SPANISH } },
  extra: { builtAt: Date.now() },
  ios: {
    bundleIdentifier: identity.bundleId,
    supportsTablet: true,
    // Without this an iPad app must allow all four orientations.
    requireFullScreen: true,
    infoPlist: {
      ...ENGLISH,
      CFBundleAllowMixedLocalizations: true,
      // Expo's `portrait` also allows upside down.
      UISupportedInterfaceOrientations: ['UIInterfaceOrientationPortrait'],
    },
    config: { usesNonExemptEncryption: false },
    privacyManifests: {
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
      NSPrivacyCollectedDataTypes: [],
      NSPrivacyAccessedAPITypes: Object.entries(REQUIRED_REASONS).map(([category, reasons]) => ({
        NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
        NSPrivacyAccessedAPITypeReasons: reasons,
      })),
    },
  },
  android: {
    package: identity.bundleId,
    adaptiveIcon: {
      backgroundColor: BLUE,
      foregroundImage: './assets/icon/mark.png',
      monochromeImage: './assets/icon/mark.png',
    },
    // Without it, Android 12 and later deliver about 5 samples a second.
    permissions: ['android.permission.HIGH_SAMPLING_RATE_SENSORS'],
    blockedPermissions: [
      'android.permission.ACTIVITY_RECOGNITION',
      // With it, expo-audio turns the speakerphone on whenever the audio mode is set.
      'android.permission.MODIFY_AUDIO_SETTINGS',
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  plugins: [
    'expo-router',
    'expo-iap',
    './plugins/android-manifest.js',
    ['./modules/cloudkit/app.plugin.js', { container: identity.iCloudContainer }],
    ['expo-audio', { recordAudioAndroid: false, enableBackgroundPlayback: false }],
    // A mirrored layout would swap the marks for the phone's left and right edges.
    ['expo-localization', { supportsRTL: false }],
    [
      'expo-location',
      {
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        locationFullAccuracyPermission: false,
      },
    ],
    // Its own backup rules would leave the database and photos out of Android's backups.
    ['expo-secure-store', { faceIDPermission: false, configureAndroidBackup: false }],
    [
      'expo-splash-screen',
      {
        image: './assets/icon/mark.png',
        imageWidth: 240,
        backgroundColor: BLUE,
        dark: { image: './assets/icon/mark.png', backgroundColor: '#111214' },
      },
    ],
  ],
};

export default config;
