import { isDeepStrictEqual } from 'node:util';
import { chunk, uniq } from 'es-toolkit';
import {
  FieldPath,
  type DocumentData,
  type DocumentSnapshot,
  type Firestore,
  type Transaction,
} from 'firebase-admin/firestore';

/** Firestore's limit on the values of an `in` or `array-contains-any` filter. */
export const VALUES_PER_QUERY = 30;

export interface Session {
  db: Firestore;
  transaction: Transaction;
}

/** Reads documents in one round, and gives the way to each by its id. */
export async function readAll(
  { db, transaction }: Session,
  collection: string,
  ids: readonly string[],
): Promise<(id: string) => DocumentSnapshot> {
  const references = uniq(ids).map((id) => db.collection(collection).doc(id));
  const snapshots = references.length > 0 ? await transaction.getAll(...references) : [];
  const byId = new Map(snapshots.map((snapshot) => [snapshot.id, snapshot]));
  return (id) => {
    const snapshot = byId.get(id);
    if (!snapshot) throw new Error(`A document of ${collection} was used without being read.`);
    return snapshot;
  };
}

/** For ids of which few exist: a query is billed for what it finds, and a read by id for each id. */
export async function findExisting(
  { db, transaction }: Pick<Session, 'db'> & Partial<Session>,
  collection: string,
  ids: readonly string[],
): Promise<Map<string, DocumentData>> {
  const found = await Promise.all(
    chunk(uniq(ids), VALUES_PER_QUERY).map((some) => {
      const query = db.collection(collection).where(FieldPath.documentId(), 'in', some);
      return transaction ? transaction.get(query) : query.get();
    }),
  );
  return new Map(
    found.flatMap(({ docs }) => docs).map((snapshot) => [snapshot.id, snapshot.data()]),
  );
}

/** Makes a document hold exactly these fields, or deletes it for null. An equal one is not written. */
export function writeIfChanged(
  transaction: Transaction,
  snapshot: DocumentSnapshot,
  fields: DocumentData | null,
): void {
  if (isDeepStrictEqual(snapshot.data() ?? null, fields)) return;
  if (fields) transaction.set(snapshot.ref, fields);
  else transaction.delete(snapshot.ref);
}
