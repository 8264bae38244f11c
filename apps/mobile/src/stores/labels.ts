import { HOUR_MS, instantSchema, tierOf } from '@donata/domain';
import { z } from 'zod';
import { create } from 'zustand';
import { i18n } from '@/i18n';
import { labelTemplates } from '@/i18n/formatNumber';
import {
  asLabelError,
  enableLabels,
  readLabelStatus,
  syncLabels,
  type LabelErrorKind,
  type LabelStatus,
  type SyncProgress,
  type SyncResult,
} from '@/services/labels';
import { singleFlight } from '@/utils/singleFlight';
import { createDeviceStore } from './deviceStore';
import { currentPlan } from './plan';
import { showToast } from './toast';

/** The app comes forward often, and snapshots change at most daily. */
const RECHECK_AFTER_MS = HOUR_MS;

export const useLastSync = createDeviceStore({
  name: 'labels',
  schema: z.object({
    syncedAt: instantSchema.nullable().catch(null),
    entryCount: z.int().catch(0),
    /** The `conditions()` that it ran under. Null after a failure, so that the next check retries. */
    conditions: z.string().nullable().catch(null),
  }),
});

interface LabelActivity {
  /** Null until the phone has first been asked. */
  status: LabelStatus | null;
  progress: SyncProgress | null;
  outcome: SyncResult['outcome'] | null;
  problem: LabelErrorKind | null;
}

export const useLabelActivity = create<LabelActivity>(() => ({
  status: null,
  progress: null,
  outcome: null,
  problem: null,
}));

export async function refreshLabelStatus(): Promise<void> {
  useLabelActivity.setState({ status: await readLabelStatus() });
}

export async function turnLabelsOn(): Promise<void> {
  await enableLabels().catch(() => showToast(i18n.t('labels.guide.openFailed'), { isError: true }));
  await refreshLabelStatus();
}

/** A change in any of these calls for a sync at once. */
function conditions(): string {
  return [i18n.language, tierOf(currentPlan()), useLabelActivity.getState().status].join();
}

/** The one routine behind "Sync now", the background task and coming forward. Says if it worked. */
export const syncNow = singleFlight(async (): Promise<boolean> => {
  const startedUnder = conditions();
  useLabelActivity.setState({ progress: { step: 'checking' }, outcome: null, problem: null });
  try {
    const { outcome, entryCount } = await syncLabels({
      tier: tierOf(currentPlan()),
      templates: labelTemplates(i18n.t),
      onProgress: (progress) => useLabelActivity.setState({ progress }),
    });
    useLastSync.setState({ syncedAt: Date.now(), entryCount, conditions: startedUnder });
    useLabelActivity.setState({ progress: null, outcome });
    return true;
  } catch (error) {
    useLastSync.setState({ conditions: null });
    useLabelActivity.setState({ progress: null, problem: asLabelError(error).kind });
    return false;
  }
});

function isSyncDue(): boolean {
  const { status } = useLabelActivity.getState();
  const last = useLastSync.getState();
  if (status === null || status === 'unavailable') return false;
  // Nothing is downloaded unasked until labels have been switched on.
  if (last.syncedAt === null) return status !== 'off' && status !== 'unsupported';
  // Either way round, because a clock that was wrong may have dated the last sync in the future.
  return (
    last.conditions !== conditions() || Math.abs(Date.now() - last.syncedAt) >= RECHECK_AFTER_MS
  );
}

/** Says whether the labels are now up to date. */
export async function syncIfDue(): Promise<boolean> {
  // Conditions can change during a run, and then another follows.
  while (isSyncDue()) {
    if (!(await syncNow())) return false;
  }
  return true;
}
