import { isDeepStrictEqual } from 'node:util';
import { WARNINGS, type Warning } from '@donata/domain';
import { readAll, writeIfChanged } from '@donata/functions/businesses/documents';
import { chunk, uniq, without } from 'es-toolkit';
import type { DocumentData, Firestore, QueryDocumentSnapshot } from 'firebase-admin/firestore';
import type { Target } from '../importer';
import { confirmDrop, isOlder, requireComparable, type EditionDate } from '../sources/editions';

export const WARNING_SOURCES = 'warningSources';
export const IMPORTED_WARNINGS = 'importedWarnings';

const WARNINGS_PER_COMMIT = 100;

/** `importedWarnings/{warning id}`. Wherever the warning differs from it, a moderator has spoken. */
export interface ImportedWarning {
  sourceIds: string[];
  said: DocumentData;
}

/** A warning once an import has spoken. Fields that a moderator edited, or a deletion, stand. */
function mergeWarning(
  current: DocumentData | undefined,
  last: DocumentData | undefined,
  said: DocumentData,
): DocumentData | null {
  if (!last) return { ...current, ...said };
  if (!current) return null;
  const unedited = Object.entries(said).filter(([field]) =>
    isDeepStrictEqual(current[field], last[field]),
  );
  return { ...current, ...Object.fromEntries(unedited) };
}

/** Saves a source's warnings by id, and withdraws those with no fields. A trigger counts them. */
async function writeWarnings(
  db: Firestore,
  sourceId: string,
  changes: Map<string, DocumentData | null>,
): Promise<void> {
  for (const ids of chunk([...changes.keys()], WARNINGS_PER_COMMIT)) {
    await db.runTransaction(async (transaction) => {
      const [warningOf, importedOf] = await Promise.all([
        readAll({ db, transaction }, WARNINGS, ids),
        readAll({ db, transaction }, IMPORTED_WARNINGS, ids),
      ]);
      for (const id of ids) {
        const [warning, imported, said] = [warningOf(id), importedOf(id), changes.get(id)];
        const last = imported.data() as ImportedWarning | undefined;
        const others = without(last?.sourceIds ?? [], sourceId);
        if (said) {
          const sourceIds = uniq([...(last?.sourceIds ?? []), sourceId]);
          writeIfChanged(transaction, warning, mergeWarning(warning.data(), last?.said, said));
          writeIfChanged(transaction, imported, { sourceIds, said });
        } else if (others.length > 0) transaction.update(imported.ref, { sourceIds: others });
        else transaction.delete(warning.ref).delete(imported.ref);
      }
    });
  }
}

async function readLoaded(db: Firestore, sourceId: string): Promise<QueryDocumentSnapshot[]> {
  const loaded = db.collection(IMPORTED_WARNINGS).where('sourceIds', 'array-contains', sourceId);
  return (await loaded.get()).docs;
}

/** Makes a source's warnings those of an edition, unless a newer edition is loaded. */
export async function saveWarnings(
  { db, output }: Target,
  { id: sourceId, date }: { id: string; date: EditionDate },
  warnings: Warning[],
): Promise<void> {
  const source = await db.collection(WARNING_SOURCES).doc(sourceId).get();
  const loadedDate = source.get('date') as EditionDate | undefined;
  requireComparable(date, loadedDate ? [loadedDate] : []);
  if (isOlder(date, loadedDate)) {
    output.tally('ignored, since a newer edition is loaded', warnings.length);
    return;
  }

  const changes = new Map<string, DocumentData | null>(
    warnings.map(({ id, ...said }) => [id, said]),
  );
  const loaded = await readLoaded(db, sourceId);
  const dropped = loaded.filter(({ id }) => !changes.has(id));
  // A corrected row keeps its number or its link.
  const marks = new Set<unknown>(warnings.flatMap(({ number, sourceUrl }) => [number, sourceUrl]));
  await confirmDrop(output, {
    sourceId,
    loaded: loaded.length,
    dropped: dropped.length,
    isRelated: loaded.some(
      (it) => marks.has(it.get('said.number')) || marks.has(it.get('said.sourceUrl')),
    ),
  });

  if (date !== loadedDate) await source.ref.set({ date });
  for (const { id } of dropped) changes.set(id, null);
  await writeWarnings(db, sourceId, changes);
  output.tally('added', warnings.length - loaded.length + dropped.length);
  output.tally('removed', dropped.length);
}

/** Withdraws all of a source's warnings. */
export async function removeWarnings({ db, output }: Target, sourceId: string): Promise<void> {
  const loaded = await readLoaded(db, sourceId);
  await writeWarnings(db, sourceId, new Map(loaded.map(({ id }) => [id, null])));
  await db.collection(WARNING_SOURCES).doc(sourceId).delete();
  output.tally('warnings removed', loaded.length);
}
