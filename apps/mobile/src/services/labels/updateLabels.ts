import {
  LABEL_SET_FILE,
  writeLabelSet,
  type LabelSet,
  type LabelSnapshot,
  type LabelTemplates,
} from '@donata/domain';
import { unlessAborted } from '@/utils/abort';
import { Failure } from '@/utils/failure';
import type { CallLabels } from '../../../modules/call-labels/types';
import { download, type Transfer } from './download';
import { readCompleteSet, removeDamaged, removeUnused } from './folder';
import { asLabelError, ReloadError } from './labelError';
import { acceptsReload, reloadSystem } from './system';
import type { LabelServer, SyncOptions } from './types';

/** Puts the installed set into the language of the templates. Says whether that changed it. */
async function reword(device: CallLabels, { warning, reports }: LabelTemplates): Promise<boolean> {
  const set = await readCompleteSet(device);
  if (!set || (set.warning === warning && set.reports === reports)) return false;
  await writeLabelSet(device, { ...set, warning, reports, unloaded: 'all' });
  return true;
}

async function installSnapshot(
  transfer: Omit<Transfer, 'snapshot'>,
  snapshot: LabelSnapshot | null,
  templates: LabelTemplates,
): Promise<void> {
  const { device } = transfer;
  const installed = await readCompleteSet(device);
  // An install whose plan has ended keeps what it has until a newer weekly snapshot exists.
  if (!snapshot || (installed && snapshot.generatedAt <= installed.generatedAt)) return;

  const { entries, entryCount, generatedAt } = snapshot;
  if (installed?.snapshot === entries) {
    await writeLabelSet(device, { ...installed, generatedAt });
  } else {
    const layers = await download({ ...transfer, snapshot }, installed);
    await writeLabelSet(device, {
      snapshot: entries,
      generatedAt,
      entryCount,
      ...layers,
      ...templates,
    });
  }
}

async function fetchNewest(
  device: CallLabels,
  server: LabelServer,
  { tier, templates, onProgress }: SyncOptions,
): Promise<void> {
  const transfer = { device, server, onProgress };
  const snapshot = await server.readSnapshot(tier).catch(async (error: unknown) => {
    // The weekly labels need no identity. They are better than none, but the sync has still failed.
    if (tier === 'daily' && error instanceof Failure) {
      await installSnapshot(transfer, await server.readSnapshot('weekly'), templates);
    }
    throw error;
  });
  await installSnapshot(transfer, snapshot, templates);
}

/** After a reload was skipped or failed, nobody knows what the system holds. */
async function requireFullReload(device: CallLabels, set: LabelSet): Promise<void> {
  if (set.unloaded !== 'all') await writeLabelSet(device, { ...set, unloaded: 'all' });
}

/** Reloads only after a change, because repeated reloads can corrupt the system's database. */
async function loadIntoSystem(
  device: CallLabels,
  { onProgress, mayReload = true, signal }: SyncOptions,
): Promise<void> {
  const set = await readCompleteSet(device);
  if (!set || set.unloaded === 'none') return;
  if (!mayReload || !(await acceptsReload(device))) return requireFullReload(device, set);
  onProgress?.({ step: 'installing' });
  try {
    await unlessAborted(signal, () => reloadSystem(device));
  } catch (error) {
    await requireFullReload(device, set);
    if (signal?.aborted) throw error;
    // A busy system may still be reading the previous set's files.
    if (asLabelError(error).kind !== 'system_busy') await removeUnused(device);
    await removeDamaged(device);
    throw error;
  }
  await writeLabelSet(device, { ...set, unloaded: 'none' });
}

function abortable(server: LabelServer, signal: AbortSignal | undefined): LabelServer {
  return {
    readSnapshot: (tier) => unlessAborted(signal, () => server.readSnapshot(tier)),
    readFile: (hash) => unlessAborted(signal, () => server.readFile(hash)),
  };
}

/** The sync routine. Stopped at any point, it leaves a whole set, and the next run carries on. */
export async function updateLabels(
  device: CallLabels,
  server: LabelServer,
  options: SyncOptions,
): Promise<void> {
  const load = (): Promise<void> =>
    loadIntoSystem(device, options).catch((error: unknown) => {
      throw new ReloadError(asLabelError(error).kind, error);
    });

  // A new language does not wait for the server.
  if (await reword(device, options.templates)) await load();
  options.onProgress?.({ step: 'checking' });
  // Whatever is on the device is loaded, even if the server is away.
  await fetchNewest(device, abortable(server, options.signal), options).finally(load);
  await removeUnused(device);
}

export async function removeLabelFiles(device: CallLabels): Promise<void> {
  await device.removeFile(LABEL_SET_FILE);
  await removeUnused(device);
}

/** Has the system drop the labels that it loaded from files which are now gone. */
export async function unloadLabels(device: CallLabels): Promise<void> {
  if (await acceptsReload(device)) await reloadSystem(device);
}
