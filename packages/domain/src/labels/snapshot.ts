import { z } from 'zod';
import { instantSchema } from '../records';
import {
  LABEL_FORMAT,
  labelHashSchema,
  readTable,
  writeTable,
  type LabelSource,
  type LabelDestination,
} from './files';

export const LABEL_SNAPSHOTS = 'labelSnapshots';
export const LABEL_CHUNKS = 'labelChunks';

/** `labelSnapshots/{tier}`: the manifest. It stays tiny, because every install reads it daily. */
export const labelSnapshotSchema = z.object({
  format: z.literal(LABEL_FORMAT),
  tier: z.enum(['daily', 'weekly']),
  /** Both tiers count along one line. A build that changes nothing keeps its version. */
  version: z.int().positive(),
  generatedAt: instantSchema,
  entryCount: z.int().nonnegative(),
  /** The layer that holds every entry. Equal hashes mean equal labels. */
  entries: labelHashSchema,
  /** The file that lists the updates leading here. */
  updates: labelHashSchema,
});

export type LabelSnapshot = z.infer<typeof labelSnapshotSchema>;

/** `labelChunks/{hash}`: one label file in base64. */
export const labelChunkSchema = z.object({ data: z.string() });

/** The most changes that a device keeps on top of its base. Past it, it takes a new base. */
export const MAX_OVERLAY_ENTRIES = 100_000;

/** The additions, changes and removals between one version and the next. */
export interface LabelUpdate {
  /** The `entries` hash of the snapshot that it applies to. */
  from: string;
  changeCount: number;
  chunks: string[];
}

export function countChanges(updates: readonly LabelUpdate[]): number {
  return updates.reduce((sum, { changeCount }) => sum + changeCount, 0);
}

export function writeUpdates(
  store: LabelDestination,
  updates: readonly LabelUpdate[],
): Promise<string> {
  const rows = updates.map(({ from, changeCount, chunks }) => [from, changeCount, ...chunks]);
  return writeTable(store, rows);
}

/** Oldest first. Each leads to the next one's `from`, and the last to the snapshot itself. */
export async function readUpdates(source: LabelSource, hash: string): Promise<LabelUpdate[]> {
  const rows = await readTable(source, hash);
  return rows.map(([from = '', count, ...chunks]) => ({
    from,
    changeCount: Number(count),
    chunks,
  }));
}
