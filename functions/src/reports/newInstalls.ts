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
import { FieldValue, Timestamp, type Firestore } from 'firebase-admin/firestore';
import { batchQueueing } from '../moderation/queuedNumbers';
import type { Caller } from '../runtime/callable';
import { hasCurrentWarning } from '../warnings/currentWarning';
import { visibleReports } from './countedReports';

const NEW_FOR_MS = 7 * DAY_MS;

/** An install is new for its first week. */
export function isNewInstall({ now, signedUpAt = now }: Caller): boolean {
  return now - signedUpAt < NEW_FOR_MS;
}

/**
 * A number that new installs lift over the threshold within a day enters the queue, since one
 * person may have reinstalled the app. The reports that lift a number are its first three that are
 * recent enough to label a call.
 */
export async function queueIfLiftedByNewInstalls(
  db: Firestore,
  number: string,
  record: NumberRecord,
  now: number,
): Promise<void> {
  if (!isLabelled(labelFacts(record))) return;
  const lifting = await visibleReports(db, number)
    .where('createdAt', '>=', Timestamp.fromMillis(startOfJapanDay(oldestEvidenceDay(now))))
    .orderBy('createdAt')
    .limit(MIN_REPORTS_FOR_LABEL)
    .select('createdAt')
    .get();
  const ofPastDay = lifting.docs
    .filter((report) => instantSchema.catch(0).parse(report.get('createdAt')) > now - DAY_MS)
    .map(({ id }) => db.collection(REPORT_AUTHORS).doc(id));
  if (ofPastDay.length === 0) return;
  const suspects = (await db.getAll(...ofPastDay)).filter(
    (authorship) => authorship.get('fromNewInstall') === true,
  );
  // A public warning labels the number whoever reports it.
  if (suspects.length === 0 || (await hasCurrentWarning(db, number, now))) return;

  // Each report queues its number once, so a replayed event does not reopen a moderator's ruling.
  const batch = batchQueueing(db, number, { reason: 'new_installs' }, now);
  for (const { ref } of suspects) batch.update(ref, { fromNewInstall: FieldValue.delete() });
  await batch.commit();
}
