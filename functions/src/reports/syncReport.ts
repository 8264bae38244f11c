import { FieldValue, type DocumentData, type Firestore } from 'firebase-admin/firestore';
import { syncCounts, type Review } from '../counting/syncCounts';
import { isBanned } from '../limits/restrictions';
import { entryRef, readEntry, writeEntry } from '../moderation/queue';
import { countedReports } from './countedReports';

const followRulings: Review = async (transaction, report, authorship) => {
  const [queued, isAuthorBanned] = await Promise.all([
    transaction.get(entryRef(report.ref.firestore, report.id)),
    isBanned(transaction, authorship),
  ]);
  const isVisible = report.get('status') === 'visible';

  // Publishing a held report ends its hold. Hiding it later is then a ruling, which no edit undoes.
  const entry = readEntry(queued);
  if (isVisible && entry?.hold) writeEntry(transaction, queued.ref, { ...entry, hold: null });

  // The mark tells what a ban hid from what was hidden anyway, which must stay so when it is lifted.
  if (isAuthorBanned && isVisible) {
    transaction.update(report.ref, { status: 'hidden', hiddenByBan: true });
    return { ...report.data(), status: 'hidden' };
  }
  if (!isAuthorBanned && report.get('hiddenByBan') === true) {
    transaction.update(report.ref, { status: 'visible', hiddenByBan: FieldValue.delete() });
    return { ...report.data(), status: 'visible' };
  }
  return report.data();
};

/** Applies the moderators' rulings to a report and counts it. Undefined if the report is gone. */
export function syncReport(
  db: Firestore,
  id: string,
  now: number,
): Promise<DocumentData | undefined> {
  return syncCounts(db, countedReports, id, now, followRulings);
}
