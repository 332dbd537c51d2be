import path from 'node:path';
import type { ConfigContext, ExpoConfig } from 'expo/config';
import { version } from './package.json';
import { format } from './src/libs/records/format.json';

/** The stores' id for the app. The server checks purchases against the same value. */
const APP_ID = process.env.STORE_APP_ID || 'app.trafficfinecalculator';
const SIGN_BLUE = '#0B4EA2';
const CAMERA_PURPOSE =
  'Kamera yalnızca ceza tutanağını okumak için kullanılır. Fotoğraf saklanmaz ve hiçbir yere gönderilmez.';

const MAPS_KEY = process.env.GOOGLE_MAPS_ANDROID_KEY;

if (process.env.EAS_BUILD_PLATFORM === 'android' && process.env.EAS_BUILD_PROFILE === 'production' && !MAPS_KEY) {
  throw new Error('Set GOOGLE_MAPS_ANDROID_KEY: the map cannot start on Android without it.');
}

const config: ExpoConfig = {
  name: 'Trafik Cezası',
  slug: 'traffic-fine-calculator',
  scheme: 'trafficfines',
  version,
  // An update reaches only builds with the same value, so neither an update nor its rollback changes the stored format.
  runtimeVersion: `${version}-format${format}`,
  icon: './assets/icon.png',
  userInterfaceStyle: 'automatic',
  locales: { en: './assets/locales/en.json' },
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {
      CFBundleDevelopmentRegion: 'tr',
      RCTAsyncStorageExcludeFromBackup: true,
      LSApplicationQueriesSchemes: ['tel'],
    },
  },
  android: {
    package: APP_ID,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/mark.png',
      monochromeImage: './assets/mark.png',
      backgroundColor: SIGN_BLUE,
    },
    blockedPermissions: [
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
      'RECORD_AUDIO',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
    ].map((name) => `android.permission.${name}`),
  },
  web: { bundler: 'metro', output: 'single' },
  plugins: [
    './plugins/withLocalRecords',
    'expo-font',
    ['expo-localization', { supportedLocales: ['tr', 'en'] }],
    ['expo-splash-screen', { image: './assets/mark.png', imageWidth: 240, backgroundColor: SIGN_BLUE }],
    ['expo-notifications', { icon: './assets/mark.png', color: SIGN_BLUE }],
    [
      'expo-camera',
      {
        cameraPermission: CAMERA_PURPOSE,
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission:
          'Yalnızca seçtiğiniz görsel, cezayı okumak için kullanılır. Görsel saklanmaz ve hiçbir yere gönderilmez.',
        cameraPermission: CAMERA_PURPOSE,
        microphonePermission: false,
      },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey: MAPS_KEY }],
  ],
  experiments: { reactCompiler: true },
};

/** Signed updates from the app's own server. Without its address or the certificate, they are off. */
function updates(projectRoot: string): ExpoConfig['updates'] {
  const server = process.env.EXPO_PUBLIC_API_URL;
  const certificate = process.env.UPDATES_CERTIFICATE;
  if (!server || !certificate) return { enabled: false };
  return {
    enabled: true,
    url: `${server.replace(/\/+$/, '')}/updates/manifest`,
    checkAutomatically: 'ON_LOAD',
    fallbackToCacheTimeout: 0,
    // Expo joins this to the project's folder, even where it is absolute.
    codeSigningCertificate: path.relative(projectRoot, path.resolve(projectRoot, certificate)),
    codeSigningMetadata: { keyid: 'main', alg: 'rsa-v1_5-sha256' },
    // These replace what the library would send: an id of the installation, and the text of its last crash.
    requestHeaders: { 'EAS-Client-ID': '00000000-0000-0000-0000-000000000000', 'Expo-Fatal-Error': 'withheld' },
  };
}

export default ({ projectRoot }: ConfigContext): ExpoConfig => ({ ...config, updates: updates(projectRoot) });
