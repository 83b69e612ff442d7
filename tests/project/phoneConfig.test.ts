import { readdirSync, readFileSync, existsSync } from 'node:fs';
import { cp, writeFile } from 'node:fs/promises';

import { beforeAll, describe, expect, test } from 'vitest';

import eas from '../../eas.json';
import arabic from '../../src/utils/strings/ar/phone.json';
import { autolinked, introspect, iosSources } from './support/nativeProject';

const FIREBASE_FILES = {
  GOOGLE_SERVICES_JSON: 'tests/project/support/firebase-android.json',
  GOOGLE_SERVICE_INFO_PLIST: 'tests/project/support/firebase-ios.plist',
};

const PROJECT_ID = '6f1d2c3b-4a59-4e68-8776-95a4b3c2d1e0';

const STORE_BUILD = {
  ...eas.build.store.env,
  ...FIREBASE_FILES,
  APP_NAME: 'Eastwick Libraries',
  APP_ID: 'org.eastwick.libraries',
  APP_SCHEME: 'eastwick',
  APP_LINKS: 'true',
  EAS_PROJECT_ID: PROJECT_ID,
  EXPO_PUBLIC_API_URL: 'https://library.eastwick.example',
  GOOGLE_MAPS_ANDROID_KEY: 'android-maps-key',
  GOOGLE_MAPS_IOS_KEY: 'ios-maps-key',
  READER_APP_PACKAGES: 'org.eastwick.reader, org.eastwick.audio',
};

const COMMON_READER_APPS = [
  'com.overdrive.mobile.android.libby',
  'com.bolindadigital.BorrowBoxLibrary',
  'com.newspaperdirect.pressreader.android',
  'com.hoopladigital.android',
];

const nameOf = (element) => element.$['android:name'];
const application = ({ manifest }) => manifest.application[0];
const metaData = (build, name) =>
  application(build)['meta-data'].find((item) => nameOf(item) === name)?.$['android:value'];
const readerApps = ({ manifest }) => manifest.queries.flatMap((queries) => queries.package ?? []).map(nameOf);
const links = (build) =>
  application(build)
    .activity[0]['intent-filter'].flatMap((filter) => filter.data ?? [])
    .map((data) => data.$);
const pluginNames = ({ config }) => config.plugins.map((plugin) => [plugin].flat()[0]);

/** What Gradle's merge would leave of the app's permissions and those in each linked package's own manifest. */
function androidPermissions({ manifest }, packages) {
  const fromPackages = packages
    .map((name) => `node_modules/${name}/android/src/main/AndroidManifest.xml`)
    .filter((file) => existsSync(file))
    .flatMap((file) => readFileSync(file, 'utf8').match(/(?<=<uses-permission\s+android:name=")[^"]+/g) ?? []);
  const removed = manifest['uses-permission'].filter((element) => element.$['tools:node'] === 'remove').map(nameOf);
  return [...new Set([...manifest['uses-permission'].map(nameOf), ...fromPackages])]
    .filter((name) => !removed.includes(name))
    .map((name) => name.replace('android.permission.', ''))
    .sort();
}

const builds = {};
beforeAll(async () => {
  [builds.plain, builds.store] = await Promise.all([introspect(), introspect(STORE_BUILD)]);
});

describe.each([
  ['plain', {}],
  ['store', STORE_BUILD],
])('a %s build', (kind, settings) => {
  test('holds only the Android permissions that the app uses', async () => {
    expect(androidPermissions(builds[kind], await autolinked('android', settings))).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'ACCESS_NETWORK_STATE',
      'ACCESS_WIFI_STATE',
      'CAMERA',
      'INTERNET',
      'POST_NOTIFICATIONS',
      'RECEIVE_BOOT_COMPLETED',
    ]);
  });

  test('says on iOS what each permission is for, and asks for no other', () => {
    const purposes = Object.entries(builds[kind].infoPlist).filter(([key]) => key.endsWith('UsageDescription'));
    expect(Object.fromEntries(purposes)).toEqual({
      NSLocationWhenInUseUsageDescription: expect.stringContaining('libraries are nearest'),
      NSCameraUsageDescription: expect.stringContaining('barcode'),
      NSCalendarsUsageDescription: expect.stringContaining('library event'),
      NSCalendarsFullAccessUsageDescription: expect.stringContaining('library event'),
      // Linked by expo-location and expo-calendar, so App Store Connect wants a purpose, though none is asked for.
      NSMotionUsageDescription: expect.stringContaining('does not read'),
      NSRemindersUsageDescription: expect.stringContaining('does not read'),
      NSRemindersFullAccessUsageDescription: expect.stringContaining('does not read'),
      // The development launcher's; its own build step takes it out of a release.
      NSLocalNetworkUsageDescription: expect.stringContaining('Expo Dev Launcher'),
    });
  });

  test('starts through a scene on iOS, and sets up the services that it has', async () => {
    expect(builds[kind].infoPlist.UIApplicationSceneManifest).toHaveProperty('UISceneConfigurations');
    const source = (await iosSources(settings))['AppDelegate.swift'];
    expect(source).toContain('ExpoReactNativeFactoryProvider');
    expect(source).not.toContain('startReactNative');
    expect(source.includes('FirebaseApp.configure()')).toBe(kind === 'store');
    expect(source.includes('GMSServices.provideAPIKey')).toBe(kind === 'store');
  });

  test('has no push token unasked, no background work, no backup and no plain HTTP to the internet', () => {
    const build = builds[kind];
    expect(build.infoPlist).not.toHaveProperty('UIBackgroundModes');
    expect(build.infoPlist.NSAppTransportSecurity.NSAllowsArbitraryLoads).toBe(false);
    expect(metaData(build, 'firebase_messaging_auto_init_enabled')).toBe('false');
    expect(application(build).$['android:allowBackup']).toBe('false');
    expect(application(build).$).not.toHaveProperty('android:usesCleartextTraffic');
  });
});

test('a build names its languages, and leaves the direction to the app', () => {
  const { plain } = builds;
  const { android } = plain.config._internal.modResults;
  expect(plain.infoPlist.CFBundleLocalizations).toEqual(expect.arrayContaining(['ar', 'en', 'es', 'ko']));
  expect(application(plain).$).toMatchObject({
    'android:localeConfig': '@xml/locales_config',
    'android:supportsRtl': 'true',
  });
  // With either of its RTL settings, expo-localization overwrites the member's direction at each start.
  expect(JSON.stringify([plain.infoPlist, android.strings])).not.toContain('ExpoLocalization_');
});

test("iOS gets every permission's purpose in each language, a new folder's too", async () => {
  const sources = await iosSources({}, async (copy) => {
    const folder = `${copy}/src/utils/strings`;
    await cp(`${folder}/ar`, `${folder}/fa`, { recursive: true });
    await writeFile(`${folder}/fa/phone.json`, JSON.stringify({ ...arabic, camera: 'A "quoted" word' }));
  });
  const stringsOf = (code) => sources[`Supporting/${code}.lproj/InfoPlist.strings`];
  const asked = Object.keys(builds.plain.infoPlist).filter((key) => /(?<!LocalNetwork)UsageDescription$/.test(key));

  for (const code of [...builds.plain.infoPlist.CFBundleLocalizations, 'fa']) {
    expect(
      stringsOf(code)
        .match(/^\w+(?= = ".+";$)/gm)
        .sort(),
      code,
    ).toEqual(asked.sort());
  }
  expect(stringsOf('ar')).toContain(`NSCameraUsageDescription = "${arabic.camera}";`);
  expect(stringsOf('fa')).toContain('NSCameraUsageDescription = "A \\"quoted\\" word";');
});

test('without keys or Firebase files, a build names neither service', () => {
  const { plain } = builds;
  expect(metaData(plain, 'com.google.android.geo.API_KEY')).toBeUndefined();
  expect(plain.infoPlist).not.toHaveProperty('GMSApiKey');
  expect(plain.config.extra.googleMaps).toEqual({ android: false, ios: false });
  expect(pluginNames(plain).join()).not.toContain('firebase');
  expect(plain.podfileProperties).not.toHaveProperty(['ios.useFrameworks']);
  expect(readerApps(plain)).toEqual(COMMON_READER_APPS);
  expect(links(plain)).toContainEqual({ 'android:scheme': 'libraryaccount' });
});

test('a store build takes its keys, Firebase files and reader apps from the environment', () => {
  const { store } = builds;
  expect(metaData(store, 'com.google.android.geo.API_KEY')).toBe('android-maps-key');
  expect(store.infoPlist.GMSApiKey).toBe('ios-maps-key');
  expect(store.config.extra.googleMaps).toEqual({ android: true, ios: true });
  expect(pluginNames(store)).toEqual(
    expect.arrayContaining(['@react-native-firebase/app', '@react-native-firebase/crashlytics']),
  );
  expect(store.config.android.googleServicesFile).toBe(FIREBASE_FILES.GOOGLE_SERVICES_JSON);
  expect(store.config.ios.googleServicesFile).toBe(FIREBASE_FILES.GOOGLE_SERVICE_INFO_PLIST);
  expect(store.podfileProperties['ios.useFrameworks']).toBe('static');
  expect(readerApps(store)).toEqual([...COMMON_READER_APPS, 'org.eastwick.reader', 'org.eastwick.audio']);
});

test("a store build has the city's name, id and links", () => {
  const { store } = builds;
  expect(store.infoPlist.CFBundleDisplayName).toBe('Eastwick Libraries');
  expect(store.manifest.$.package).toBe('org.eastwick.libraries');
  expect(store.infoPlist.CFBundleURLTypes).toEqual([{ CFBundleURLSchemes: ['eastwick', 'org.eastwick.libraries'] }]);
  expect(store.entitlements).toEqual({
    // Xcode changes it to `production` when it signs for the store.
    'aps-environment': 'development',
    'com.apple.developer.associated-domains': ['applinks:library.eastwick.example'],
  });
  expect(links(store)).toEqual([
    { 'android:scheme': 'eastwick' },
    { 'android:scheme': 'https', 'android:host': 'library.eastwick.example' },
  ]);
});

test('push needs a project id, and on Android the Firebase file too', async () => {
  const pushOf = (build) => ({
    projectId: build.config.extra.eas.projectId,
    offered: build.config.extra.push,
    entitled: 'aps-environment' in build.entitlements,
    receives: !build.manifest['uses-permission'].some(
      (element) => nameOf(element).endsWith('c2dm.permission.RECEIVE') && element.$['tools:node'] === 'remove',
    ),
  });
  const onEasWithoutFirebase = await introspect({ EAS_BUILD_PROJECT_ID: PROJECT_ID });

  expect([builds.plain, onEasWithoutFirebase, builds.store].map(pushOf)).toEqual([
    { projectId: undefined, offered: { android: false, ios: false }, entitled: false, receives: false },
    { projectId: PROJECT_ID, offered: { android: false, ios: true }, entitled: true, receives: false },
    { projectId: PROJECT_ID, offered: { android: true, ios: true }, entitled: true, receives: true },
  ]);
});

test.each([
  ['no backend address', { EXPO_PUBLIC_API_URL: '' }, /Set EXPO_PUBLIC_API_URL to the backend's https address/],
  ['a plain HTTP backend', { EXPO_PUBLIC_API_URL: 'http://library.example' }, /Set EXPO_PUBLIC_API_URL/],
  ['no id', { APP_ID: '' }, /needs APP_ID/],
])('a store build with %s is refused', async (_, change, message) => {
  await expect(introspect({ ...STORE_BUILD, APP_LINKS: '', ...change })).rejects.toThrow(message);
});

test("the privacy manifest gives every reason that a linked package's own does", async () => {
  const reasons = [...(await autolinked('ios', STORE_BUILD)), 'react-native']
    .flatMap((name) =>
      readdirSync(`node_modules/${name}`, { recursive: true })
        .filter((file) => file.endsWith('PrivacyInfo.xcprivacy'))
        .map((file) => readFileSync(`node_modules/${name}/${file}`, 'utf8')),
    )
    .flatMap((manifest) => manifest.match(/(?<=<string>)[\dA-F]{4}\.\d(?=<)/g) ?? []);
  const declared = builds.store.config.ios.privacyManifests.NSPrivacyAccessedAPITypes.flatMap(
    (type) => type.NSPrivacyAccessedAPITypeReasons,
  );
  expect(new Set(declared)).toEqual(new Set(reasons));
});
