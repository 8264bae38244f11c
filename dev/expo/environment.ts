import path from 'node:path';
import { emulatorHost, PROJECT_ID, ROOT } from '../emulators/addresses';

export const APP_DIR = path.join(ROOT, 'apps/mobile');

/** A release build's settings, pointed at the emulators. */
export const RELEASE_ENVIRONMENT = {
  EXPO_PUBLIC_FIREBASE_PROJECT_ID: PROJECT_ID,
  EXPO_PUBLIC_FIREBASE_API_KEY: 'demo',
  EXPO_PUBLIC_AUTH_EMULATOR_HOST: emulatorHost('auth'),
  EXPO_PUBLIC_FIRESTORE_EMULATOR_HOST: emulatorHost('firestore'),
  EXPO_PUBLIC_FUNCTIONS_EMULATOR_HOST: emulatorHost('functions'),
  EXPO_PUBLIC_OPERATOR_NAME: 'サンプル運営株式会社',
  EXPO_PUBLIC_LEGAL_EFFECTIVE_ON: '2027-01-01',
  EXPO_PUBLIC_CONTACT_URL: 'https://example.com/contact',
  EXPO_PUBLIC_SELLER_NOTICE_URL: 'https://example.com/seller',
  DONATA_APPLE_TEAM_ID: 'LOCAL',
  // A .env for a real project must not leak into a local run.
  EXPO_NO_DOTENV: '1',
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
};

/** The same, with the sandbox store, the placeholder ad and the simulated phone. */
export const SANDBOX_ENVIRONMENT = {
  ...RELEASE_ENVIRONMENT,
  DONATA_ADAPTERS: path.join(ROOT, 'dev/app/adapters.tsx'),
};
