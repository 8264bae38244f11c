import {
  DAY_MS,
  instantSchema,
  isLabelled,
  labelFacts,
  MIN_REPORTS_FOR_LABEL,
  oldestEvidenceDay,
  REPORT_AUTHORS,
  startOfJapanDay,
  type NumberRecord,
} from '@donata/domain';
import { Timestamp, type DocumentSnapshot, type Firestore } from 'firebase-admin/firestore';
import { batchQueueing } from '../moderation/queuedNumbers';
import type { Caller } from '../runtime/callable';
import { hasCurrentWarning } from '../warnings/currentWarning';
import { visibleReports } from './countedReports';

const NEW_FOR_MS = 7 * DAY_MS;

/** An install is new for its first week. */
export function isNewInstall({ now, signedUpAt = now }: Caller): boolean {
  return now - signedUpAt < NEW_FOR_MS;
}

/** The authorships of the reports that label a number: its first three of the past three years. */
async function readLiftingAuthorships(
  db: Firestore,
  number: string,
  now: number,
): Promise<DocumentSnapshot[]> {
  const { docs } = await visibleReports(db, number)
    .where('createdAt', '>=', Timestamp.fromMillis(startOfJapanDay(oldestEvidenceDay(now))))
    .orderBy('createdAt')
    .limit(MIN_REPORTS_FOR_LABEL)
    .select()
    .get();
  return Promise.all(docs.map(({ id }) => db.collection(REPORT_AUTHORS).doc(id).get()));
}

/** A held report is published when its author rewords it, which may be days after it was saved. */
function timeOfPublishing(authorship: DocumentSnapshot): number {
  return instantSchema.catch(0).parse(authorship.get('publishedAt') ?? authorship.get('createdAt'));
}

/**
 * Queues a number that got its label within the past day, if one person could be behind that:
 * through new installs, which a reinstall makes, or by bringing outdated evidence back into use.
 */
export async function queueDoubtfulLabel(
  db: Firestore,
  number: string,
  record: NumberRecord,
  now: number,
): Promise<void> {
  if (!isLabelled(labelFacts(record))) return;
  const lifting = await readLiftingAuthorships(db, number, now);
  const isRevived = lifting.length < MIN_REPORTS_FOR_LABEL;
  const doubtful = lifting
    .filter((each) => timeOfPublishing(each) > now - DAY_MS)
    .filter((each) => isRevived || each.get('fromNewInstall') === true)
    // Each report queues its number once, so a replayed event does not reopen a moderator's ruling.
    .filter((each) => !each.get('hasQueuedNumber'));
  // A public warning labels the number whoever reports it.
  if (doubtful.length === 0 || (await hasCurrentWarning(db, number, now))) return;

  const batch = batchQueueing(db, number, { reason: isRevived ? 'revived' : 'new_installs' }, now);
  for (const { ref } of doubtful) batch.update(ref, { hasQueuedNumber: true });
  await batch.commit();
}
