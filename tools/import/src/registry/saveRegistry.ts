import { isDeepStrictEqual } from 'node:util';
import { BUSINESSES } from '@donata/domain';
import { findExisting, VALUES_PER_QUERY } from '@donata/functions/businesses/documents';
import { findLinkedNumbers, findListedNumbers } from '@donata/functions/businesses/findNumbers';
import { REGISTRY, type RegistryRecord } from '@donata/functions/businesses/listing';
import { rebuildNumbers } from '@donata/functions/businesses/rebuildNumbers';
import { uniq } from 'es-toolkit';
import type { Target } from '../importer';
import type { RegistryChange } from './registryImporter';

const CHANGES_PER_COMMIT = 10 * VALUES_PER_QUERY;

/** An older row changes nothing, and only a later one undoes a closure. */
function supersedes(record: RegistryRecord, stored: RegistryRecord): boolean {
  if (isDeepStrictEqual(record, stored)) return false;
  return 'ended' in stored
    ? record.updatedOn > stored.updatedOn
    : record.updatedOn >= stored.updatedOn;
}

async function saveChanges(target: Target, changes: RegistryChange[], all: boolean): Promise<void> {
  const { db, output } = target;
  const ids = uniq(changes.map(({ corporateNumber }) => corporateNumber));
  const [businesses, records, linked] = await Promise.all([
    db.getAll(...ids.map((id) => db.collection(BUSINESSES).doc(id))),
    findExisting({ db }, REGISTRY, ids),
    findLinkedNumbers(db, ids),
  ]);
  // Most corporations are unknown here, and are spared the search for their numbers.
  const sought = uniq([
    ...businesses.filter(({ exists }) => exists).map(({ id }) => id),
    ...records.keys(),
    ...changes.filter((change) => 'ended' in change).map((change) => change.corporateNumber),
  ]);
  const mentions = [...(await findListedNumbers(db, sought)), ...linked];
  const listed = new Set(mentions.flatMap(({ businessIds }) => businessIds));

  const written = new Map<string, RegistryRecord>();
  for (const { corporateNumber: id, ...record } of changes) {
    const stored = written.get(id) ?? (records.get(id) as RegistryRecord | undefined);
    // Every closure is kept, so that a directory loaded later cannot list the closed business.
    const isWanted = all || listed.has(id) || 'ended' in record;
    if (stored ? supersedes(record, stored) : isWanted) written.set(id, record);
    else output.tally(stored ? 'unchanged' : 'not stored, since no directory lists them', 1);
  }

  const batch = db.batch();
  for (const [id, record] of written) batch.set(db.collection(REGISTRY).doc(id), record);
  if (written.size > 0) await batch.commit();
  output.tally('names and closures stored', written.size);
  // Those with no change too, in case an earlier run was interrupted between these two steps.
  await rebuildNumbers(
    db,
    mentions.map(({ number }) => number),
    Date.now(),
  );
}

/** Stores closures, and the names of listed businesses or, with `all`, of every corporation. */
export async function saveRegistry(
  target: Target,
  runs: AsyncIterable<RegistryChange[]>,
  { all = false } = {},
): Promise<void> {
  const waiting: RegistryChange[] = [];
  for await (const run of runs) {
    for (const change of run) {
      if (waiting.push(change) === CHANGES_PER_COMMIT) {
        await saveChanges(target, waiting.splice(0), all);
      }
    }
  }
  if (waiting.length > 0) await saveChanges(target, waiting, all);
}
