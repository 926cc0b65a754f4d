import type { ExpoConfig } from 'expo/config';
import { surfacePlugins } from './plugins/surfaces.ts';
import { lightColors, nightColors } from './src/ui/theme/palette.ts';

const { env } = process;
const appId = env.APP_ID ?? 'app.sharedbabylog';

const server = env.EXPO_PUBLIC_SERVER_URL ? new URL(env.EXPO_PUBLIC_SERVER_URL) : undefined;
/** Invite links, and Google's answer on Android, can open the app only from an HTTPS address. */
const linkHost = server?.protocol === 'https:' ? server.hostname : undefined;

// A release that cannot reach its server or sign in would only fail on users' phones.
if (env.EAS_BUILD_PROFILE && env.EAS_BUILD_PROFILE !== 'development') {
  if (!linkHost) throw new Error('Set EXPO_PUBLIC_SERVER_URL to the https:// address of your server.');
  if (env.EAS_BUILD_PLATFORM === 'ios' && !env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID)
    throw new Error('Set EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID to the iOS client of your Google project.');
}

const appLinks = {
  action: 'VIEW',
  autoVerify: true,
  category: ['BROWSABLE', 'DEFAULT'],
  data: ['/invite/', '/oauth'].map((pathPrefix) => ({ scheme: 'https', host: linkHost, pathPrefix })),
};

const splash = { image: './assets/splash-icon.png', imageWidth: 104 };

const config: ExpoConfig = {
  name: 'Shared Baby Log',
  slug: 'shared-baby-log',
  version: '1.1.0',
  scheme: 'sharedbabylog',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: appId,
    associatedDomains: linkHost ? [`applinks:${linkHost}`] : undefined,
    // Without this, each EAS build switches off the capability that other people's Live Activities need.
    usesBroadcastPushNotifications: true,
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: appId,
    // A restored phone must not inherit another phone's queue of unsent entries.
    allowBackup: false,
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW'],
    googleServicesFile: env.GOOGLE_SERVICES_JSON,
    intentFilters: linkHost ? [appLinks] : undefined,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/monochrome-icon.png',
      backgroundColor: lightColors.brand,
    },
  },
  web: { output: 'single' },
  experiments: { reactCompiler: true },
  extra: env.EAS_PROJECT_ID ? { eas: { projectId: env.EAS_PROJECT_ID } } : undefined,
  plugins: [
    ['expo-secure-store', { configureAndroidBackup: false, faceIDPermission: false }],
    [
      'expo-splash-screen',
      { ...splash, backgroundColor: lightColors.page, dark: { ...splash, backgroundColor: nightColors.page } },
    ],
    [
      'expo-image-picker',
      {
        photosPermission: 'Choose photos for your baby log.',
        cameraPermission: 'Take photos for your baby log.',
        microphonePermission: false,
      },
    ],
    'expo-background-task',
    ...surfacePlugins(appId),
  ],
};

export default config;
