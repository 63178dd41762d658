import type { ExpoConfig } from 'expo/config';

import { version } from '../package.json';

const CANVAS = '#0f1411';
const CAMERA_USE = 'Errand uses the camera to scan codes and to photograph receipts.';

/** A setting that names a server, with or without its scheme. Blank is unset. */
function addressIn(setting: string): URL | undefined {
  const text = process.env[setting]?.trim();
  if (!text) return undefined;
  const url = text.includes('://') ? text : `https://${text}`;
  if (!URL.canParse(url)) throw new Error(`${setting} is not an address: ${text}`);
  return new URL(url);
}

const appId = process.env.ERRAND_APP_ID || 'app.errand.mobile';
/** With a domain, that server's https links open the app. */
const site = addressIn('ERRAND_DOMAIN');
const domain = site?.hostname;
const server = addressIn('ERRAND_SERVER_URL') ?? site;

const config: ExpoConfig = {
  name: 'Errand',
  slug: 'errand',
  version,
  scheme: 'errand',
  orientation: 'portrait',
  userInterfaceStyle: 'dark',
  backgroundColor: CANVAS,
  icon: './assets/icon.png',
  extra: { serverUrl: server?.origin },
  ios: {
    bundleIdentifier: appId,
    associatedDomains: domain ? [`applinks:${domain}`] : undefined,
    infoPlist: {
      NSAppTransportSecurity: { NSAllowsLocalNetworking: true },
      NSLocalNetworkUsageDescription: 'Errand reaches your server on this network.',
    },
  },
  android: {
    package: appId,
    // A restored copy would hold ticks and tasks without the token that belongs to them.
    allowBackup: false,
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW'],
    adaptiveIcon: { foregroundImage: './assets/icon.png', backgroundColor: CANVAS },
    intentFilters: domain
      ? [
          {
            action: 'VIEW',
            autoVerify: true,
            category: ['BROWSABLE', 'DEFAULT'],
            data: ['http', 'https'].flatMap((scheme) =>
              ['/t/', '/f/'].map((pathPrefix) => ({ scheme, host: domain, pathPrefix })),
            ),
          },
        ]
      : undefined,
  },
  experiments: { reactCompiler: true },
  web: { output: 'single' },
  plugins: [
    ['expo-router', { sitemap: false }],
    'expo-font',
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'expo-splash-screen',
      { backgroundColor: CANVAS, image: './assets/icon.png', imageWidth: 200 },
    ],
    '@react-native-community/datetimepicker',
    ['expo-localization', { supportedLocales: ['en', 'my'] }],
    [
      'expo-camera',
      {
        cameraPermission: CAMERA_USE,
        microphonePermission: false,
        recordAudioAndroid: false,
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission:
          'Errand reads a code or attaches a receipt from a picture that you choose.',
        cameraPermission: CAMERA_USE,
        microphonePermission: false,
      },
    ],
    // A server on a home network has no certificate.
    ['expo-build-properties', { android: { usesCleartextTraffic: server?.protocol !== 'https:' } }],
  ],
};

export default config;
