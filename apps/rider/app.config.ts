import type { ExpoConfig } from 'expo/config';
import permissions from './src/locales/permissions/en.json';

// Expo reads this file without a bundler, so it cannot import the app's TypeScript.
const LANGUAGES = ['en', 'es', 'ca', 'pt', 'it'];
const ASPHALT = '#14171A';

const { env } = process;
const appId = env.APP_ID || 'com.example.scootersharing';
const server = env.EXPO_PUBLIC_SERVER_URL ? new URL(env.EXPO_PUBLIC_SERVER_URL) : null;
/** Mailed links and the mopeds' codes open the app once this host vouches for it. */
const linkHost = server?.protocol === 'https:' ? server.hostname : null;
const LINKED_PATHS = [
  '/confirm-email',
  '/reset-password',
  '/profile',
  '/payment-methods',
  '/packs',
  '/trips',
  '/help',
  '/scan',
];

const config: ExpoConfig = {
  name: env.APP_NAME || 'Scooter Sharing',
  slug: 'scooter-sharing',
  version: '0.1.0',
  scheme: 'scootersharing',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  locales: Object.fromEntries(LANGUAGES.map((language) => [language, `./src/locales/permissions/${language}.json`])),
  ios: {
    bundleIdentifier: appId,
    associatedDomains: linkHost ? [`applinks:${linkHost}`] : undefined,
    config: { usesNonExemptEncryption: false },
    // The photo picker has no config plugin to write its strings.
    infoPlist: { ...permissions.ios },
  },
  android: {
    package: appId,
    // The cache holds a rider's trips, which must not follow a backup to another phone.
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/monochrome-icon.png',
      backgroundColor: ASPHALT,
    },
    googleServicesFile: env.GOOGLE_SERVICES_JSON,
    permissions: ['android.permission.CAMERA'],
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW'],
    intentFilters: linkHost
      ? [
          {
            action: 'VIEW',
            autoVerify: true,
            category: ['BROWSABLE', 'DEFAULT'],
            data: LINKED_PATHS.map((pathPrefix) => ({ scheme: 'https', host: linkHost, pathPrefix })),
          },
        ]
      : undefined,
  },
  web: { bundler: 'metro', output: 'single', favicon: './assets/favicon.png', themeColor: ASPHALT },
  plugins: [
    ['expo-router', { sitemap: false }],
    ['expo-splash-screen', { image: './assets/splash.png', imageWidth: 200, backgroundColor: ASPHALT }],
    ['expo-localization', { supportedLocales: LANGUAGES }],
    ['expo-secure-store', { faceIDPermission: false }],
    ['expo-notifications', { icon: './assets/notification-icon.png', color: ASPHALT, defaultChannel: 'default' }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: permissions.ios.NSLocationWhenInUseUsageDescription,
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        motionUsagePermission: false,
      },
    ],
    [
      'expo-camera',
      {
        cameraPermission: permissions.ios.NSCameraUsageDescription,
        microphonePermission: false,
        recordAudioAndroid: false,
      },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey: env.GOOGLE_MAPS_ANDROID_KEY }],
    ['@stripe/stripe-react-native', { merchantIdentifier: [], enableGooglePay: false }],
  ],
  extra: env.EAS_PROJECT_ID ? { eas: { projectId: env.EAS_PROJECT_ID } } : {},
};

export default config;
