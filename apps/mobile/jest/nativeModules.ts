// Stands in for what only a phone provides. All of the app's own TypeScript is real.
process.env.EXPO_PUBLIC_FIREBASE_PROJECT_ID = 'demo-donata';
process.env.EXPO_PUBLIC_FIREBASE_API_KEY = 'demo';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('expo-linking', () => ({ createURL: () => 'donata://', openSettings: jest.fn() }));
jest.mock('expo-crypto', () => require('node:crypto'));
jest.mock('expo-task-manager', () => ({
  defineTask: jest.fn(),
  getRegisteredTasksAsync: jest.fn(async () => []),
}));
jest.mock('expo-background-task', () => ({
  BackgroundTaskResult: { Success: 1, Failed: 2 },
  registerTaskAsync: jest.fn(async () => undefined),
  unregisterTaskAsync: jest.fn(async () => undefined),
}));

// Nothing has a size here, and FlashList would go on mounting rows to fill the screen.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const sized = (height) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: sized(844),
    measureFirstChildLayout: sized(844),
    measureItemLayout: sized(100),
  };
});

globalThis.expo.modules.CallLabels = {
  getStatus: jest.fn(async () => 'off'),
  requestAccess: jest.fn(async () => true),
  listFiles: async () => [],
  readFile: async () => null,
};

/** A Firebase project with nothing in it, where anyone can sign up. */
globalThis.fetch = jest.fn(async (url, { body }) => {
  const token = ['{}', JSON.stringify({ sub: 'install', iat: 0, exp: 3600 }), '']
    .map(btoa)
    .join('.');
  const answers = {
    signUp: () => ({
      localId: 'install',
      idToken: token,
      refreshToken: 'refresh',
      expiresIn: '3600',
    }),
    lookup: () => ({ users: [{ localId: 'install' }] }),
    batchGet: () => [{ missing: JSON.parse(body).documents[0], readTime: new Date() }],
    runQuery: () => [],
  };
  const answer = answers[/:(\w+)\?/.exec(url)?.[1]]?.();
  return {
    ok: Boolean(answer),
    status: answer ? 200 : 503,
    json: async () => JSON.parse(JSON.stringify(answer ?? {})),
  };
});
