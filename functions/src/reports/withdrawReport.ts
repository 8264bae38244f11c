import { REPORT_AUTHORS, REPORTS, withdrawReportCall } from '@donata/domain';
import { removeCounted } from '../counting/writeCounted';
import { forgetReport } from '../moderation/flags';
import { refusal, type Caller } from '../runtime/callable';
import { countedReports } from './countedReports';
import { recordWithdrawal } from './withdrawals';

/** Deletes reports with their authorship, flags and queue entries, and corrects the counts. */
export async function removeReports({ db, now }: Caller, ids: string[]): Promise<void> {
  await removeCounted(db, countedReports, ids, now);
  await Promise.all(ids.map((id) => forgetReport(db, id)));
}

/** An author can withdraw their own report, and nobody else's. The day's limit stays spent. */
export async function withdrawReport(
  caller: Caller,
  { reportId }: { reportId: string },
): Promise<null> {
  const { db, uid } = caller;
  const authorship = db.collection(REPORT_AUTHORS).doc(reportId);
  const [report, author] = await db.getAll(db.collection(REPORTS).doc(reportId), authorship);
  if (report?.exists && author?.get('authorId') !== uid) {
    throw refusal(withdrawReportCall, 'not_author');
  }
  await recordWithdrawal(caller, reportId);
  // A request that was on its way may have saved the report just before that.
  if ((await authorship.get()).get('authorId') === uid) await removeReports(caller, [reportId]);
  return null;
}
