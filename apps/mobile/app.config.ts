import 'tsx/cjs';
import type { ExpoConfig } from 'expo/config';
import { version } from './package.json';
import { privacyManifest } from './plugins/privacyManifest';
import { withCallLabels } from './plugins/withCallLabels';
import { withOneDeviceFamily } from './plugins/withOneDeviceFamily';
import { withoutBackups } from './plugins/withoutBackups';
import { withTextSharing } from './plugins/withTextSharing';
import { parseSettings } from './src/config/parseSettings';
import { palettes } from './src/theme/palettes';

// A build with incomplete settings stops here, before anything is bundled.
parseSettings(process.env);

const bundleId = process.env.DONATA_BUNDLE_ID ?? 'app.donata';
const { light, dark } = palettes;

const poppins = {
  fontFamily: 'Poppins',
  fontDefinitions: [
    { weight: 400, path: '@expo-google-fonts/poppins/400Regular/Poppins_400Regular.ttf' },
    { weight: 600, path: '@expo-google-fonts/poppins/600SemiBold/Poppins_600SemiBold.ttf' },
  ],
};

const config: ExpoConfig = {
  name: 'Donata',
  slug: 'donata',
  scheme: 'donata',
  version,
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  locales: {
    ja: { ios: { CFBundleDisplayName: 'どなた' }, android: { app_name: 'どなた' } },
    en: { ios: { CFBundleDisplayName: 'Donata' }, android: { app_name: 'Donata' } },
  },
  ios: {
    bundleIdentifier: bundleId,
    appleTeamId: process.env.DONATA_APPLE_TEAM_ID,
    config: { usesNonExemptEncryption: false },
    privacyManifests: privacyManifest,
  },
  android: {
    package: bundleId,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: light.action,
    },
  },
  web: { output: 'single', favicon: './assets/logo.png' },
  plugins: [
    'expo-background-task',
    // Built with Xcode 27, an app that has no scenes stops at launch on iOS 27.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['expo-font', { android: { fonts: [poppins] } }],
    ['expo-localization', { supportedLocales: ['ja', 'en'] }],
    [
      'expo-splash-screen',
      {
        image: './assets/splash.png',
        imageWidth: 180,
        backgroundColor: light.page,
        dark: { image: './assets/splash-dark.png', backgroundColor: dark.page },
      },
    ],
  ],
};

export default withOneDeviceFamily(withCallLabels(withTextSharing(withoutBackups(config))));
