import 'tsx/cjs';
import type { ExpoConfig } from 'expo/config';
import { palettes } from './constants/colors';
import { fontFamilies } from './constants/typography';
import permissionTexts from './locales/native/en.json';
import { version } from './package.json';

const APPLICATION_ID = 'app.keyday';

// A debug build loads its JavaScript from Metro, so it alone keeps the network permissions.
const networkPermissions = process.env.KEYDAY_DEBUG_BUILD
  ? []
  : ['android.permission.INTERNET', 'android.permission.ACCESS_NETWORK_STATE'];

// Embedded, because Android loads any other font through its cache, which a full disk prevents.
const FONTS = [
  {
    fontFamily: fontFamilies.regular,
    weight: 400,
    path: '@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf',
  },
  {
    fontFamily: fontFamilies.semiBold,
    weight: 600,
    path: '@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf',
  },
  {
    fontFamily: fontFamilies.bold,
    weight: 700,
    path: '@expo-google-fonts/inter/700Bold/Inter_700Bold.ttf',
  },
  {
    fontFamily: fontFamilies.icons,
    weight: 400,
    path: '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/MaterialIcons.ttf',
  },
];

const config: ExpoConfig = {
  name: 'Keyday',
  slug: 'keyday',
  scheme: 'keyday',
  version,
  platforms: ['ios', 'android'],
  icon: './assets/images/icon.png',
  // An iPad still rotates.
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  locales: { en: './locales/native/en.json', de: './locales/native/de.json' },
  ios: {
    bundleIdentifier: APPLICATION_ID,
    buildNumber: '2',
    supportsTablet: true,
    infoPlist: { ...permissionTexts.ios },
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: APPLICATION_ID,
    versionCode: 2,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/images/adaptive-icon.png',
      monochromeImage: './assets/images/adaptive-icon-monochrome.png',
      backgroundColor: palettes.dark.actionPressed,
    },
    blockedPermissions: [
      ...networkPermissions,
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  plugins: [
    ['expo-router', { sitemap: false }],
    // Built with Xcode 27, an app without the scene life cycle does not launch on iOS 27.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    [
      'expo-font',
      {
        ios: { fonts: FONTS.map(({ path }) => path) },
        android: {
          fonts: FONTS.map(({ fontFamily, ...font }) => ({ fontFamily, fontDefinitions: [font] })),
        },
      },
    ],
    ['expo-localization', { supportedLocales: ['en', 'de'] }],
    ['expo-image-picker', { microphonePermission: false }],
    [
      'expo-splash-screen',
      {
        image: './assets/images/splash-icon.png',
        imageWidth: 160,
        backgroundColor: palettes.light.canvas,
        dark: { backgroundColor: palettes.dark.canvas },
      },
    ],
    './plugins/withActivityConfigChanges.ts',
  ],
  experiments: { typedRoutes: true, reactCompiler: true },
};

export default config;
