const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

const adapters = path.resolve(__dirname, process.env.DONATA_ADAPTERS || 'src/adapters/standard.ts');

config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(context, name === 'donata-adapters' ? adapters : name, platform);

// Settings are inlined into cached files, so one build's must never be served to the next.
config.cacheVersion = JSON.stringify(
  Object.entries(process.env)
    .filter(([name]) => name.startsWith('EXPO_PUBLIC_'))
    .sort(),
);

module.exports = config;
