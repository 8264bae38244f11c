import {
  checkCallTime,
  REPORT_AUTHORS,
  reportIdOf,
  reportLimitReached,
  REPORTS,
  submitReportCall,
  type OwnReport,
  type Report,
  type ReportEdit,
  type ReportSubmission,
  type SubmittedReport,
} from '@donata/domain';
import { count } from '../counting/count';
import { runWithUsage, saveUsage } from '../limits/dailyUsage';
import { readRestriction } from '../limits/restrictions';
import { queueHeld } from '../moderation/queue';
import { refusal, type Caller } from '../runtime/callable';
import { screenBody } from '../screening/screenBody';
import { authorTag } from './authorTag';
import { countedReports, reportDocument } from './countedReports';
import { editReport } from './editReport';
import { holdIfLoneReporter } from './loneReporter';
import { isNewInstall } from './newLabels';
import { asOwnReport } from './ownReports';
import { contentOf } from './reportContent';
import { isWithdrawn } from './withdrawals';

/** Saves a report, spends the day's limits and moves the counts, in one commit. Null if it exists. */
async function createReport(
  caller: Caller,
  { reportId, revision, draft }: ReportEdit,
): Promise<OwnReport | null> {
  const { db, uid, now } = caller;
  const reference = db.collection(REPORTS).doc(reportId);
  const content = { ...contentOf(draft, now), id: reportId, createdAt: now };
  const { number, body, calledAt } = content;
  const bodyHold = await screenBody(db, body);

  return runWithUsage(caller, async (transaction, usage) => {
    const [earlier, restriction, wasWithdrawn, hold] = await Promise.all([
      reference.get(),
      readRestriction(caller, transaction),
      isWithdrawn(caller, transaction, reportId),
      bodyHold ?? holdIfLoneReporter(caller, content),
    ]);
    if (wasWithdrawn) throw refusal(submitReportCall, 'report_gone');
    if (earlier.exists) return null;
    const reason = restriction ?? reportLimitReached(usage, number) ?? checkCallTime(calledAt, now);
    if (reason) throw refusal(submitReportCall, reason);

    const report: Report = {
      ...content,
      authorTag: await authorTag(caller, transaction, number),
      status: hold ? 'hidden' : 'visible',
    };
    const { id, ...fields } = reportDocument(report);
    transaction.create(reference, fields);
    transaction.create(db.collection(REPORT_AUTHORS).doc(id), {
      authorId: uid,
      createdAt: fields.createdAt,
      revision,
      fromNewInstall: isNewInstall(caller),
    });
    count({ db, transaction, now }, countedReports, [{ id, last: null, fields }]);
    saveUsage(caller, transaction, usage, { reported: [...usage.reported, number] });
    if (hold) queueHeld(caller, transaction, report, hold);
    return asOwnReport(report, hold, revision);
  });
}

/** The first request with an id saves the report. Any later one is an edit of it. */
export async function submitReport(
  caller: Caller,
  { requestId, revision = caller.now, draft }: ReportSubmission,
): Promise<SubmittedReport> {
  const request = { reportId: reportIdOf(caller.uid, draft.number, requestId), revision, draft };
  const created = await createReport(caller, request);
  const report = created ?? (await editReport(caller, request));
  return { report, held: report.status === 'hidden', alreadySaved: created === null };
}
