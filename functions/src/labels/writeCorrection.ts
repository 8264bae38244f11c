import { readLayer, unlessDamaged, type LabelEntry, type LabelDestination } from '@donata/domain';
import { intersectionBy } from 'es-toolkit';
import type { BuiltContent, Manifests } from './nextManifests';
import { writeVersion } from './writeVersion';

/**
 * Writes a version for each tier, for a removal that cannot wait for Monday. The weekly one has
 * today's labels for the numbers that it had already, and no others.
 */
export async function writeCorrection(
  store: LabelDestination,
  entries: readonly LabelEntry[],
  { daily, weekly }: Manifests,
): Promise<BuiltContent> {
  const inWeekly = weekly && (await unlessDamaged(readLayer(store, weekly.entries)));
  const kept = intersectionBy(entries, inWeekly ?? entries, ({ number }) => number);
  // The daily updates lead through the corrected set, so that a free device can follow them from
  // there on Monday and need not download everything.
  const correctedDaily = await writeVersion(store, kept, daily);
  return {
    latest: await writeVersion(store, entries, correctedDaily),
    correctedWeekly: await writeVersion(store, kept, weekly),
  };
}
