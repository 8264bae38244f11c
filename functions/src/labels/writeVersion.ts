import {
  countChanges,
  MAX_OVERLAY_ENTRIES,
  readUpdates,
  unlessDamaged,
  writeChunks,
  writeLayer,
  writeUpdates,
  type LabelEntry,
  type LabelSnapshot,
  type LabelDestination,
  type LabelUpdate,
} from '@donata/domain';
import { changesSince } from './changesSince';

export type VersionContent = Pick<LabelSnapshot, 'entryCount' | 'entries' | 'updates'>;

/** Five weeks of daily builds. A device that is further behind downloads everything. */
const MAX_UPDATES = 35;

/** The previous version's updates and today's, less those too far back for any device to use. */
async function extendUpdates(
  store: LabelDestination,
  previous: VersionContent,
  entries: readonly LabelEntry[],
): Promise<LabelUpdate[]> {
  const { changes } = await changesSince(store, previous.entries, entries);
  if (changes.length > MAX_OVERLAY_ENTRIES) return [];

  const chunks = (await writeChunks(store, changes)).map(({ hash }) => hash);
  const today = { from: previous.entries, changeCount: changes.length, chunks };
  const updates = [...(await readUpdates(store, previous.updates)), today].slice(-MAX_UPDATES);
  while (countChanges(updates) > MAX_OVERLAY_ENTRIES) updates.shift();
  return updates;
}

/** Writes a version's files: all its entries for new devices, and its changes for the others. */
export async function writeVersion(
  store: LabelDestination,
  entries: readonly LabelEntry[],
  previous: VersionContent | null,
): Promise<VersionContent> {
  const layer = await writeLayer(store, entries);
  // If the previous version is damaged, this one starts afresh and every device downloads it whole.
  const updates =
    previous &&
    (await unlessDamaged(
      previous.entries === layer
        ? readUpdates(store, previous.updates)
        : extendUpdates(store, previous, entries),
    ));
  return {
    entryCount: entries.length,
    entries: layer,
    updates: await writeUpdates(store, updates ?? []),
  };
}
