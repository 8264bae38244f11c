import {
  unlessDamaged,
  type LabelDifference,
  type LabelEntry,
  type LabelFigures,
  type LabelSnapshot,
  type LabelSource,
} from '@donata/domain';
import { changesSince } from './changesSince';
import type { Manifests } from './nextManifests';

/** How a build's entries differ from other label sets, by each set's `entries` hash. */
export type Differences = ReadonlyMap<string, LabelDifference>;

/** A set whose files are damaged is left out. */
export async function compareWith(
  source: LabelSource,
  entries: readonly LabelEntry[],
  layers: string[],
): Promise<Differences> {
  const differences = new Map<string, LabelDifference>();
  for (const layer of new Set(layers)) {
    const compared = await unlessDamaged(changesSince(source, layer, entries));
    if (compared) differences.set(layer, compared.difference);
  }
  return differences;
}

const NO_DIFFERENCE: LabelDifference = { added: 0, changed: 0, removed: 0 };

/** The public figures once the manifests have moved from `before` to these two. */
export function nextFigures(
  before: Manifests & { figures: LabelFigures | null },
  { daily, weekly }: { daily: LabelSnapshot; weekly: LabelSnapshot },
  differences: Differences,
): LabelFigures {
  function differenceFrom({ entries }: LabelSnapshot): LabelDifference | null {
    return entries === daily.entries ? NO_DIFFERENCE : (differences.get(entries) ?? null);
  }
  const hasCaughtUp = weekly.generatedAt === daily.generatedAt && weekly.entries === daily.entries;
  const formerAsOf = before.figures?.weekly.asOf ?? (before.weekly ?? weekly).generatedAt;
  return {
    daily: {
      generatedAt: daily.generatedAt,
      entryCount: daily.entryCount,
      lastUpdate: before.daily && differenceFrom(before.daily),
    },
    weekly: {
      generatedAt: weekly.generatedAt,
      entryCount: weekly.entryCount,
      asOf: hasCaughtUp ? weekly.generatedAt : formerAsOf,
      addedSince: differenceFrom(weekly)?.added ?? null,
    },
  };
}
