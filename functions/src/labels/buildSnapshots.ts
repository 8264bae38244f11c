import type { LabelSnapshot } from '@donata/domain';
import { compact } from 'es-toolkit';
import type { Firestore } from 'firebase-admin/firestore';
import { readCandidates } from './candidates';
import { chooseEntries } from './chooseEntries';
import { chunkStore, clearOldChunks } from './chunkStore';
import { compareWith } from './figures';
import { publish, readManifests } from './manifests';
import type { BuiltContent } from './nextManifests';
import { writeCorrection } from './writeCorrection';
import { writeVersion } from './writeVersion';

interface BuildOptions {
  /** Removals and corrections reach the weekly tier too, without waiting for its turn. */
  isUrgent?: boolean;
}

/**
 * Builds today's labels and returns the manifests that it published. Files never change and the
 * manifests go last, so a crash or a second run at the same time harms nothing.
 */
export async function buildSnapshots(
  db: Firestore,
  now: number,
  { isUrgent = false }: BuildOptions = {},
): Promise<LabelSnapshot[]> {
  const startedFrom = await readManifests(db);
  const { daily, weekly } = startedFrom;
  const entries = chooseEntries(await readCandidates(db, now));
  const store = chunkStore(db, now);
  const content: BuiltContent = isUrgent
    ? await writeCorrection(store, entries, startedFrom)
    : { latest: await writeVersion(store, entries, daily) };

  const otherSets = compact([daily, weekly, content.correctedWeekly]).map((set) => set.entries);
  const differences = await compareWith(store, entries, otherSets);
  const published = await publish(db, { ...content, startedFrom, differences }, now);

  // A device may be halfway through a snapshot that was replaced a moment ago.
  await clearOldChunks(db, compact([daily, weekly, ...published]), now);
  return published;
}
