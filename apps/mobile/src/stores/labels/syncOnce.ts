import type { Tier } from '@donata/domain';
import { i18n } from '@/i18n';
import { labelTemplates } from '@/i18n/formatNumber';
import {
  asLabelError,
  ReloadError,
  syncLabels,
  type LabelError,
  type SyncOptions,
} from '@/services/labels';
import { currentPlan } from '../plan';
import type { RepeatedFailure, SyncRecord } from './labelState';
import { readDeviceLabels, useDeviceFacts, useSyncRecord } from './labelStore';

/** A change in any of these calls for a sync at once. */
export function syncConditions(): string {
  return [i18n.language, currentPlan().tier, useDeviceFacts.getState().switchStatus].join();
}

function outcomeOf(error: LabelError | null, tier: Tier, at: number): Partial<SyncRecord> {
  if (!error) {
    const entryCount = useDeviceFacts.getState().installed?.entryCount ?? 0;
    return { syncedAt: at, tier, entryCount, downloadFailure: null };
  }
  const { downloadFailure, reloadFailure } = useSyncRecord.getState();
  const after = (earlier: RepeatedFailure | null): RepeatedFailure => ({
    kind: error.kind,
    at,
    count: (earlier?.count ?? 0) + 1,
  });
  return error instanceof ReloadError
    ? { reloadFailure: after(reloadFailure) }
    : { downloadFailure: { ...after(downloadFailure), tier } };
}

/** Runs one sync and records what came of it. An aborted one is neither a success nor a failure. */
export async function syncOnce(
  options: Required<Pick<SyncOptions, 'signal' | 'mayReload'>>,
): Promise<void> {
  const conditions = syncConditions();
  const { tier } = currentPlan();
  const before = useDeviceFacts.getState().installed;
  const error = await syncLabels({
    ...options,
    tier,
    templates: labelTemplates(i18n.t),
    onProgress: (progress) => useDeviceFacts.setState({ progress }),
  }).then(() => null, asLabelError);
  await readDeviceLabels();

  const at = Date.now();
  const { installed } = useDeviceFacts.getState();
  const hasChanged = installed !== null && installed.snapshot !== before?.snapshot;
  useSyncRecord.setState({
    ...(hasChanged && { updatedAt: at }),
    ...(installed?.isLoaded && { reloadFailure: null }),
    ...(!options.signal.aborted && { conditions, ...outcomeOf(error, tier, at) }),
  });
}
