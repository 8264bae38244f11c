import { domesticNumberSchema, numberRecordSchema, NUMBERS } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import { dropExpiredDays } from '../counting/dayBuckets';
import { forgetReport } from '../moderation/flags';
import { queueDoubtfulLabel } from './newLabels';
import { syncReport } from './syncReport';

/** Follows up any write to a report, whether a function or a moderator made it. */
export async function settleReport(db: Firestore, id: string, now: number): Promise<void> {
  const report = await syncReport(db, id, now);
  if (!report) return forgetReport(db, id);
  const number = domesticNumberSchema.safeParse(report.number).data;
  if (number === undefined) return;

  const stored = await db.collection(NUMBERS).doc(number).get();
  const record = numberRecordSchema.parse(stored.data() ?? {});
  await dropExpiredDays(stored.ref, record, now);
  await queueDoubtfulLabel(db, number, record, now);
}
