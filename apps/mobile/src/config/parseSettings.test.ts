import { expect, test } from 'vitest';
import { parseSettings } from './parseSettings';

const project = { EXPO_PUBLIC_FIREBASE_PROJECT_ID: 'donata', EXPO_PUBLIC_FIREBASE_API_KEY: 'key' };

test('names each missing Firebase setting', () => {
  expect(() => parseSettings({ EXPO_PUBLIC_FIREBASE_API_KEY: '' })).toThrow(
    /PROJECT_ID is not set\n.*API_KEY is not set/,
  );
});

test('uses no emulator and invents no contact unless they are named', () => {
  expect(parseSettings(project)).toEqual({
    firebase: { projectId: 'donata', apiKey: 'key' },
    emulators: null,
    operatorName: null,
    legalEffectiveOn: null,
    contactUrl: null,
    sellerNoticeUrl: null,
  });
});

test('refuses a mix of emulated and real services', () => {
  expect(() =>
    parseSettings({ ...project, EXPO_PUBLIC_AUTH_EMULATOR_HOST: '127.0.0.1:9099' }),
  ).toThrow(/all three/);
});

test('refuses a contact that is not a link', () => {
  expect(() => parseSettings({ ...project, EXPO_PUBLIC_CONTACT_URL: 'javascript:1' })).toThrow(
    /CONTACT_URL must start with/,
  );
});
