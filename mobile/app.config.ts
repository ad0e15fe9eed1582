import type { ExpoConfig } from 'expo/config';
import { version } from './package.json';

const NAVY = '#162357';
const APP_ID = process.env.APP_ID ?? 'org.example.pdfscannervault';
const PAPERS = [{ mimeType: 'application/pdf' }, { mimeType: 'image/*' }];
const TRANSLATED = ['de', 'es', 'tr'];
const CAMERA_REASON = 'The camera scans your papers and reads a friend’s QR code.';

// The app trusts its built-in relay's address, so a wrong one must stop the build. Metro's dev server may use http.
const RELAY = process.env.EXPO_PUBLIC_RELAY_URL;
const RELAY_FORM =
  process.env.NODE_ENV === 'production' ? /^https:\/\/[^\s/?#@]+\/?$/ : /^https?:\/\/[^\s/?#@]+\/?$/;
if (RELAY && !RELAY_FORM.test(RELAY))
  throw new Error(
    `EXPO_PUBLIC_RELAY_URL must be an https origin, like https://share.example.com, not ${RELAY}`,
  );

const config: ExpoConfig = {
  name: 'Pdf Scanner Vault',
  slug: 'pdf-scanner-vault',
  version,
  orientation: 'portrait',
  icon: './assets/icon.png',
  userInterfaceStyle: 'automatic',
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {
      // Puts the app in the share sheet and under "Open with". It is given a copy, and never the original.
      CFBundleDocumentTypes: [
        {
          CFBundleTypeName: 'Papers',
          LSHandlerRank: 'Alternate',
          LSItemContentTypes: ['com.adobe.pdf', 'public.image'],
        },
      ],
      LSSupportsOpeningDocumentsInPlace: false,
      // Without it, "Save Image" in the share sheet closes the app.
      NSPhotoLibraryAddUsageDescription: 'Pages that you choose to save as pictures go into your photos.',
    },
  },
  android: {
    package: APP_ID,
    // A backup would bring back a vault without its key, or a link that was since revoked. A move to a new phone
    // ignores this, and follows expo-secure-store's rules, which leave out all files.
    allowBackup: false,
    adaptiveIcon: {
      backgroundColor: NAVY,
      foregroundImage: './assets/mark.png',
      monochromeImage: './assets/mark.png',
    },
    intentFilters: [
      { action: 'VIEW', category: ['DEFAULT'], data: PAPERS.map((type) => ({ ...type, scheme: 'content' })) },
      ...['SEND', 'SEND_MULTIPLE'].map((action) => ({ action, category: ['DEFAULT'], data: PAPERS })),
    ],
    blockedPermissions: [
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.READ_MEDIA_IMAGES',
      'android.permission.RECORD_AUDIO',
      // The calendar's own form needs neither.
      'android.permission.READ_CALENDAR',
      'android.permission.WRITE_CALENDAR',
      'android.permission.DOWNLOAD_WITHOUT_NOTIFICATION',
    ],
  },
  locales: Object.fromEntries(TRANSLATED.map((language) => [language, `./assets/locales/${language}.json`])),
  web: { output: 'single', favicon: './assets/icon.png' },
  plugins: [
    ['expo-splash-screen', { image: './assets/mark.png', imageWidth: 240, backgroundColor: NAVY }],
    [
      'expo-camera',
      {
        cameraPermission: CAMERA_REASON,
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission: 'Photos that you choose become pages of a document.',
        cameraPermission: CAMERA_REASON,
        microphonePermission: false,
      },
    ],
    ['expo-local-authentication', { faceIDPermission: 'Face ID unlocks your vault.' }],
    [
      'expo-calendar',
      {
        // Only iOS 16 asks. `writeOnlyAccess` leaves out the key for full access on later versions.
        calendarPermission: 'A reminder goes into your calendar before a document expires.',
        writeOnlyAccess: true,
        writeOnlyCalendarPermission: false,
        remindersPermission: false,
      },
    ],
    'expo-secure-store',
    // No screen is laid out from right to left yet.
    ['expo-localization', { supportsRTL: false, supportedLocales: ['en', ...TRANSLATED] }],
    // Built with Xcode 27, an app without the scene life cycle closes at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    './plugins/withLinkService',
    './plugins/withoutMlKit',
    './plugins/withQuietWebView',
  ],
  experiments: { reactCompiler: true },
};

export default config;
