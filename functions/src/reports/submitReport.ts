import { createHash } from 'node:crypto';
import {
  checkCallTime,
  REPORT_AUTHORS,
  REPORTS,
  reportSchema,
  submitReportCall,
  type Report,
  type ReportSubmission,
  type SubmittedReport,
} from '@donata/domain';
import { readRestriction } from '../limits/restrictions';
import { reportLimitReached, runWithUsage, saveUsage } from '../limits/dailyUsage';
import { count } from '../counting/count';
import { queueHeld } from '../moderation/queue';
import { refusal, type Caller } from '../runtime/callable';
import { screenBody } from '../screening/screenBody';
import { authorTag } from './authorTag';
import { countedReports, reportDocument } from './countedReports';

/** The same request always names the same document, and the name gives no uid away. */
function reportIdOf(uid: string, { requestId, draft }: ReportSubmission): string {
  return createHash('sha256')
    .update(`${uid}/${draft.number}/${requestId}`)
    .digest('hex')
    .slice(0, 32);
}

/** Half of a surrogate pair has no UTF-8 form, so Firestore could not store it. */
function wellFormed(text: string): string {
  return text.replace(/\p{Surrogate}/gu, '\uFFFD');
}

function answer(report: Report, alreadySaved: boolean): SubmittedReport {
  return { report, held: report.status === 'hidden', alreadySaved };
}

/** Saves a report, spends the day's limits and moves the counts, all in one commit. */
export async function submitReport(
  caller: Caller,
  submission: ReportSubmission,
): Promise<SubmittedReport> {
  const { db, uid, now } = caller;
  const { draft } = submission;
  const reference = db.collection(REPORTS).doc(reportIdOf(uid, submission));
  const calledAt = draft.calledAt ?? now;
  const body = wellFormed(draft.body);
  const hold = await screenBody(db, body);

  return runWithUsage(caller, async (transaction, usage) => {
    const [earlier, restriction] = await Promise.all([
      reference.get(),
      readRestriction(caller, transaction),
    ]);
    if (earlier.exists) {
      return answer(reportSchema.parse({ ...earlier.data(), id: earlier.id }), true);
    }
    const reason =
      restriction ?? reportLimitReached(usage, draft.number) ?? checkCallTime(calledAt, now);
    if (reason) throw refusal(submitReportCall, reason);

    const report: Report = {
      ...draft,
      id: reference.id,
      authorTag: await authorTag(caller, transaction, draft.number),
      calledAt,
      body,
      status: hold ? 'hidden' : 'visible',
      createdAt: now,
    };
    const { id, ...fields } = reportDocument(report);
    transaction.create(reference, fields);
    transaction.create(db.collection(REPORT_AUTHORS).doc(id), { authorId: uid });
    count({ db, transaction, now }, countedReports, [{ id, last: null, fields }]);
    saveUsage(caller, transaction, usage, { reported: [...usage.reported, draft.number] });
    if (hold) queueHeld(caller, transaction, report, hold);
    return answer(report, false);
  });
}
