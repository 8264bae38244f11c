// All that needs the Admin SDK, which is slow to load. A dry run never imports this file.
import { BUSINESSES, NUMBERS, SOURCES, WARNINGS } from '@donata/domain';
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
  const [businesses, ...locked] = await Promise.all([
    db.collection(BUSINESSES).limit(1).get(),
    ...[NUMBERS, WARNINGS].map((name) => db.collection(name).orderBy('locked').limit(1).get()),
  ]);
  if (
    businesses.docs.some((business) => business.get('digest')) ||
    locked.some(({ empty }) => !empty)
  ) {
    throw new ImportError(
      'This database is of an earlier release. Run "npm run data:upgrade" first.',
    );
  }
}

const SOURCE_KINDS = [
  { kind: 'directory', collection: SOURCES, remove: removeDirectory },
  { kind: 'warnings', collection: WARNING_SOURCES, remove: removeWarnings },
];

/** The kind is needed only where a directory and a warnings sheet share an id. */
export async function removeSource(target: Target, id: string, kind?: string): Promise<void> {
  if (id === UNCREDITED) return removeDirectory(target, id);
  const loaded = await Promise.all(
    SOURCE_KINDS.filter((each) => !kind || each.kind === kind).map(async (each) => {
      const sources = await target.db.collection(each.collection).listDocuments();
      return { ...each, ids: sources.map((source) => source.id) };
    }),
  );
  const [found, other] = loaded.filter(({ ids }) => ids.includes(id));
  if (!found) {
    const known = loaded.flatMap(({ ids }) => ids).join(', ');
    throw new ImportError(`No source "${id}" is loaded. Loaded: ${known || 'none'}.`);
  }
  if (other) {
    throw new ImportError(
      `Two sources are named "${id}". Add --kind directory or --kind warnings.`,
    );
  }
  await found.remove(target, id);
}
