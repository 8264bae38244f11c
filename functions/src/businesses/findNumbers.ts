import { isNumber } from '@donata/domain';
import { chunk } from 'es-toolkit';
import type { CollectionReference, Firestore } from 'firebase-admin/firestore';
import { NUMBER_CORRECTIONS } from './corrections';
import { VALUES_PER_QUERY } from './documents';
import { LISTINGS } from './listing';

interface Mention {
  number: string;
  businessIds: string[];
}

async function findMentions(
  collection: CollectionReference,
  field: string,
  operator: 'in' | 'array-contains-any',
  values: unknown[],
): Promise<Mention[]> {
  const found = await Promise.all(
    chunk(values, VALUES_PER_QUERY).map((some) =>
      collection.where(field, operator, some).select(field).get(),
    ),
  );
  return found
    .flatMap(({ docs }) => docs)
    .map((it) => ({ number: it.id, businessIds: [it.get(field)].flat().map(String) }));
}

/** The numbers that any source gives to any of these businesses, shown or not. */
export function findListedNumbers(db: Firestore, businessIds: string[]): Promise<Mention[]> {
  return findMentions(db.collection(LISTINGS), 'businessIds', 'array-contains-any', businessIds);
}

/** The numbers that a moderator gave to any of these businesses. */
export async function findLinkedNumbers(db: Firestore, businessIds: string[]): Promise<Mention[]> {
  // A corporate number may have been entered as a number.
  const typed = [...businessIds, ...businessIds.map(Number).filter(Number.isSafeInteger)];
  const mentions = await findMentions(db.collection(NUMBER_CORRECTIONS), 'businessId', 'in', typed);
  return mentions.filter(({ number }) => isNumber(number));
}
