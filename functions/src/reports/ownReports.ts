import {
  REPORTS,
  REPORTS_PER_PAGE,
  reportSchema,
  type Hold,
  type OwnReport,
  type OwnReportsPage,
  type OwnReportsRequest,
  type Report,
} from '@donata/domain';
import { FieldPath, Timestamp, type DocumentSnapshot } from 'firebase-admin/firestore';
import { entryRef, readEntry } from '../moderation/queue';
import type { Caller } from '../runtime/callable';
import { ownAuthorships, storedAuthorshipSchema } from './authorships';

/**
 * A hidden report is held for as long as its hold waits in the queue. Once a moderator has deleted
 * that entry and left the report hidden, it has been judged.
 */
export function asOwnReport(report: Report, queuedHold: Hold | null, revision: number): OwnReport {
  const hold = report.status === 'hidden' ? queuedHold : null;
  return { ...report, state: hold ? 'held' : report.status, hold, revision };
}

/** A report from its three documents. Null if it is gone, or is mistyped and so shown to nobody. */
export function readOwnReport(
  stored: DocumentSnapshot,
  authorship: DocumentSnapshot,
  queued: DocumentSnapshot,
): OwnReport | null {
  const report = reportSchema.safeParse({ ...stored.data(), id: stored.id }).data;
  const { revision } = storedAuthorshipSchema.parse(authorship.data() ?? {});
  return report ? asOwnReport(report, readEntry(queued)?.hold ?? null, revision) : null;
}

/** Reads the documents that moderators edit, and keeps no copy that could fall behind them. */
export async function readOwnReports(
  caller: Caller,
  { number, after }: OwnReportsRequest,
): Promise<OwnReportsPage> {
  const { db } = caller;
  let query = ownAuthorships(caller);
  if (number) query = query.where('number', '==', number);
  query = query.orderBy('createdAt', 'desc').orderBy(FieldPath.documentId(), 'desc');
  if (after) query = query.startAfter(Timestamp.fromMillis(after.createdAt), after.id);
  const { docs } = await query.limit(REPORTS_PER_PAGE + 1).get();

  const page = docs.slice(0, REPORTS_PER_PAGE);
  const reports = await Promise.all(
    page.map(async (authorship) => {
      const [stored, queued] = await Promise.all([
        db.collection(REPORTS).doc(authorship.id).get(),
        entryRef(db, authorship.id).get(),
      ]);
      return readOwnReport(stored, authorship, queued);
    }),
  );
  const last = docs.length > page.length ? page.at(-1) : undefined;
  return {
    reports: reports.filter((report) => report !== null),
    next: last
      ? { createdAt: storedAuthorshipSchema.parse(last.data()).createdAt, id: last.id }
      : null,
  };
}
