import type { Firestore } from 'firebase-admin/firestore';
import { onDocumentWritten } from 'firebase-functions/firestore';
import type { EventHandlerOptions } from 'firebase-functions/options';
import { database } from '../runtime/database';

type DocumentPath = `${string}/{id}`;

/**
 * A trigger that hands on only the id of the document that changed. Events arrive at least once
 * and in any order, so what they carry may be stale. A failed run is retried, since a lost event
 * would leave a count wrong for good.
 */
export function onWritten(
  collection: string,
  settle: (db: Firestore, id: string, now: number) => Promise<unknown>,
  options: EventHandlerOptions = {},
): ReturnType<typeof onDocumentWritten<DocumentPath>> {
  return onDocumentWritten<DocumentPath>(
    { ...options, document: `${collection}/{id}`, retry: true },
    ({ params }) => settle(database(), params.id, Date.now()),
  );
}
