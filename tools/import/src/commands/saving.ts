// All that needs the Admin SDK, which is slow to load. A dry run never imports this file.
import { BUSINESSES, SOURCES, WARNINGS } from '@donata/domain';
import { UNCREDITED } from '@donata/functions/businesses/listing';
import type { Firestore } from 'firebase-admin/firestore';
import { removeDirectory } from '../directory/saveDirectory';
import type { Target } from '../importer';
import { ImportError } from '../importError';
import { removeWarnings, WARNING_SOURCES } from '../warnings/saveWarnings';

export { saveDirectory } from '../directory/saveDirectory';
export { saveRegistry } from '../registry/saveRegistry';
export { saveWarnings } from '../warnings/saveWarnings';

/** An import would overwrite the corrections that release 1.0.0 kept on the records themselves. */
export async function requireUpgraded(db: Firestore): Promise<void> {
  const [businesses, locked] = await Promise.all([
    db.collection(BUSINESSES).limit(1).get(),
    db.collection(WARNINGS).orderBy('locked').limit(1).get(),
  ]);
  if (businesses.docs.some((business) => business.get('digest')) || !locked.empty) {
    throw new ImportError(
      'This database is of an earlier release. Run "npm run data:upgrade" first.',
    );
  }
}

export async function removeSource(target: Target, id: string): Promise<void> {
  const loaded = await Promise.all(
    [SOURCES, WARNING_SOURCES].map((name) => target.db.collection(name).listDocuments()),
  );
  const ids = loaded.flat().map((source) => source.id);
  const isKnown = ids.includes(id) || id === UNCREDITED;
  if (isKnown && ((await removeDirectory(target, id)) || (await removeWarnings(target, id)))) {
    return;
  }
  throw new ImportError(`No source "${id}" is loaded. Loaded: ${ids.join(', ') || 'none'}.`);
}
