/// <reference types="node" />
import { readFile, writeFile } from 'node:fs/promises';
import { IOSConfig, withFinalizedMod, type ConfigPlugin } from 'expo/config-plugins';

const { formatDeviceFamilies, getDeviceFamilies } = IOSConfig.DeviceFamily;

/** Gives the extensions the app's device family. Their plugins always add the iPad, with no option. */
export const withOneDeviceFamily: ConfigPlugin = (config) =>
  withFinalizedMod(config, [
    'ios',
    async (mod) => {
      const file = IOSConfig.Paths.getPBXProjectPath(mod.modRequest.projectRoot);
      const family = formatDeviceFamilies(getDeviceFamilies(config));
      const project = await readFile(file, 'utf8');
      await writeFile(file, project.replace(/(?<=TARGETED_DEVICE_FAMILY = )[^;]+/g, family));
      return mod;
    },
  ]);
