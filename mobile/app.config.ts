// Lets this file import other TypeScript files.
import 'tsx/cjs';
import type { ExpoConfig } from 'expo/config';
import manifest from '../package.json';
import { readBuildSettings } from './config/buildSettings';
import { withMlKitTextType } from './config/withMlKitTextType';
import { withoutDatabaseBackup } from './config/withoutDatabaseBackup';
import { withReleaseSigning } from './config/withReleaseSigning';

const settings = readBuildSettings(process.env);
const cameraPermission = 'The camera scans attendee badges and photographs business cards.';

const config: ExpoConfig = {
  name: settings.name,
  slug: 'lead-capture',
  version: manifest.version,
  icon: './assets/icon.png',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  ios: {
    bundleIdentifier: settings.appId,
    buildNumber: String(settings.buildNumber),
    appleTeamId: settings.appleTeamId,
    supportsTablet: true,
    associatedDomains: settings.passkeyDomain ? [`webcredentials:${settings.passkeyDomain}`] : undefined,
    config: { usesNonExemptEncryption: false },
    infoPlist: { NSLocalNetworkUsageDescription: 'Leads are sent to your server if it is on this network.' },
  },
  android: {
    package: settings.appId,
    versionCode: settings.buildNumber,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: '#346556',
    },
    // Leads belong on the organisation's server, not in a personal cloud backup.
    allowBackup: false,
    // Libraries ask for these on behalf of features that the app does not use.
    blockedPermissions: [
      'ACCESS_WIFI_STATE',
      'READ_EXTERNAL_STORAGE',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
      'WRITE_EXTERNAL_STORAGE',
    ].map((name) => `android.permission.${name}`),
  },
  web: { bundler: 'metro', output: 'single' },
  experiments: { baseUrl: process.env.WEB_BASE_URL },
  plugins: [
    ['expo-camera', { cameraPermission, microphonePermission: false, recordAudioAndroid: false }],
    [
      'expo-image-picker',
      {
        cameraPermission,
        microphonePermission: false,
        photosPermission: "You can choose a business card or your organisation's logo from your photos.",
      },
    ],
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'expo-splash-screen',
      {
        image: './assets/splash-icon.png',
        imageWidth: 96,
        backgroundColor: '#F4F7F5',
        dark: { image: './assets/splash-icon.png', backgroundColor: '#0F1412' },
      },
    ],
    // Built with Xcode 27, an app without a scene manifest crashes at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    'expo-background-task',
    'expo-sqlite',
    '@react-native-community/datetimepicker',
  ],
};

export default withMlKitTextType(withoutDatabaseBackup(withReleaseSigning(config)));
