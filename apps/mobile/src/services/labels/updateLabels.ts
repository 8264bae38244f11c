import {
  LABEL_SET_FILE,
  writeLabelSet,
  type LabelSet,
  type LabelSnapshot,
  type LabelTemplates,
  type Tier,
} from '@donata/domain';
import { Failure } from '@/utils/failure';
import type { CallLabels } from '../../../modules/call-labels/types';
import { download } from './download';
import { readCompleteSet, removeDamaged, removeUnused } from './folder';
import { asLabelError } from './labelError';
import { acceptsReload, reloadSystem } from './system';
import type { LabelServer, SyncOptions, SyncResult } from './types';

async function install(device: CallLabels, set: LabelSet): Promise<LabelSet> {
  await writeLabelSet(device, set);
  return set;
}

/** The installed set, in the language of the templates. */
async function reword(
  device: CallLabels,
  { warning, reports }: LabelTemplates,
): Promise<LabelSet | null> {
  const set = await readCompleteSet(device);
  if (!set || (set.warning === warning && set.reports === reports)) return set;
  return install(device, { ...set, warning, reports, unloaded: 'all' });
}

async function readAllowedSnapshot(server: LabelServer, tier: Tier): Promise<LabelSnapshot | null> {
  try {
    return await server.readSnapshot(tier);
  } catch (error) {
    const isRefused = error instanceof Failure && error.kind === 'refused';
    if (tier === 'daily' && isRefused) return server.readSnapshot('weekly');
    throw error;
  }
}

async function catchUp(
  device: CallLabels,
  server: LabelServer,
  { tier: wanted, templates, onProgress }: SyncOptions,
): Promise<SyncResult> {
  const installed = await reword(device, templates);
  const snapshot = await readAllowedSnapshot(server, wanted);

  // An install whose plan has ended keeps what it has until a newer weekly snapshot exists.
  if (!snapshot || (installed && snapshot.generatedAt <= installed.generatedAt)) {
    const { entryCount = 0, generatedAt = null } = installed ?? {};
    return { outcome: 'unchanged', tier: snapshot?.tier ?? wanted, entryCount, generatedAt };
  }

  const { tier, entries, entryCount, generatedAt } = snapshot;
  if (installed?.snapshot === entries) {
    await install(device, { ...installed, generatedAt });
    return { outcome: 'unchanged', tier, entryCount, generatedAt };
  }

  const layers = await download({ device, server, snapshot, onProgress }, installed);
  await install(device, { snapshot: entries, generatedAt, entryCount, ...layers, ...templates });
  return { outcome: 'updated', tier, entryCount, generatedAt };
}

/** After a reload was skipped or failed, nobody knows what the system holds. */
async function requireFullReload(device: CallLabels, set: LabelSet): Promise<void> {
  if (set.unloaded !== 'all') await install(device, { ...set, unloaded: 'all' });
}

/** Reloads only after a change, because repeated reloads can corrupt the system's database. */
async function loadIntoSystem(device: CallLabels, { onProgress }: SyncOptions): Promise<void> {
  const set = await readCompleteSet(device);
  if (!set || set.unloaded === 'none') return;
  if (!(await acceptsReload(device))) return requireFullReload(device, set);
  onProgress?.({ step: 'installing' });
  try {
    await reloadSystem(device);
  } catch (error) {
    await requireFullReload(device, set);
    // A busy system may still be reading the previous set's files.
    if (asLabelError(error).kind !== 'system_busy') await removeUnused(device);
    await removeDamaged(device);
    throw error;
  }
  await install(device, { ...set, unloaded: 'none' });
}

/** The sync routine. Stopped at any point, it leaves a whole set, and the next run carries on. */
export async function updateLabels(
  device: CallLabels,
  server: LabelServer,
  options: SyncOptions,
): Promise<SyncResult> {
  options.onProgress?.({ step: 'checking' });
  // A new language, or a reload that failed last time, is loaded even if the server is away.
  const result = await catchUp(device, server, options).finally(() =>
    loadIntoSystem(device, options),
  );
  await removeUnused(device);
  return result;
}

export async function removeLabels(device: CallLabels): Promise<void> {
  await device.removeFile(LABEL_SET_FILE);
  await removeUnused(device);
  if (await acceptsReload(device)) await reloadSystem(device);
}
