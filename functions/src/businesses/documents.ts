import { isDeepStrictEqual } from 'node:util';
import { uniq } from 'es-toolkit';
import type {
  DocumentData,
  DocumentSnapshot,
  Firestore,
  Transaction,
} from 'firebase-admin/firestore';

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
