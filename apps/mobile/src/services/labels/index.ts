import { adapters } from 'donata-adapters';
import { ownDb, publicDb } from '@/firebase/clients';
import { signIn } from '@/firebase/session';
import { createSerialQueue } from '@/utils/serialQueue';
import type { CallLabels, LabelStatus } from '../../../modules/call-labels';
import { firestoreServer } from './firestoreServer';
import { findOnDevice } from './folder';
import { asLabelError, LabelError } from './labelError';
import { removeLabels, updateLabels } from './updateLabels';
import { readStatus } from './system';
import type { FoundLabels, SyncOptions, SyncResult } from './types';

export { asLabelError, LabelError, type LabelErrorKind } from './labelError';
export type { FoundLabels, SyncProgress, SyncResult } from './types';
export type { LabelStatus };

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
export function syncLabels(options: SyncOptions): Promise<SyncResult> {
  return changeDevice((device) => updateLabels(device, server, options));
}

/** Takes every label off the device. After a `LabelError` it can simply be repeated. */
export async function clearLabels(): Promise<void> {
  if (adapters.callLabels) await changeDevice(removeLabels);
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
