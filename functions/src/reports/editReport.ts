import { isDeepStrictEqual } from 'node:util';
import {
  checkCallTime,
  editReportCall,
  EDITS_PER_DAY,
  REPORT_AUTHORS,
  REPORTS,
  reportSchema,
  type BodyHold,
  type Hold,
  type OwnReport,
  type ReportEdit,
} from '@donata/domain';
import { Timestamp } from 'firebase-admin/firestore';
import { count } from '../counting/count';
import { lastContribution } from '../counting/countable';
import { runWithUsage, saveUsage } from '../limits/dailyUsage';
import { readRestriction } from '../limits/restrictions';
import { entryRef, queueEdited } from '../moderation/queue';
import { refusal, type Caller } from '../runtime/callable';
import { screenBody } from '../screening/screenBody';
import { countedReports, reportDocument } from './countedReports';
import { holdIfLoneReporter } from './loneReporter';
import { asOwnReport, readOwnReport } from './ownReports';
import { contentOf } from './reportContent';

type Refusal = (typeof editReportCall.refusals)[number];

function checkEdit(
  saved: OwnReport,
  edited: OwnReport,
  editsToday: number,
  now: number,
): Refusal | null {
  if (edited.revision <= saved.revision) return 'edit_outdated';
  if (saved.state === 'hidden') return 'report_hidden';
  if (editsToday >= EDITS_PER_DAY) return 'edit_limit_reached';
  // A report stays editable when its call is over a year ago.
  return edited.calledAt === saved.calledAt ? null : checkCallTime(edited.calledAt, now);
}

/** What a moderator has let through is not held again, unless its words change. */
async function holdAfterEdit(
  caller: Caller,
  saved: OwnReport,
  edited: OwnReport,
  bodyHold: BodyHold | null,
): Promise<Hold | null> {
  if (saved.state === 'visible') return edited.body === saved.body ? null : bodyHold;
  return bodyHold ?? holdIfLoneReporter(caller, saved);
}

/** Replaces a report's content, and moves its counts and its queue entry in the same commit. */
export async function editReport(
  caller: Caller,
  { reportId, revision, draft }: ReportEdit,
): Promise<OwnReport> {
  const { db, uid, now } = caller;
  const bodyHold = await screenBody(db, contentOf(draft, now).body);

  return runWithUsage(caller, async (transaction, usage) => {
    const [restriction, stored, authorship, queued] = await Promise.all([
      readRestriction(caller, transaction),
      transaction.get(db.collection(REPORTS).doc(reportId)),
      transaction.get(db.collection(REPORT_AUTHORS).doc(reportId)),
      transaction.get(entryRef(db, reportId)),
    ]);
    const saved = readOwnReport(stored, authorship, queued);
    // The body was checked as one about the draft's number, which is the one that it may name.
    if (authorship.get('authorId') !== uid || saved?.number !== draft.number) {
      throw refusal(editReportCall, 'report_gone');
    }

    const edited = { ...saved, ...contentOf(draft, saved.createdAt), revision };
    if (isDeepStrictEqual(edited, { ...saved, revision })) {
      if (revision <= saved.revision) return saved;
      // Nothing changes, but an older edit that is still on its way must now be refused.
      transaction.update(authorship.ref, { revision });
      return edited;
    }
    const reason = restriction ?? checkEdit(saved, edited, usage.edits, now);
    if (reason) throw refusal(editReportCall, reason);

    const hold = await holdAfterEdit(caller, saved, edited, bodyHold);
    const report = reportSchema.parse({ ...edited, status: hold ? 'hidden' : 'visible' });
    const { id, ...fields } = reportDocument(report);
    const published = saved.state === 'held' && !hold && { publishedAt: Timestamp.fromMillis(now) };
    transaction.update(stored.ref, fields);
    transaction.update(authorship.ref, { revision, ...published });
    count({ db, transaction, now }, countedReports, [
      { id, last: lastContribution(authorship), fields },
    ]);
    queueEdited(caller, transaction, queued, report, hold);
    saveUsage(caller, transaction, usage, { edits: usage.edits + 1 });
    return asOwnReport(report, hold, revision);
  });
}
