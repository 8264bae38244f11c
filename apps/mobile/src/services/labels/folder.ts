// Keeps the device's label folder sound: a damaged file is removed, and a set that lacks a file
// counts as no set, so the next sync downloads it again.
import {
  AlteredFile,
  chunksOfLayer,
  findLabels,
  LABEL_SET_FILE,
  readHashed,
  readLabelSet,
  unlessDamaged,
  type LabelSet,
} from '@donata/domain';
import type { CallLabels } from '../../../modules/call-labels/types';
import type { FoundLabels } from './types';

async function filesOf(device: CallLabels, set: LabelSet): Promise<string[]> {
  const changes = ['none', 'all'].includes(set.unloaded) ? [] : [set.unloaded];
  const files = [LABEL_SET_FILE];
  for (const layer of [set.base, set.overlay, ...changes]) {
    files.push(layer, ...(await chunksOfLayer(device, layer)));
  }
  return files;
}

/** The installed set, or null if there is none or any of its files is gone. */
export async function readCompleteSet(device: CallLabels): Promise<LabelSet | null> {
  const set = await readLabelSet(device);
  const needed = set && (await unlessDamaged(filesOf(device, set)));
  const present = new Set(await device.listFiles());
  return needed?.every((name) => present.has(name)) ? set : null;
}

/** Removes every file that is neither part of the installed set nor `wanted`. */
export async function removeUnused(device: CallLabels, wanted: string[] = []): Promise<void> {
  const set = await readLabelSet(device);
  const used = set && (await unlessDamaged(filesOf(device, set)));
  const kept = new Set([...(used ?? []), ...wanted]);
  for (const name of await device.listFiles()) {
    if (!kept.has(name)) await device.removeFile(name);
  }
}

/** Hashes every file, so it runs only when something has gone wrong. */
export async function removeDamaged(device: CallLabels): Promise<void> {
  for (const name of await device.listFiles()) {
    if (name === LABEL_SET_FILE) continue;
    if (!(await unlessDamaged(readHashed(device, name)))) await device.removeFile(name);
  }
}

export async function findOnDevice(
  device: CallLabels,
  numbers: readonly string[],
): Promise<FoundLabels | null> {
  const set = await readLabelSet(device);
  if (!set) return null;
  try {
    return { generatedAt: set.generatedAt, byNumber: await findLabels(device, set, numbers) };
  } catch (error) {
    if (error instanceof AlteredFile) await device.removeFile(error.hash);
    return null;
  }
}
