import { isOutdatedEvidence, WARNINGS, warningSchema } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';

/** Whether a number has a warning that is recent enough to label its calls. */
export async function hasCurrentWarning(
  db: Firestore,
  number: string,
  now: number,
): Promise<boolean> {
  const { docs } = await db.collection(WARNINGS).where('number', '==', number).get();
  return docs.some((stored) => {
    const warning = warningSchema.safeParse({ ...stored.data(), id: stored.id }).data;
    return warning !== undefined && !isOutdatedEvidence(warning.publishedOn, now);
  });
}
