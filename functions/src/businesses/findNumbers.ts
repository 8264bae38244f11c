import { chunk } from 'es-toolkit';
import type { Firestore } from 'firebase-admin/firestore';
import { NUMBER_CORRECTIONS } from './corrections';
import { VALUES_PER_QUERY } from './documents';
import { LISTINGS } from './listing';

interface Mention {
  number: string;
  businessIds: string[];
}

/** The numbers that any source or moderator gives to any of these businesses, shown or not. */
export async function findNumbers(db: Firestore, businessIds: string[]): Promise<Mention[]> {
  async function find(
    collection: string,
    field: string,
    operator: 'in' | 'array-contains-any',
    values: unknown[],
  ): Promise<Mention[]> {
    const { docs } = await db
      .collection(collection)
      .where(field, operator, values)
      .select(field)
      .get();
    return docs.map((it) => ({ number: it.id, businessIds: [it.get(field)].flat().map(String) }));
  }

  // A moderator may have entered a corporate number as a number.
  const typed = [...businessIds, ...businessIds.map(Number).filter(Number.isSafeInteger)];
  const found = await Promise.all([
    ...chunk(businessIds, VALUES_PER_QUERY).map((ids) =>
      find(LISTINGS, 'businessIds', 'array-contains-any', ids),
    ),
    ...chunk(typed, VALUES_PER_QUERY).map((ids) =>
      find(NUMBER_CORRECTIONS, 'businessId', 'in', ids),
    ),
  ]);
  return found.flat();
}
