import { instantSchema, REPORT_AUTHORS, REPORTS } from '@donata/domain';
import { QUEUE, readEntry } from '@donata/functions/moderation/queue';
import { recount } from '@donata/functions/repair/recount';
import { syncReport } from '@donata/functions/reports/syncReport';
import { pagesOf } from '@donata/functions/runtime/pages';
import { filterAsync } from 'es-toolkit';
import { Timestamp, type DocumentSnapshot, type Query } from 'firebase-admin/firestore';
import type { UpgradeStep } from '../step';

/** Offers every document of a query to `change`, and says how many it changed. */
async function changeEach(
  query: Query,
  change: (document: DocumentSnapshot) => Promise<boolean>,
): Promise<number> {
  let changed = 0;
  for await (const page of pagesOf(query)) changed += (await filterAsync(page, change)).length;
  return changed;
}

/** An author's list of reports is ordered by a time on each authorship, which 1.0.0 did not store. */
export const dateAuthorships: UpgradeStep = {
  title: 'Listing reports for their authors',
  run: (db, now) =>
    changeEach(db.collection(REPORT_AUTHORS), async (authorship) => {
      if (!authorship.get('authorId') || authorship.get('createdAt')) return false;
      return db.runTransaction(async (transaction) => {
        const report = await transaction.get(db.collection(REPORTS).doc(authorship.id));
        if (!report.exists) return false;
        const createdAt = instantSchema.catch(now).parse(report.get('createdAt'));
        transaction.update(authorship.ref, { createdAt: Timestamp.fromMillis(createdAt) });
        return true;
      });
    }),
};

/** 1.0.0 left the hold in the queue when a moderator published a report. */
export const endJudgedHolds: UpgradeStep = {
  title: 'Ending the holds of published reports',
  run: (db, now) =>
    changeEach(db.collection(QUEUE), async (queued) => {
      if (!readEntry(queued)?.hold) return false;
      await syncReport(db, queued.id, now);
      return !readEntry(await queued.ref.get())?.hold;
    }),
};

/** 1.0.0 kept no months of evidence, and counted the reports and votes of banned installs. */
export const recountAll: UpgradeStep = {
  title: 'Dating reports and warnings, and applying bans',
  async run(db, now) {
    const { documents, records } = await recount(db, null, now);
    return documents + records;
  },
};
