import {
  chunksOfLayer,
  DAY_MS,
  fromBase64,
  LABEL_CHUNKS,
  labelChunkSchema,
  readUpdates,
  toBase64,
  unlessDamaged,
  type LabelSource,
  type LabelDestination,
} from '@donata/domain';
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import type { VersionContent } from './writeVersion';

/** A week in use as the weekly snapshot, and a week to spare. */
const GRACE_MS = 14 * DAY_MS;

export function chunkStore(db: Firestore, now: number): LabelDestination {
  const chunks = db.collection(LABEL_CHUNKS);
  return {
    async readFile(hash) {
      const chunk = labelChunkSchema.safeParse((await chunks.doc(hash).get()).data()).data;
      return chunk ? fromBase64(chunk.data) : null;
    },
    async writeFile(hash, bytes) {
      await chunks.doc(hash).set({ data: toBase64(bytes), writtenAt: Timestamp.fromMillis(now) });
    },
  };
}

async function filesOf(source: LabelSource, version: VersionContent): Promise<string[]> {
  const base = (await unlessDamaged(chunksOfLayer(source, version.entries))) ?? [];
  const updates = (await unlessDamaged(readUpdates(source, version.updates))) ?? [];
  return [version.entries, ...base, version.updates, ...updates.flatMap(({ chunks }) => chunks)];
}

/** Deletes the chunks that are past their grace period and belong to no version in use. */
export async function clearOldChunks(
  db: Firestore,
  inUse: readonly VersionContent[],
  now: number,
): Promise<void> {
  const source = chunkStore(db, now);
  const used = new Set(
    (await Promise.all(inUse.map((version) => filesOf(source, version)))).flat(),
  );
  const { docs } = await db
    .collection(LABEL_CHUNKS)
    .where('writtenAt', '<', Timestamp.fromMillis(now - GRACE_MS))
    .select()
    .get();

  // The precondition spares a chunk that another run has just written again. Any other delete
  // that fails is made up by the next build.
  const writer = db.bulkWriter();
  const deletes = docs
    .filter(({ id }) => !used.has(id))
    .map(({ ref, updateTime }) => writer.delete(ref, { lastUpdateTime: updateTime }));
  await Promise.allSettled([...deletes, writer.close()]);
}
