import {
  FLAG_REASONS,
  holdSchema,
  instantSchema,
  type FlagReason,
  type Hold,
  type Report,
} from '@donata/domain';
import {
  Timestamp,
  type DocumentReference,
  type DocumentSnapshot,
  type Firestore,
  type Transaction,
} from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Caller } from '../runtime/callable';

export const QUEUE = 'moderationQueue';

/** `moderationQueue/{report id}`: a held or flagged report. A moderator deletes it when done. */
const entrySchema = z.object({
  number: z.string(),
  body: z.string(),
  /** The body that readers first flagged, if its author has reworded it since. */
  flaggedBody: z.string().optional(),
  /** The uid to ban. Null for a report that was added in the console. */
  authorId: z.string().nullable(),
  hold: holdSchema.nullable(),
  /** The flags since it was queued, by reason. */
  flags: z.partialRecord(z.enum(FLAG_REASONS), z.int()),
  queuedAt: instantSchema,
});

type QueueEntry = z.infer<typeof entrySchema>;

export function entryRef(db: Firestore, reportId: string): DocumentReference {
  return db.collection(QUEUE).doc(reportId);
}

export function readEntry(stored: DocumentSnapshot): QueueEntry | undefined {
  return entrySchema.safeParse(stored.data()).data;
}

export function newEntry(
  { number, body }: Report,
  authorId: string | null,
  now: number,
): QueueEntry {
  return { number, body, authorId, hold: null, flags: {}, queuedAt: now };
}

export function withFlag(entry: QueueEntry, reason: FlagReason, step: 1 | -1): QueueEntry {
  return { ...entry, flags: { ...entry.flags, [reason]: (entry.flags[reason] ?? 0) + step } };
}

/** Stores an entry with the fields that moderators sort by. One with no reason left is removed. */
export function writeEntry(
  transaction: Transaction,
  reference: DocumentReference,
  entry: QueueEntry,
): void {
  const flags = Object.entries(entry.flags)
    .filter(([, count]) => count > 0)
    .toSorted(([, a], [, b]) => b - a);
  const reason = entry.hold?.reason ?? flags[0]?.[0];
  if (reason === undefined) {
    transaction.delete(reference);
    return;
  }
  const flagCount = flags.reduce((total, [, count]) => total + count, 0);
  const queuedAt = Timestamp.fromMillis(entry.queuedAt);
  // Merging keeps any note that a moderator has added.
  transaction.set(reference, { ...entry, reason, flagCount, queuedAt }, { merge: true });
}

export function queueHeld(
  { db, uid, now }: Caller,
  transaction: Transaction,
  report: Report,
  hold: Hold,
): void {
  writeEntry(transaction, entryRef(db, report.id), { ...newEntry(report, uid, now), hold });
}

/** Brings a report's entry in line with its author's edit. Rewording takes no flag away. */
export function queueEdited(
  caller: Caller,
  transaction: Transaction,
  queued: DocumentSnapshot,
  report: Report,
  hold: Hold | null,
): void {
  const entry = readEntry(queued) ?? newEntry(report, caller.uid, caller.now);
  const isFlagged = Object.values(entry.flags).some((count) => count > 0);
  const flagged = isFlagged && entry.body !== report.body ? { flaggedBody: entry.body } : {};
  writeEntry(transaction, queued.ref, { ...flagged, ...entry, body: report.body, hold });
}
