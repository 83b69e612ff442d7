/** The app's identity and native settings. docs/phone-builds.md describes the environment variables read here. */
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import type { ExpoConfig } from 'expo/config';
import mapValues from 'lodash/mapValues';

import { version } from './package.json';
import privacyManifests from './plugins/privacyManifest.json';
import type { BuildSettings } from './src/providers/device/buildSettings';
import purposes from './src/utils/strings/en/phone.json';

type Plugins = NonNullable<ExpoConfig['plugins']>;

const BAND = { light: '#5A1826', dark: '#3B141D' };

/** Libby, BorrowBox, PressReader and hoopla. */
const COMMON_READER_APPS = [
  'com.overdrive.mobile.android.libby',
  'com.bolindadigital.BorrowBoxLibrary',
  'com.newspaperdirect.pressreader.android',
  'com.hoopladigital.android',
];

/** The template and the modules ask for these, and the app needs none of them. */
const UNUSED_ANDROID_PERMISSIONS = [
  'android.permission.READ_CALENDAR',
  'android.permission.WRITE_CALENDAR',
  'android.permission.READ_EXTERNAL_STORAGE',
  'android.permission.WRITE_EXTERNAL_STORAGE',
  'android.permission.SYSTEM_ALERT_WINDOW',
  'android.permission.VIBRATE',
  'android.permission.WRITE_SETTINGS',
];

/** Firebase's messaging library asks for it, to receive pushes. */
const ANDROID_PUSH_PERMISSION = 'com.google.android.c2dm.permission.RECEIVE';

const STRINGS_FOLDER = path.join(__dirname, 'src/utils/strings');

/** The text of phone.json that each key of iOS's Info.plist takes. */
const PURPOSE_KEYS = {
  NSLocationWhenInUseUsageDescription: 'location',
  NSCameraUsageDescription: 'camera',
  NSCalendarsUsageDescription: 'calendar',
  NSCalendarsFullAccessUsageDescription: 'calendar',
  // Never shown. App Store Connect refuses a build that links these APIs and gives no purpose (ITMS-90683).
  NSMotionUsageDescription: 'motion',
  NSRemindersUsageDescription: 'reminders',
  NSRemindersFullAccessUsageDescription: 'reminders',
} as const;

const languageCodes = readdirSync(STRINGS_FOLDER).filter((name) =>
  existsSync(path.join(STRINGS_FOLDER, name, 'language.json')),
);

/** Android words its own permission dialogs, so only iOS takes these. */
function permissionTexts(code: string): { ios: Record<string, string> } {
  const texts: typeof purposes = JSON.parse(readFileSync(path.join(STRINGS_FOLDER, code, 'phone.json'), 'utf8'));
  // Expo writes each text between quotation marks, and escapes nothing.
  return { ios: mapValues(PURPOSE_KEYS, (name) => texts[name].replace(/["\\]/g, '\\$&')) };
}

function setting(name: string): string | undefined {
  return process.env[name]?.trim() || undefined;
}

function refuse(problem: string): never {
  throw new Error(`${problem} See docs/phone-builds.md.`);
}

const isStoreBuild = setting('APP_VARIANT') === 'store';
const appId = setting('APP_ID');
const backendHost = /^https:\/\/([^\s/:@?#]+)(:\d+)?(\/[^\s?#]*)?$/i.exec(setting('EXPO_PUBLIC_API_URL') ?? '')?.[1];
const opensWebLinks = setting('APP_LINKS') === 'true';
const mapsKeys = { android: setting('GOOGLE_MAPS_ANDROID_KEY'), ios: setting('GOOGLE_MAPS_IOS_KEY') };
const firebaseFiles = { android: setting('GOOGLE_SERVICES_JSON'), ios: setting('GOOGLE_SERVICE_INFO_PLIST') };
const usesFirebase = Boolean(firebaseFiles.android || firebaseFiles.ios);
// EAS reads this file again on its own machine, which has the id under another name.
const projectId = setting('EAS_PROJECT_ID') ?? setting('EAS_BUILD_PROJECT_ID');
// Expo issues push tokens to a project, and reaches Android through Firebase.
const push = { android: Boolean(projectId && firebaseFiles.android), ios: Boolean(projectId) };
const readerApps = [...COMMON_READER_APPS, ...(setting('READER_APP_PACKAGES')?.match(/[^\s,]+/g) ?? [])];

if ((isStoreBuild || opensWebLinks) && !backendHost) {
  refuse("Set EXPO_PUBLIC_API_URL to the backend's https address, such as https://library.example.org.");
}
if (isStoreBuild && !appId) refuse('A store build needs APP_ID, such as org.example.library.');

const firebasePlugins: Plugins = [
  // Google Maps on iOS needs static frameworks, which Firebase allows only through CocoaPods.
  ['@react-native-firebase/app', { ios: { disableSPM: true } }],
  '@react-native-firebase/crashlytics',
];
const firebaseLinking = { useFrameworks: 'static', forceStaticLinking: ['RNFBApp', 'RNFBCrashlytics'] };

const plugins: Plugins = [
  // The plugin listed first edits last, so this one can undo what expo-notifications adds.
  ['./plugins/withPushOnRequest.ts', push],
  ['./plugins/withReaderApps.ts', readerApps],
  // Built with Xcode 27, an app without scenes crashes at launch. This must be listed before Firebase, whose plugin
  // finds its place in the AppDelegate by a line that scene support removes.
  ['expo-build-properties', { ios: { enableSceneSupport: true, ...(usesFirebase && firebaseLinking) } }],
  ['expo-calendar', { calendarPermission: purposes.calendar, remindersPermission: purposes.reminders }],
  ['expo-camera', { cameraPermission: purposes.camera, microphonePermission: false, recordAudioAndroid: false }],
  ['expo-dev-client', { addGeneratedScheme: !isStoreBuild }],
  [
    'expo-font',
    { fonts: ['Alegreya-Bold', 'Alegreya-Medium', 'MaterialDesignIcons'].map((name) => `./assets/fonts/${name}.ttf`) },
  ],
  // React Native allows right to left as it is. With `supportsRTL`, this plugin's module would put iOS back to the
  // phone's own direction at every start, whatever language the member chose.
  ['expo-localization', { supportedLocales: languageCodes }],
  [
    'expo-location',
    {
      locationWhenInUsePermission: purposes.location,
      locationAlwaysPermission: false,
      locationAlwaysAndWhenInUsePermission: false,
      motionUsagePermission: purposes.motion,
    },
  ],
  ['expo-notifications', { icon: './assets/icons/notification.png', color: BAND.light }],
  ['expo-secure-store', { faceIDPermission: false }],
  [
    'expo-splash-screen',
    {
      image: './assets/icons/splash.png',
      imageWidth: 200,
      backgroundColor: BAND.light,
      dark: { image: './assets/icons/splash.png', backgroundColor: BAND.dark },
    },
  ],
  ['react-native-maps', { androidGoogleMapsApiKey: mapsKeys.android, iosGoogleMapsApiKey: mapsKeys.ios }],
  // Without their files, Firebase's plugins stop the build. react-native.config.js then leaves its modules out too.
  ...(usesFirebase ? firebasePlugins : []),
];

const googleMaps = { android: Boolean(mapsKeys.android), ios: Boolean(mapsKeys.ios) };
const buildSettings: BuildSettings = { googleMaps, push };

const config: ExpoConfig = {
  name: setting('APP_NAME') ?? 'Library Account',
  slug: 'library-account',
  owner: setting('EAS_OWNER'),
  version,
  scheme: setting('APP_SCHEME') ?? 'libraryaccount',
  userInterfaceStyle: 'automatic',
  icon: './assets/icons/icon.png',
  locales: Object.fromEntries(languageCodes.map((code) => [code, permissionTexts(code)])),
  plugins,
  extra: { ...buildSettings, eas: { projectId } },
  ios: {
    bundleIdentifier: appId ?? 'org.example.libraryaccount',
    supportsTablet: true,
    googleServicesFile: firebaseFiles.ios,
    associatedDomains: opensWebLinks ? [`applinks:${backendHost}`] : undefined,
    config: { usesNonExemptEncryption: false },
    infoPlist: { NSAppTransportSecurity: { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: !isStoreBuild } },
    privacyManifests,
  },
  android: {
    package: appId ?? 'org.example.libraryaccount',
    googleServicesFile: firebaseFiles.android,
    // Saved loans and searches stay out of cloud backups.
    allowBackup: false,
    blockedPermissions: [...UNUSED_ANDROID_PERMISSIONS, ...(push.android ? [] : [ANDROID_PUSH_PERMISSION])],
    adaptiveIcon: {
      foregroundImage: './assets/icons/adaptive.png',
      monochromeImage: './assets/icons/adaptive.png',
      backgroundColor: BAND.light,
    },
    intentFilters: opensWebLinks
      ? [
          {
            action: 'VIEW',
            autoVerify: true,
            category: ['BROWSABLE', 'DEFAULT'],
            data: { scheme: 'https', host: backendHost },
          },
        ]
      : undefined,
  },
  web: { output: 'single', lang: 'en', favicon: './assets/icons/favicon.png' },
};

export default config;
