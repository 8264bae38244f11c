// All that needs the Admin SDK, which is slow to load. A dry run never imports this file.
import { SOURCES } from '@donata/domain';
import { removeDirectory } from '../directory/saveDirectory';
import type { Target } from '../importer';
import { ImportError } from '../importError';
import { removeWarnings, WARNING_SOURCES } from '../warnings/saveWarnings';

export { openDatabase } from '../database';
export { saveDirectory } from '../directory/saveDirectory';
export { saveRegistry } from '../registry/saveRegistry';
export { saveWarnings } from '../warnings/saveWarnings';

export async function removeSource(target: Target, id: string): Promise<void> {
  if ((await removeDirectory(target, id)) || (await removeWarnings(target, id))) return;
  const loaded = await Promise.all(
    [SOURCES, WARNING_SOURCES].map((name) => target.db.collection(name).listDocuments()),
  );
  const ids = loaded.flat().map((source) => source.id);
  throw new ImportError(`No source "${id}" is loaded. Loaded: ${ids.join(', ') || 'none'}.`);
}
