import { DAY_MS, instantSchema, type Tier } from '@donata/domain';
import { z } from 'zod';
import type { InstalledLabels, LabelStatus, SyncProgress } from '@/services/labels';
import { LABEL_ERROR_KINDS, type LabelErrorKind } from '@/services/labels/labelError';

const tierSchema = z.enum(['daily', 'weekly']);

const failureSchema = z.object({
  kind: z.enum(LABEL_ERROR_KINDS),
  at: instantSchema,
  /** How many have failed in a row. */
  count: z.int().positive(),
});

export type RepeatedFailure = z.infer<typeof failureSchema>;

/** What past syncs found out. What the device holds is not here: that is read from its files. */
export const syncRecordSchema = z.object({
  /** When the server last confirmed that the device holds the newest labels of `tier`. */
  syncedAt: instantSchema.nullable().catch(null),
  tier: tierSchema.nullable().catch(null),
  /** How many labels that was. */
  entryCount: z.int().catch(0),
  /** When a sync last changed any label. */
  updatedAt: instantSchema.nullable().catch(null),
  /** The language, tier and switch under which the last sync ended, well or badly. */
  conditions: z.string().nullable().catch(null),
  downloadFailure: failureSchema.extend({ tier: tierSchema }).nullable().catch(null),
  reloadFailure: failureSchema.nullable().catch(null),
});

export type SyncRecord = z.infer<typeof syncRecordSchema>;

export interface DeviceFacts {
  /** The switch in the system's settings. Null until the device has first been asked. */
  switchStatus: LabelStatus | null;
  installed: InstalledLabels | null;
  /** Not null while a sync runs. */
  progress: SyncProgress | null;
}

export type Freshness =
  | 'not_downloaded'
  /** The server answered, and has no labels yet. */
  | 'none_published'
  /** The plan's newest labels are in place, and the last sync brought them. */
  | 'updated'
  /** The plan's newest labels were in place already. */
  | 'unchanged'
  /** Labels are in place, but nothing shows that they are the plan's newest. */
  | 'unchecked'
  | 'failed';

export interface LabelState extends DeviceFacts, Pick<SyncRecord, 'syncedAt' | 'updatedAt'> {
  freshness: Freshness;
  /** Why the freshness is `failed`. */
  problem: LabelErrorKind | null;
  /** Whether a call from a labelled number would show its label now. */
  showsOnCalls: boolean;
}

/** Whether labels could work on this device once its user has followed the guide. */
export function needsSetUp(
  status: LabelStatus | null,
): status is 'off' | 'notifications_off' | 'unknown' {
  return status === 'off' || status === 'notifications_off' || status === 'unknown';
}

/** Whether the system would take labels that it has not loaded yet. */
export function needsReload({ installed, switchStatus }: DeviceFacts): boolean {
  return installed?.isLoaded === false && switchStatus !== 'off';
}

function problemOf(device: DeviceFacts, record: SyncRecord, tier: Tier): LabelErrorKind | null {
  if (record.reloadFailure && needsReload(device)) return record.reloadFailure.kind;
  return record.downloadFailure?.tier === tier ? record.downloadFailure.kind : null;
}

function freshnessOf(device: DeviceFacts, record: SyncRecord, tier: Tier, now: number): Freshness {
  const { syncedAt, entryCount, updatedAt } = record;
  const isConfirmed =
    syncedAt !== null && record.tier === tier && Math.abs(now - syncedAt) < DAY_MS;
  if (isConfirmed && entryCount === 0) return 'none_published';
  if (!device.installed) return 'not_downloaded';
  if (!isConfirmed || needsReload(device)) return 'unchecked';
  return updatedAt === syncedAt ? 'updated' : 'unchanged';
}

export function labelState(
  device: DeviceFacts,
  record: SyncRecord,
  tier: Tier,
  now: number,
): LabelState {
  const { switchStatus, installed } = device;
  const problem = problemOf(device, record, tier);
  return {
    ...device,
    syncedAt: record.syncedAt,
    updatedAt: record.updatedAt,
    freshness: problem ? 'failed' : freshnessOf(device, record, tier, now),
    problem,
    showsOnCalls: switchStatus === 'on' && installed?.isLoaded === true && installed.entryCount > 0,
  };
}
