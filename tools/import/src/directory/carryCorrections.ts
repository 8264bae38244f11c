import { corporateNumberOf, nameKey } from '@donata/domain';
import { BUSINESS_CORRECTIONS } from '@donata/functions/businesses/corrections';
import { findExisting } from '@donata/functions/businesses/documents';
import type { Organisation } from '@donata/functions/businesses/listing';
import type { Firestore } from 'firebase-admin/firestore';

/** Whether an edition knows a business by another id, as when it adds the corporate number. */
export function hasNewId(loaded: Organisation, given: Organisation): boolean {
  const leftSurrogate = loaded.id !== given.id && corporateNumberOf(loaded.id) === null;
  return leftSurrogate && nameKey(loaded.name) === nameKey(given.name);
}

/** Copies each business's correction from its former id to its new one, unless that has its own. */
export async function carryCorrections(
  db: Firestore,
  formerIds: Map<string, string>,
): Promise<void> {
  const corrections = await findExisting({ db }, BUSINESS_CORRECTIONS, [...formerIds.values()]);
  for (const [id, formerId] of formerIds) {
    const correction = corrections.get(formerId);
    if (!correction) continue;
    const own = await db.collection(BUSINESS_CORRECTIONS).doc(id).get();
    if (!own.exists) await own.ref.set(correction);
  }
}
