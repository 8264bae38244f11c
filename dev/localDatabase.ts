import { rm } from 'node:fs/promises';
import path from 'node:path';
import { LABEL_SNAPSHOTS } from '@donata/domain';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { ROOT } from './emulators/addresses';
import { emulatorDatabase } from './emulators/admin';
import type { Service } from './emulators/service';
import { startEmulators } from './emulators/startEmulators';
import { withoutTriggers } from './emulators/triggers';
import { loadSampleData } from './sample/loadSampleData';

const { DONATA_DATA_DIR, INIT_CWD = '' } = process.env;

/** Where the database of `npm start` lasts between runs. */
export const DATA_DIR = DONATA_DATA_DIR
  ? path.resolve(INIT_CWD, DONATA_DATA_DIR)
  : path.join(ROOT, '.local-database');

/** Saving and resetting delete this whole folder, so it is never the one that the user named. */
const SAVED_IN = path.join(DATA_DIR, 'donata-emulators');

export function resetLocalDatabase(): Promise<void> {
  return rm(SAVED_IN, { recursive: true, force: true });
}

/** Starts the emulators on the database of the last run, or on a new one with the sample data. */
export async function startLocalDatabase(onLine: (line: string) => void): Promise<Service> {
  const emulators = await startEmulators({ onLine, savedIn: SAVED_IN });
  const db = emulatorDatabase();
  // Labels are the last of the sample data, so a first run that was cut short is made again.
  const { empty: isNew } = await db.collection(LABEL_SNAPSHOTS).limit(1).get();
  if (isNew) await withoutTriggers(() => loadSampleData(db));
  // The emulator runs no schedule, so each start stands in for the nightly build.
  else await buildSnapshots(db, Date.now());
  return emulators;
}
