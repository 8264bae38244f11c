import {
  chunksOfLayer,
  countChanges,
  MAX_OVERLAY_ENTRIES,
  mergeEntries,
  readChunks,
  readHashed,
  readLayer,
  readUpdates,
  unlessDamaged,
  writeLayer,
  type LabelEntry,
  type LabelSet,
  type LabelSnapshot,
  type LabelSource,
  type LabelUpdate,
} from '@donata/domain';
import type { CallLabels } from '../../../modules/call-labels/types';
import { removeUnused } from './folder';
import type { SyncOptions } from './types';

export interface Transfer extends Pick<SyncOptions, 'onProgress'> {
  device: CallLabels;
  server: LabelSource;
  snapshot: LabelSnapshot;
}

type Layers = Pick<LabelSet, 'base' | 'overlay' | 'overlayCount' | 'unloaded'>;

/** Few enough that on a line throttled to 128 kbit/s each read still meets its deadline. */
const PARALLEL_READS = 4;

/** A file that an interrupted run already fetched is not fetched again. */
async function fetchFile({ device, server }: Transfer, hash: string): Promise<void> {
  if (await unlessDamaged(readHashed(device, hash))) return;
  await device.writeFile(hash, await readHashed(server, hash));
}

async function fetchChunks(transfer: Transfer, hashes: string[]): Promise<void> {
  for (let done = 0; done < hashes.length; done += PARALLEL_READS) {
    transfer.onProgress?.({ step: 'downloading', fraction: done / hashes.length });
    const batch = hashes.slice(done, done + PARALLEL_READS);
    const reads = batch.map((hash) => fetchFile(transfer, hash));
    // A failure is reported only once the other reads have ended, so none writes after the run.
    await Promise.allSettled(reads);
    await Promise.all(reads);
  }
  transfer.onProgress?.({ step: 'downloading', fraction: 1 });
}

async function downloadAll(transfer: Transfer): Promise<Layers> {
  const { device, snapshot } = transfer;
  const base = snapshot.entries;
  await fetchFile(transfer, base);
  const chunks = await chunksOfLayer(device, base);
  await removeUnused(device, [base, ...chunks]);
  await fetchChunks(transfer, chunks);
  return { base, overlay: await writeLayer(device, []), overlayCount: 0, unloaded: 'all' };
}

/** The updates that lead from the installed set, or null across a gap or if they are too many. */
async function findUpdates(
  { server, snapshot }: Transfer,
  installed: LabelSet,
): Promise<LabelUpdate[] | null> {
  const listed = await readUpdates(server, snapshot.updates);
  const first = listed.map(({ from }) => from).lastIndexOf(installed.snapshot);
  if (first < 0) return null;
  const updates = listed.slice(first);
  const room = Math.min(MAX_OVERLAY_ENTRIES, snapshot.entryCount) - installed.overlayCount;
  return countChanges(updates) <= room ? updates : null;
}

async function downloadChanges(transfer: Transfer, installed: LabelSet): Promise<Layers | null> {
  const { device } = transfer;
  const updates = await findUpdates(transfer, installed);
  if (!updates) return null;
  const hashes = updates.flatMap(({ chunks }) => chunks);
  await fetchChunks(transfer, hashes);

  let changes: LabelEntry[] = [];
  for (const { chunks } of updates) {
    changes = mergeEntries(changes, await readChunks(device, chunks));
  }
  const overlay = mergeEntries(await readLayer(device, installed.overlay), changes);
  return {
    base: installed.base,
    overlay: await writeLayer(device, overlay),
    overlayCount: overlay.length,
    // The changes alone are enough only for a system that is known to hold the installed set.
    unloaded: installed.unloaded === 'none' ? await writeLayer(device, changes) : 'all',
  };
}

/** Puts a snapshot's layers beside the installed set, which stays in use and untouched. */
export async function download(transfer: Transfer, installed: LabelSet | null): Promise<Layers> {
  const updated = installed && (await unlessDamaged(downloadChanges(transfer, installed)));
  return updated ?? downloadAll(transfer);
}
