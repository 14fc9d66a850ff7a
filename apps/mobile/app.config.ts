import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { ConfigContext, ExpoConfig } from 'expo/config';

const {
  APP_ID = 'app.groundstamp',
  APP_RELEASE,
  EAS_BUILD_PROJECT_ID,
  EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID,
  EXPO_PUBLIC_SERVER_URL,
  WEB_BASE_URL,
} = process.env;

/** Expo reads this file again as it bundles. Until the generated files exist, nothing can be bundled at all. */
function checkRelease(projectRoot: string): void {
  if (!EXPO_PUBLIC_SERVER_URL?.startsWith('https://'))
    throw new Error('A release build needs EXPO_PUBLIC_SERVER_URL set to an https:// address');

  const [catalogue, crests] = ['catalogue.json', 'crests/index.js']
    .map((name) => join(projectRoot, 'src/generated', name))
    .map((file) => existsSync(file) && readFileSync(file, 'utf8'));
  if (!catalogue || !crests) return;
  const { clubs } = JSON.parse(catalogue) as { clubs: { id: string }[] };
  const missing = clubs.filter(({ id }) => !crests.includes(`"${id}":`));
  if (missing.length > 0)
    throw new Error(`A release build needs every crest, and lacks ${missing.length}. Run "npm run build:phone".`);
}

// The same as `sign` and `signal` in src/ui/tokens.ts, which Expo's config loader cannot import.
const SIGN = '#141416';
const SIGNAL = '#FFD21F';

const LOCATION_TEXT =
  'Your location confirms that you are at the ground when you book in, and shows the grounds and matches near you. It is used only while the app is open.';

/** The App Store refuses an upload whose libraries could ask for something that has no text, even if they never do. */
const neverAsked = (what: string): string => `Groundstamp does not use your ${what}, and never asks for access.`;

/** Libraries and Expo's template ask for these; the app uses none of them. */
const UNUSED_ANDROID_PERMISSIONS = [
  'READ_EXTERNAL_STORAGE',
  'WRITE_EXTERNAL_STORAGE',
  'SYSTEM_ALERT_WINDOW',
  'READ_CALENDAR',
  'WRITE_CALENDAR',
  'USE_BIOMETRIC',
  'USE_FINGERPRINT',
];

/** What React Native and the Expo modules declare for themselves. */
const IOS_API_REASONS = {
  UserDefaults: ['CA92.1'],
  FileTimestamp: ['C617.1', '0A2A.1', '3B52.1'],
  DiskSpace: ['E174.1', '85F4.1'],
  SystemBootTime: ['35F9.1'],
};

/** Google hands an iPhone back to the app through a URL scheme that is the client id reversed. */
const googleSignIn: ExpoConfig['plugins'] = EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID
  ? [
      [
        '@react-native-google-signin/google-signin',
        { iosUrlScheme: EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID.split('.').reverse().join('.') },
      ],
    ]
  : [];

const config: ExpoConfig = {
  name: 'Groundstamp',
  slug: 'groundstamp',
  scheme: 'groundstamp',
  version: '0.1.0',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  backgroundColor: SIGN,
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: APP_ID,
    config: { usesNonExemptEncryption: false },
    // The share sheet's Save Image needs it.
    infoPlist: {
      NSPhotoLibraryAddUsageDescription: 'Your passport page is added to your photos when you choose Save Image.',
    },
    privacyManifests: {
      NSPrivacyTracking: false,
      NSPrivacyAccessedAPITypes: Object.entries(IOS_API_REASONS).map(([category, reasons]) => ({
        NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
        NSPrivacyAccessedAPITypeReasons: reasons,
      })),
      // Apple counts data as linked when it is kept under an account, even one with no name.
      NSPrivacyCollectedDataTypes: ['PreciseLocation', 'UserID'].map((type) => ({
        NSPrivacyCollectedDataType: `NSPrivacyCollectedDataType${type}`,
        NSPrivacyCollectedDataTypeLinked: true,
        NSPrivacyCollectedDataTypeTracking: false,
        NSPrivacyCollectedDataTypePurposes: ['NSPrivacyCollectedDataTypePurposeAppFunctionality'],
      })),
    },
  },
  android: {
    package: APP_ID,
    // A restored copy of the keychain's file cannot be decrypted on another phone.
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: SIGNAL,
    },
    blockedPermissions: UNUSED_ANDROID_PERMISSIONS.map((name) => `android.permission.${name}`),
  },
  web: { output: 'single', lang: 'en-GB', themeColor: SIGN },
  // Only the web export sets it: on a phone it would also be put before every asset's path.
  experiments: { baseUrl: WEB_BASE_URL },
  // EAS sets this on its own machines, and cannot write it into a config that is code.
  extra: { eas: { projectId: EAS_BUILD_PROJECT_ID } },
  plugins: [
    // The router's list of source files is for developers, and would otherwise be a page of the release.
    ['expo-router', { sitemap: false }],
    'expo-apple-authentication',
    ...googleSignIn,
    '@maplibre/maplibre-react-native',
    ['expo-splash-screen', { image: './assets/splash.png', imageWidth: 240, backgroundColor: SIGN }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: LOCATION_TEXT,
        locationAlwaysPermission: false,
        locationAlwaysAndWhenInUsePermission: false,
        motionUsagePermission: neverAsked('motion data'),
      },
    ],
    [
      'expo-calendar',
      {
        // Only iOS 16 asks. Later versions, and Android, open the calendar's own dialog with no permission.
        calendarPermission: 'Your calendar is used only to add a match that you choose.',
        remindersPermission: neverAsked('reminders'),
      },
    ],
  ],
};

export default function appConfig({ projectRoot }: ConfigContext): ExpoConfig {
  if (APP_RELEASE) checkRelease(projectRoot);
  return config;
}
