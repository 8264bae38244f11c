import {
  DAY_MS,
  LABEL_FORMAT,
  startOfJapanDay,
  type LabelSnapshot,
  type Tier,
} from '@donata/domain';
import type { VersionContent } from './writeVersion';

export type Manifests = Record<Tier, LabelSnapshot | null>;

export interface BuiltContent {
  latest: VersionContent;
  /** What the weekly tier gets at once, if it is not its turn for the latest. */
  correctedWeekly?: VersionContent;
}

const A_MONDAY = startOfJapanDay('2024-01-01');

function japanWeek(instant: number): number {
  return Math.floor((instant - A_MONDAY) / (7 * DAY_MS));
}

/**
 * Weekly moves with the first build of each Japanese week, so a missed Monday is made up on
 * Tuesday. An empty set, as of a build before any data was loaded, does not use the week up.
 */
function isWeeklyDue(weekly: LabelSnapshot | null, now: number): boolean {
  return !weekly || weekly.entryCount === 0 || japanWeek(now) > japanWeek(weekly.generatedAt);
}

/** The manifests that a build which began at `now` publishes, the daily one first. */
export function nextManifests(
  { daily, weekly }: Manifests,
  latest: VersionContent,
  now: number,
  correctedWeekly?: VersionContent,
): LabelSnapshot[] {
  const isOvertaken = daily !== null && daily.generatedAt >= now;
  if (isOvertaken) return [];

  function after(
    previous: LabelSnapshot | null,
    tier: Tier,
    content: VersionContent,
  ): LabelSnapshot {
    const version = (previous?.version ?? 0) + (previous?.entries === content.entries ? 0 : 1);
    return { format: LABEL_FORMAT, tier, version, generatedAt: now, ...content };
  }
  const weeklyContent = isWeeklyDue(weekly, now) ? latest : correctedWeekly;
  if (!weeklyContent) return [after(daily, 'daily', latest)];
  // A device takes only a later set than its own, so one that lacks numbers must be the earlier.
  const generatedAt = weeklyContent.entries === latest.entries ? now : now - 1;
  const nextWeekly = { ...after(daily, 'weekly', weeklyContent), generatedAt };
  return [after(nextWeekly, 'daily', latest), nextWeekly];
}
