import { RELEASE_ENVIRONMENT } from '@donata/dev/expo/environment';
import type { KnipConfig } from 'knip';

// Knip runs the app's config, which refuses to load without settings.
Object.assign(process.env, RELEASE_ENVIRONMENT);

export default {
  ignoreBinaries: ['java', 'swiftc'],
  ignoreExportsUsedInFile: { interface: true, type: true },
  workspaces: {
    '.': {
      // These are run by their paths, as are Hermes and the Kotlin compiler. Babel loads its preset.
      entry: ['bench/*/measure.ts', 'bench/import/bare*.ts'],
      // The headless tests load the React Native build of the Auth package inside `firebase`.
      ignoreDependencies: [
        '@firebase/auth',
        'babel-preset-expo',
        'hermes-engine-cli',
        'kotlin-compiler',
      ],
    },
    'packages/domain': { includeEntryExports: true },
    dev: {
      paths: { '@/*': ['../apps/mobile/src/*'] },
      // The bundle that the emulator runs imports it.
      ignoreDependencies: ['firebase-functions'],
    },
    'apps/mobile': {
      entry: ['**/*.{web,android}.{ts,tsx}', 'metro.config.js', 'targets/*/*.config.js', 'jest/*'],
      // expo-font loads through the first. Knip assumes that every Expo app has the second.
      ignoreDependencies: ['expo-asset', 'expo-updates'],
    },
  },
} satisfies KnipConfig;
