import { DAY_MS, HOUR_MS, japanDay, MINUTE_MS } from '@donata/domain';
import { needsReload, type DeviceFacts, type RepeatedFailure, type SyncRecord } from './labelState';

export type SyncOccasion =
  /** The app came forward, or the connection came back. */
  | 'return'
  /** A minute passed with the app open, or a setting changed. */
  | 'open'
  | 'background';

/** The server builds at 04:00 in Japan, and is done within the hour. */
const BUILT_BY_MS = 5 * HOUR_MS;

/** Either way round, because a clock that was wrong may have dated an event in the future. */
function timeSince(instant: number, now: number): number {
  return Math.abs(now - instant);
}

/** The wait doubles with each failure in a row. */
function hasWaited(
  { at, count }: RepeatedFailure,
  now: number,
  wait: { first: number; longest: number },
): boolean {
  return timeSince(at, now) >= Math.min(wait.first * 2 ** (count - 1), wait.longest);
}

/** Repeated reloads can corrupt the system's database, so a failed one is not hurried. */
export function mayReload({ reloadFailure }: SyncRecord, now: number): boolean {
  return (
    !reloadFailure || hasWaited(reloadFailure, now, { first: 15 * MINUTE_MS, longest: DAY_MS })
  );
}

/** Whether time alone calls for a sync. */
export function isSyncDue(
  occasion: SyncOccasion,
  device: DeviceFacts,
  record: SyncRecord,
  now: number,
): boolean {
  const { syncedAt, entryCount, downloadFailure } = record;
  if (needsReload(device) && mayReload(record, now)) return true;
  if (downloadFailure) {
    const wait = { first: MINUTE_MS / 2, longest: HOUR_MS };
    return occasion === 'return' || hasWaited(downloadFailure, now, wait);
  }
  const hasLostFiles = entryCount > 0 && !device.installed;
  if (syncedAt === null || record.tier === null || hasLostFiles) return true;
  return occasion === 'background'
    ? japanDay(syncedAt - BUILT_BY_MS) !== japanDay(now - BUILT_BY_MS)
    : timeSince(syncedAt, now) >= HOUR_MS;
}
