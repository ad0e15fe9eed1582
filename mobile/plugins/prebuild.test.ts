import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { basename, join } from 'node:path';
import plist from '@expo/plist';

// What `expo prebuild` makes, read together with the libraries' own files, which Gradle and CocoaPods merge in later.

const MOBILE = join(__dirname, '..');
const PACKAGES = join(MOBILE, '../node_modules');
const APP_ID = 'org.example.papers';
const project = mkdtempSync(join(tmpdir(), 'prebuild-'));

const read = (...path) => readFileSync(join(...path), 'utf8');
const tags = (xml, name) => xml.match(new RegExp(`<${name}\\s[^>]*>`, 'g')) ?? [];
const attribute = (tag, name) => new RegExp(`${name}="([^"]*)"`).exec(tag)?.[1];
const filesIn = (folder, pattern) =>
  (existsSync(folder) ? readdirSync(folder, { recursive: true }) : [])
    .filter((path) => pattern.test(path))
    .map((path) => read(folder, path));

/** Every installed package with an Android half. */
const libraries = readdirSync(PACKAGES)
  .flatMap((name) =>
    name.startsWith('@') ? readdirSync(join(PACKAGES, name)).map((inner) => `${name}/${inner}`) : name,
  )
  .map((name) => join(PACKAGES, name))
  .filter((folder) => existsSync(join(folder, 'android/src/main')));
const libraryManifests = libraries.flatMap((folder) =>
  filesIn(join(folder, 'android/src/main'), /^AndroidManifest/),
);

let manifest, application, info;

beforeAll(() => {
  for (const name of ['app.config.ts', 'package.json', 'assets', 'plugins'])
    cpSync(join(MOBILE, name), join(project, name), { recursive: true });
  symlinkSync(PACKAGES, join(project, 'node_modules'), 'junction');
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'prebuild', '--no-install'], {
    cwd: project,
    env: { ...process.env, APP_ID, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    stdio: 'pipe',
  });
  manifest = read(project, 'android/app/src/main/AndroidManifest.xml');
  [application] = tags(manifest, 'application');
  info = plist.parse(read(project, 'ios/PdfScannerVault/Info.plist'));
}, 240_000);
afterEach(() => jest.restoreAllMocks());
afterAll(() => rmSync(project, { recursive: true }));

test.each(['de', 'es', 'tr'])('iOS has each of our permission texts in "%s" too', (language) => {
  const translated = read(project, `ios/PdfScannerVault/Supporting/${language}.lproj/InfoPlist.strings`);
  const ours = Object.keys(info).filter((key) => /^NS(?!LocalNetwork).*UsageDescription$/.test(key));
  expect(translated.match(/NS\w+/g).sort()).toEqual(ours.sort());
  expect(info.CFBundleLocalizations).toContain(language);
});

test('APP_ID names the app on both platforms', () => {
  expect(read(project, 'android/app/build.gradle')).toContain(`applicationId '${APP_ID}'`);
  expect(read(project, 'ios/PdfScannerVault.xcodeproj/project.pbxproj')).toContain(APP_ID);
});

test('iOS has our own words for each permission, and asks for no other', () => {
  const { NSLocalNetworkUsageDescription: launchers, ...ours } = Object.fromEntries(
    Object.entries(info).filter(([key]) => key.endsWith('UsageDescription')),
  );
  expect(ours).toEqual({
    NSCalendarsUsageDescription: expect.stringContaining('before a document expires'),
    NSCameraUsageDescription: expect.stringContaining('scans your papers'),
    NSFaceIDUsageDescription: expect.stringContaining('unlocks your vault'),
    NSPhotoLibraryAddUsageDescription: expect.stringContaining('save as pictures'),
    NSPhotoLibraryUsageDescription: expect.stringContaining('pages of a document'),
  });
  // The development launcher takes its own out of release builds.
  expect(launchers).toContain('Expo Dev Launcher');
  expect(read(project, 'ios/PdfScannerVault.xcodeproj/project.pbxproj')).toContain(
    'Strip Local Network Keys',
  );
  expect(info.UIBackgroundModes).toBeUndefined();
});

test('iOS starts in a scene, which Xcode 27 demands', () => {
  const [scene] = info.UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication;
  expect(filesIn(join(PACKAGES, 'expo/ios'), /SceneDelegate\.swift$/).join()).toContain(
    `@objc(${scene.UISceneDelegateClassName})`,
  );
  // A window that the app delegate makes belongs to no scene, and stays black.
  const delegate = read(project, 'ios/PdfScannerVault/AppDelegate.swift');
  expect(delegate).toContain('ExpoReactNativeFactoryProvider');
  expect(delegate).not.toContain('UIWindow(frame:');
});

test('neither platform mirrors the screens for a right-to-left language', () => {
  expect(info.ExpoLocalization_supportsRTL).toBe(false);
  expect(read(project, 'android/app/src/main/res/values/strings.xml')).toMatch(
    /"ExpoLocalization_supportsRTL"[^>]*>false</,
  );
});

test('Android ends up with just the permissions that the app needs', () => {
  const asked = [manifest, ...libraryManifests].flatMap((xml) => tags(xml, 'uses-permission'));
  const nameOf = (tag) => attribute(tag, 'android:name').replace('android.permission.', '');
  const blocked = asked.filter((tag) => attribute(tag, 'tools:node') === 'remove').map(nameOf);
  expect([...new Set(asked.map(nameOf))].filter((name) => !blocked.includes(name)).sort()).toEqual([
    'ACCESS_NETWORK_STATE',
    'ACCESS_WIFI_STATE',
    'CAMERA',
    // From Android 14 expo-screen-capture listens for screenshots as it loads, and crashes the app without this.
    'DETECT_SCREEN_CAPTURE',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_DATA_SYNC',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'USE_BIOMETRIC',
    'USE_FINGERPRINT',
    'VIBRATE',
    'WAKE_LOCK',
  ]);
});

test('the service that serves links is declared, has its icon, and stops at Android’s time limit', () => {
  const [service] = tags(manifest, 'service');
  expect(attribute(service, 'android:foregroundServiceType')).toBe('dataSync');
  expect(attribute(service, 'android:exported')).toBe('false');
  expect(read(project, 'android/app/src/main/res/drawable/link_notification.xml')).toContain('<vector');

  // Android 15 crashes an app whose service does not stop at its timeout, so an upgrade must keep this.
  const source = `${attribute(service, 'android:name').replaceAll('.', '/')}.java`;
  expect(read(PACKAGES, 'react-native-background-actions/android/src/main/java', source)).toMatch(
    /onTimeout\(int startId, int fgsType\) \{[^}]*stopSelf/,
  );
});

test('the wake lease is linked, and React Native still has the one lock that it limits', () => {
  const linked = execFileSync(
    process.execPath,
    [require.resolve('expo/bin/autolinking'), 'resolve', '--platform', 'android', '--json'],
    { cwd: MOBILE, encoding: 'utf8' },
  );
  expect(linked).toContain('org.pdfscannervault.wakelease.WakeLeaseModule');
  const service = read(
    PACKAGES,
    'react-native/ReactAndroid/src/main/java/com/facebook/react/HeadlessJsTaskService.kt',
  );
  expect(service.match(/va[rl] \w+: WakeLock/g)).toHaveLength(1);
  expect(service).toMatch(/companion object \{\s*private var wakeLock: WakeLock/);
  expect(service).toContain('setReferenceCounted(false)');
});

test('a release build allows no clear-text traffic', () => {
  for (const xml of [manifest, ...libraryManifests])
    expect(xml).not.toMatch(/usesCleartextTraffic="true"|networkSecurityConfig/);
  expect(existsSync(join(project, 'android/app/src/release'))).toBe(false);
  // Local addresses are for Metro. The app itself refuses a relay without https.
  expect(info.NSAppTransportSecurity).toEqual({
    NSAllowsArbitraryLoads: false,
    NSAllowsLocalNetworking: true,
  });
});

test('a release build stops at a built-in relay without https', () => {
  const load = (address) => () => {
    jest.replaceProperty(process, 'env', { NODE_ENV: 'production', EXPO_PUBLIC_RELAY_URL: address });
    jest.isolateModules(() => jest.requireActual('../app.config'));
  };
  expect(load('https://share.example.com')).not.toThrow();
  expect(load('http://share.example.com')).toThrow('must be an https origin');
  expect(load('share.example.com')).toThrow('must be an https origin');
});

test('no Android backup or move to a new phone takes the vault or its key, and iOS shows no files', () => {
  expect(attribute(application, 'android:allowBackup')).toBe('false');
  const rulesName = basename(attribute(application, 'android:dataExtractionRules'));
  const rules = read(PACKAGES, `expo-secure-store/android/src/main/res/xml/${rulesName}.xml`);
  for (const way of ['cloud-backup', 'device-transfer']) {
    const [section] = new RegExp(`<${way}>.*</${way}>`, 's').exec(rules);
    // With one `include`, all that is not named is left out.
    expect(tags(section, 'include').map((tag) => attribute(tag, 'domain'))).toEqual(['sharedpref']);
    expect(tags(section, 'exclude').map((tag) => attribute(tag, 'path'))).toEqual(['SecureStore']);
  }
  expect(info.UIFileSharingEnabled).toBeUndefined();
});

test('every ML Kit or analytics library that a package names is kept out of release builds', () => {
  const reporting = /mlkit|android\.gms|firebase|analytics|crashlytics|sentry|datatransport|admob/i;
  const gradle = libraries.flatMap((folder) =>
    ['build.gradle', 'build.gradle.kts']
      .map((name) => join(folder, 'android', name))
      .filter(existsSync)
      .map((path) => read(path)),
  );
  const prebuilt = libraries.flatMap((folder) => filesIn(join(folder, 'local-maven-repo'), /\.pom$/));
  const named = [
    ...gradle.join().matchAll(/["']([\w.-]+):([\w.-]+):/g),
    ...prebuilt.join().matchAll(/<groupId>(.*)<\/groupId>\s*<artifactId>(.*)<\/artifactId>/g),
  ].filter(([text]) => reporting.test(text));
  expect(named).not.toEqual([]);

  const app = read(project, 'android/app/build.gradle');
  const excluded = ([, group, module]) =>
    [`exclude group: '${group}'\n`, `exclude group: '${group}', module: '${module}'\n`].some((line) =>
      app.includes(line),
    );
  expect(named.filter((library) => !excluded(library)).map(([text]) => text)).toEqual([]);

  const pods = libraries
    .flatMap((folder) => [folder, join(folder, 'ios')].filter(existsSync))
    .flatMap((folder) =>
      readdirSync(folder)
        .filter((name) => name.endsWith('.podspec'))
        .map((name) => read(folder, name)),
    );
  expect(
    pods
      .join('\n')
      .match(/\.dependency .*/g)
      .filter((line) => reporting.test(line)),
  ).toEqual([]);
});

test('PDFs and pictures can be opened with the app and shared to it, and its web view reports nothing', () => {
  expect(info).toMatchObject({
    CFBundleDocumentTypes: [{ LSItemContentTypes: ['com.adobe.pdf', 'public.image'] }],
    LSSupportsOpeningDocumentsInPlace: false,
  });
  const filters = manifest
    .match(/<intent-filter[^]*?<\/intent-filter>/g)
    .filter((one) => one.includes('application/pdf'));
  expect(filters.map((filter) => /action\.(\w+)/.exec(filter)[1])).toEqual(['VIEW', 'SEND', 'SEND_MULTIPLE']);
  expect(manifest).toMatch(/WebView\.MetricsOptOut" android:value="true"/);
  expect(manifest).toMatch(/WebView\.EnableSafeBrowsing" android:value="false"/);
});

test('react-native-pdf is linked on iOS only, since it can crash Android', () => {
  const linksIt = (platform) =>
    execFileSync(
      process.execPath,
      [require.resolve('expo/bin/autolinking'), 'react-native-config', '--platform', platform, '--json'],
      { cwd: MOBILE, encoding: 'utf8' },
    ).includes('"react-native-pdf"');
  expect(['ios', 'android'].map(linksIt)).toEqual([true, false]);
});
