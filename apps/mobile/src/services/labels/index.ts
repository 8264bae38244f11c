import {
  LABEL_FIGURES,
  LABEL_SNAPSHOTS,
  labelFiguresSchema,
  type LabelFigures,
} from '@donata/domain';
import { adapters } from 'donata-adapters';
import { doc } from 'firebase/firestore/lite';
import { ownDb, publicDb } from '@/firebase/clients';
import { readDocument } from '@/firebase/documents';
import { signIn } from '@/firebase/session';
import { createSerialQueue } from '@/utils/serialQueue';
import type { CallLabels, LabelStatus, LabelSystem } from '../../../modules/call-labels';
import { firestoreServer } from './firestoreServer';
import { findOnDevice, readCompleteSet } from './folder';
import { asLabelError, LabelError } from './labelError';
import { removeLabelFiles, unloadLabels, updateLabels } from './updateLabels';
import { readStatus } from './system';
import type { FoundLabels, InstalledLabels, SyncOptions } from './types';

export { asLabelError, LabelError, ReloadError, type LabelErrorKind } from './labelError';
export type { FoundLabels, InstalledLabels, SyncOptions, SyncProgress } from './types';
export type { LabelStatus, LabelSystem };

const server = firestoreServer({ publicDb, ownDb, signIn });

async function onDevice<T>(work: (device: CallLabels) => Promise<T>): Promise<T> {
  if (!adapters.callLabels) throw new LabelError('unavailable');
  try {
    return await work(adapters.callLabels);
  } catch (error) {
    throw asLabelError(error);
  }
}

const enqueue = createSerialQueue();

/** Changes take turns, or a running sync would bring back labels that were just cleared. */
function changeDevice<T>(work: (device: CallLabels) => Promise<T>): Promise<T> {
  return enqueue(() => onDevice(work));
}

/** Brings the device's labels up to date. It fails only with a `LabelError`. */
export function syncLabels(options: SyncOptions): Promise<void> {
  return changeDevice((device) => updateLabels(device, server, options));
}

/** Takes every label off the device. They are public, so a failure holds up nothing else. */
export async function clearLabels(): Promise<void> {
  if (!adapters.callLabels) return;
  await changeDevice(removeLabelFiles).catch(console.warn);
  // The system can take minutes over this.
  onDevice(unloadLabels).catch(console.warn);
}

/** Null unless the device holds a whole set. */
export async function readInstalledLabels(): Promise<InstalledLabels | null> {
  const set = await onDevice(readCompleteSet).catch(() => null);
  if (!set) return null;
  const { snapshot, generatedAt, entryCount, unloaded } = set;
  return { snapshot, generatedAt, entryCount, isLoaded: unloaded === 'none' };
}

export async function readLabelStatus(): Promise<LabelStatus> {
  return adapters.callLabels ? readStatus(adapters.callLabels) : 'unavailable';
}

/** Shows the system's prompts or settings. It may end while the user is still in Settings. */
export function enableLabels(): Promise<void> {
  return onDevice((device) => device.enable());
}

/** What the device's labels say of numbers in E.164 digits. It needs no network and never fails. */
export function lookUpLabels(numbers: readonly string[]): Promise<FoundLabels | null> {
  return onDevice((device) => findOnDevice(device, numbers)).catch(() => null);
}

/** How the tiers' newest labels compare. Null before the first build. */
export function readLabelFigures(): Promise<LabelFigures | null> {
  return readDocument(doc(publicDb, LABEL_SNAPSHOTS, LABEL_FIGURES), labelFiguresSchema);
}
