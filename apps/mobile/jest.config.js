/** Packages that ship only as ES modules or as untranspiled source. */
const TRANSPILED =
  'react-native|expo|@react-native|@expo|@react-navigation|standard-navigation|@shopify|@iconify-icons|@noble|@?firebase|react-error-boundary';

function babelFor(platform) {
  return ['babel-jest', { presets: ['babel-preset-expo'], caller: { name: 'metro', platform } }];
}

/** The app under each phone's preset, so that the files which no browser loads run too. */
module.exports = {
  // React Native loads lazily, so with a cold cache the first test also transpiles much of it.
  testTimeout: 300_000,
  // Further workers would each transpile the same files.
  maxWorkers: 1,
  projects: ['ios', 'android'].map((platform) => ({
    displayName: platform,
    preset: `jest-expo/${platform}`,
    testMatch: ['<rootDir>/jest/*.test.tsx'],
    setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/jest/nativeModules.ts'],
    transform: { '\\.[jt]sx?$': babelFor(platform), '\\.mjs$': babelFor(platform) },
    transformIgnorePatterns: [`/node_modules/(?!${TRANSPILED})`, '/@react-native/babel-preset/'],
    moduleNameMapper: {
      '^@/(.*)$': '<rootDir>/src/$1',
      '^donata-adapters$': '<rootDir>/src/adapters/standard.ts',
      // As Metro does. In its CommonJS build, the worklets plugin misses the gestures' callbacks.
      '^react-native-gesture-handler$': 'react-native-gesture-handler/src',
      '^(react-native-gesture-handler)/(ReanimatedSwipeable)$': '$1/src/components/$2',
    },
  })),
};
