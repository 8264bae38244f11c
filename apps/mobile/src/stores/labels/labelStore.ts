import { create } from 'zustand';
import { i18n } from '@/i18n';
import { enableLabels, readInstalledLabels, readLabelStatus } from '@/services/labels';
import { createSerialQueue } from '@/utils/serialQueue';
import { useNow } from '../clock';
import { createDeviceStore } from '../deviceStore';
import { currentPlan, usePlan } from '../plan';
import { showToast } from '../toast';
import { labelState, syncRecordSchema, type DeviceFacts, type LabelState } from './labelState';

export const useSyncRecord = createDeviceStore({ name: 'labels', schema: syncRecordSchema });

export const useDeviceFacts = create<DeviceFacts>(() => ({
  switchStatus: null,
  installed: null,
  progress: null,
}));

export function useLabels(): LabelState {
  return labelState(useDeviceFacts(), useSyncRecord(), usePlan().tier, useNow());
}

export function currentLabels(): LabelState {
  const { tier } = currentPlan();
  return labelState(useDeviceFacts.getState(), useSyncRecord.getState(), tier, Date.now());
}

/** When the device's labels were built. It changes whenever any of them does. */
export function useLabelsDate(): number | null {
  return useDeviceFacts(({ installed }) => installed?.generatedAt ?? null);
}

/** Readings are taken in order, so that a slow one never replaces a newer one. */
const enqueue = createSerialQueue();

/** Reads the system's switch and the label files again. */
export function readDeviceLabels(): Promise<void> {
  return enqueue(async () => {
    const switchStatus = await readLabelStatus();
    useDeviceFacts.setState({ switchStatus, installed: await readInstalledLabels() });
  });
}

export async function turnLabelsOn(): Promise<void> {
  await enableLabels().catch(() => showToast(i18n.t('labels.guide.openFailed'), { isError: true }));
  await readDeviceLabels();
}
