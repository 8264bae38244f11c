import {
  authorshipSchema,
  FLAG_REASONS,
  flagReportCall,
  FLAGS_PER_DAY,
  instantSchema,
  REPORT_AUTHORS,
  REPORTS,
  reportSchema,
  type FlagRequest,
} from '@donata/domain';
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import { z } from 'zod';
import { readRestriction } from '../limits/restrictions';
import { runWithUsage, saveUsage } from '../limits/dailyUsage';
import { refusal, type Caller } from '../runtime/callable';
import { deleteAll } from '../runtime/drain';
import { entryRef, newEntry, readEntry, withFlag, writeEntry } from './queue';

export const FLAGS = 'flags';

/** `flags/{report id}_{uid}`: one reader's objection to one report. */
const flagSchema = z.object({
  reportId: z.string(),
  authorId: z.string(),
  reason: z.enum(FLAG_REASONS),
  /**
   * When the queue entry that counts this flag was made. A moderator deletes the entry after ruling
   * on it, and later flags start a new one, so this time tells which entry the flag belongs to.
   */
  queuedAt: instantSchema,
});

/**
 * Puts a report in the moderators' queue. No number of flags hides it, since a nuisance caller could
 * otherwise flag away every report about their own number.
 */
export function flagReport(
  caller: Caller,
  { reportId, reason }: FlagRequest,
): Promise<{ alreadyFlagged: boolean }> {
  const { db, uid, now } = caller;
  return runWithUsage(caller, async (transaction, usage) => {
    const flag = await db.collection(FLAGS).doc(`${reportId}_${uid}`).get();
    if (flag.exists) return { alreadyFlagged: true };

    const [restriction, stored, authorship, queued] = await Promise.all([
      readRestriction(caller, transaction),
      transaction.get(db.collection(REPORTS).doc(reportId)),
      transaction.get(db.collection(REPORT_AUTHORS).doc(reportId)),
      transaction.get(entryRef(db, reportId)),
    ]);
    const report = reportSchema.safeParse({ ...stored.data(), id: reportId }).data;
    const author = authorshipSchema.safeParse({ ...authorship.data(), id: reportId }).data;
    if (restriction) throw refusal(flagReportCall, restriction);
    if (usage.flags >= FLAGS_PER_DAY) throw refusal(flagReportCall, 'flag_limit_reached');
    if (report?.status !== 'visible') throw refusal(flagReportCall, 'report_gone');
    if (author?.authorId === uid) throw refusal(flagReportCall, 'own_report');

    const entry = readEntry(queued) ?? newEntry(report, author?.authorId ?? null, now);
    const queuedAt = Timestamp.fromMillis(entry.queuedAt);
    transaction.create(flag.ref, { reportId, authorId: uid, reason, queuedAt });
    writeEntry(transaction, queued.ref, withFlag(entry, reason, 1));
    saveUsage(caller, transaction, usage, { flags: usage.flags + 1 });
    return { alreadyFlagged: false };
  });
}

/** Deletes a flag. If its queue entry still waits for a moderator, that entry counts one flag fewer. */
export function retractFlag(db: Firestore, flagId: string): Promise<void> {
  const reference = db.collection(FLAGS).doc(flagId);
  return db.runTransaction(async (transaction) => {
    const flag = flagSchema.safeParse((await transaction.get(reference)).data()).data;
    if (flag) {
      const queued = await transaction.get(entryRef(db, flag.reportId));
      const entry = readEntry(queued);
      if (entry?.queuedAt === flag.queuedAt) {
        writeEntry(transaction, queued.ref, withFlag(entry, flag.reason, -1));
      }
    }
    transaction.delete(reference);
  });
}

/** Removes the flags and the queue entry of a report that no longer exists. */
export async function forgetReport(db: Firestore, reportId: string): Promise<void> {
  await deleteAll(db.collection(FLAGS).where('reportId', '==', reportId));
  await entryRef(db, reportId).delete();
}
