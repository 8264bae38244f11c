// The real builder and the real sync routine, joined by memory in place of Firestore.
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { createSimulatedDevice } from '@donata/dev/app/simulatedDevice/createSimulatedDevice';
import {
  DAY_MS,
  isRemoval,
  mergeEntries,
  readLabelSet,
  readLayer,
  type LabelEntry,
  type LabelSource,
  type Tier,
} from '@donata/domain';
import { chooseEntries } from '@donata/functions/labels/chooseEntries';
import { nextManifests, type Manifests } from '@donata/functions/labels/nextManifests';
import { writeVersion } from '@donata/functions/labels/writeVersion';
import type { CallLabels } from '../../apps/mobile/modules/call-labels/types';

export const ENGLISH = { warning: 'Public warning', reports: 'Reports {count}' };
export const JAPANESE = { warning: '注意喚起あり', reports: '報告{count}件' };

/** The time of the build on a given day. Day 0 is a Monday. */
export function buildTime(day: number) {
  return Date.UTC(2027, 0, 3, 19) + Math.round(day * DAY_MS);
}

/** An entry for a number that cannot be dialled: 03-0000-0000 plus `offset`. */
export function entry(offset: number, facts: Partial<LabelEntry> = {}): LabelEntry {
  return { number: 81300000000 + offset, reportCount: 3, hasWarning: false, name: null, ...facts };
}

export function memoryServer() {
  const files = new Map<string, Uint8Array>();
  const manifests: Manifests = { daily: null, weekly: null };
  const store = {
    readFile: (hash: string) => Promise.resolve(files.get(hash) ?? null),
    writeFile: (hash: string, bytes: Uint8Array) => Promise.resolve(void files.set(hash, bytes)),
  };

  return {
    files,
    manifests,
    readFile: store.readFile,
    readSnapshot: (tier: Tier) => Promise.resolve(manifests[tier]),
    async build(candidates: readonly LabelEntry[], day: number) {
      const content = await writeVersion(store, chooseEntries(candidates), manifests.daily);
      for (const next of nextManifests(manifests, content, buildTime(day))) {
        manifests[next.tier] = next;
      }
    },
  };
}

/** A simulated device with labels switched on. */
export async function memoryDevice() {
  const disk = new Map<string, string>();
  const device = createSimulatedDevice({
    getAllKeys: () => Promise.resolve([...disk.keys()]),
    getItem: (key) => Promise.resolve(disk.get(key) ?? null),
    setItem: (key, value) => Promise.resolve(void disk.set(key, value)),
    removeItem: (key) => Promise.resolve(void disk.delete(key)),
  });
  await device.switchLabels(true);
  return { ...device.callLabels, ring: device.ring, switchLabels: device.switchLabels };
}

/** Every label on a device, as the TypeScript reader sees it. */
export async function entriesOn(device: LabelSource) {
  const set = await readLabelSet(device);
  if (!set) return [];
  const [base, overlay] = [await readLayer(device, set.base), await readLayer(device, set.overlay)];
  return mergeEntries(base, overlay).filter((found) => !isRemoval(found));
}

export async function filesOn(device: CallLabels) {
  const files = new Map<string, Uint8Array>();
  for (const name of await device.listFiles()) {
    files.set(name, (await device.readFile(name)) ?? new Uint8Array());
  }
  return files;
}

/** Writes a device's files into a real folder, for the Swift and Kotlin readers. */
export async function copyToFolder(device: CallLabels, folder: string) {
  await mkdir(folder, { recursive: true });
  for (const [name, bytes] of await filesOn(device)) {
    await writeFile(path.join(folder, name), bytes);
  }
  return folder;
}
