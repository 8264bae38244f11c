import { REPORT_AUTHORS, VOTES } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import type { Sync } from '../counting/syncCounts';
import { syncReport } from '../reports/syncReport';
import { pagesOf } from '../runtime/pages';
import { syncVote } from '../votes/countedVotes';

/** Follows up a ban that was made or lifted. Each report and vote looks at the ban as it is by then. */
export async function settleBan(db: Firestore, uid: string, now: number): Promise<void> {
  async function syncOwn(collection: string, sync: Sync): Promise<void> {
    const own = db.collection(collection).where('authorId', '==', uid).select();
    for await (const page of pagesOf(own)) {
      await Promise.all(page.map(({ id }) => sync(db, id, now)));
    }
  }
  await syncOwn(REPORT_AUTHORS, syncReport);
  await syncOwn(VOTES, syncVote);
}
