import { isDeepStrictEqual } from 'node:util';
import {
  NAME_INDEX,
  numberIdentity,
  numberRecordSchema,
  NUMBERS,
  type NameIndexDocument,
} from '@donata/domain';
import { chunk, uniq } from 'es-toolkit';
import type { DocumentSnapshot, Firestore, Transaction } from 'firebase-admin/firestore';
import { queueBusinessChange } from '../moderation/queuedNumbers';
import { readAll, writeIfChanged, type Session } from './documents';
import { mainSite, primaryOrder, sourceIdOf, type ListingRecord } from './listing';
import { isSameHolder } from './mergeListings';
import { businessDocuments, numberFields, siteEntries } from './published';
import { readBusinesses } from './readBusinesses';
import { readNumbers, type NumberState, type Revise } from './readNumbers';

/** Few enough that their documents and index entries fit a transaction's 10 MiB. */
export const NUMBERS_PER_COMMIT = 100;

function listingRecord(state: NumberState, entries: NameIndexDocument[]): ListingRecord | null {
  const { said, shown } = state;
  if (said.length === 0 && !shown) return null;
  return {
    said,
    sourceIds: said.map(sourceIdOf),
    businessIds: uniq(said.map(({ business }) => business.id)),
    shown,
    primaryOrder: shown && primaryOrder(shown),
    entryIds: entries.map(({ id }) => id),
  };
}

/** Writes the listing records, the businesses and the search entries that follow from a batch. */
async function writeListings(session: Session, batch: NumberState[]): Promise<void> {
  const businesses = (await readBusinesses(session, batch)).map((business) => ({
    ...business,
    ...(business.primary && businessDocuments(business.primary, business.numberCount)),
  }));
  const counts = new Map(businesses.map(({ snapshot, numberCount }) => [snapshot.id, numberCount]));
  // A business's first number gains a site entry when a second joins it, and loses it when alone.
  const numbers = [...batch, ...businesses.flatMap(({ rest }) => rest.first ?? [])].map((it) => ({
    ...it,
    entries: it.shown ? siteEntries(it.shown, counts.get(it.shown.business.id) ?? 0) : [],
  }));

  const due = new Map(
    [...numbers.flatMap((it) => it.entries), ...businesses.flatMap((it) => it.entry ?? [])].map(
      ({ id, fields }) => [id, fields],
    ),
  );
  const storedIds = new Set([
    ...numbers.flatMap(({ stored }) => stored?.entryIds ?? []),
    ...businesses.flatMap(({ storedEntryId }) => storedEntryId ?? []),
  ]);
  const entryOf = await readAll(session, NAME_INDEX, [...storedIds]);

  const { db, transaction } = session;
  for (const id of storedIds) writeIfChanged(transaction, entryOf(id), due.get(id) ?? null);
  for (const [id, fields] of due) {
    if (!storedIds.has(id)) transaction.set(db.collection(NAME_INDEX).doc(id), fields);
  }
  for (const { snapshot, fields = null } of businesses) {
    writeIfChanged(transaction, snapshot, fields);
  }
  for (const it of numbers) writeIfChanged(transaction, it.snapshot, listingRecord(it, it.entries));
}

/** Merges a listing into the number's public record, whose counts are written by others. */
function writeNumber(
  transaction: Transaction,
  record: DocumentSnapshot,
  { shown }: NumberState,
  now: number,
): void {
  const fields = numberFields(shown);
  const isCurrent = Object.entries(fields).every(([field, value]) =>
    isDeepStrictEqual(record.get(field) ?? null, value),
  );
  if (isCurrent) return;
  const written = { ...fields, ...numberIdentity(record.id), updatedAt: new Date(now) };
  transaction.set(record.ref, written, { merge: true });
}

/** Reports about a number's former holder would otherwise stand under the new one's name unseen. */
async function queueNewHolder(
  record: DocumentSnapshot,
  { stored, shown }: NumberState,
  now: number,
): Promise<void> {
  if (!record.exists || !shown || record.get('businessId') === shown.business.id) return;
  // The former holder may linger among the sites that share the number.
  if (stored?.shown && isSameHolder(stored.shown, { ...shown, otherSites: [] })) return;
  const change = {
    number: record.id,
    record: numberRecordSchema.parse(record.data()),
    newName: mainSite(shown).name,
  };
  await queueBusinessChange(record.ref.firestore, change, now);
}

/**
 * The one way in which listings are published. For each number it reads what the sources, the
 * registry and the moderators say, and writes the number, its business and their search entries
 * where they differ. An import passes its change as `revise`, which is saved in the same commit,
 * so the directory is whole after every commit and the work can be repeated at any time.
 */
export async function rebuildNumbers(
  db: Firestore,
  numbers: readonly string[],
  now: number,
  revise?: Revise,
): Promise<void> {
  for (const some of chunk(uniq(numbers), NUMBERS_PER_COMMIT)) {
    await db.runTransaction(async (transaction) => {
      const session = { db, transaction };
      const [batch, recordOf] = await Promise.all([
        readNumbers(session, some, revise),
        readAll(session, NUMBERS, some),
      ]);
      await writeListings(session, batch);
      for (const state of batch) {
        const record = recordOf(state.snapshot.id);
        writeNumber(transaction, record, state, now);
        if (revise) await queueNewHolder(record, state, now);
      }
    });
  }
}
