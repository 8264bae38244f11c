/// <reference types="node" />
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import sharing from 'expo-sharing/plugin';
import { withFinalizedMod, type ConfigPlugin } from 'expo/config-plugins';

const EXTENSION_INFO = 'expo-sharing-extension/Info.plist';
const DISPLAY_NAME = /(<key>CFBundleDisplayName<\/key>\s*<string>)[^<]*/;

/** expo-sharing has no option for this, and would show users the name of its Xcode target. */
const withExtensionName: ConfigPlugin = (config) =>
  withFinalizedMod(config, [
    'ios',
    async (mod) => {
      const file = path.join(mod.modRequest.platformProjectRoot, EXTENSION_INFO);
      const info = await readFile(file, 'utf8');
      await writeFile(file, info.replace(DISPLAY_NAME, `$1${config.name}`));
      return mod;
    },
  ]);

/** Puts the app in both systems' share sheets, for plain text only. */
export const withTextSharing: ConfigPlugin = (config) => {
  const bundleId = config.ios?.bundleIdentifier;
  if (!bundleId) throw new Error('Sharing into the app needs ios.bundleIdentifier.');
  const plugin = sharing({
    ios: {
      enabled: true,
      extensionBundleIdentifier: `${bundleId}.share`,
      appGroupId: `group.${bundleId}`,
      activationRule: { supportsText: true },
    },
    android: { enabled: true, singleShareMimeTypes: ['text/plain'] },
  });
  return withExtensionName({ ...config, plugins: [...(config.plugins ?? []), plugin] });
};
