import { settleBan } from '@donata/functions/bans/settleBan';
import { settleReport } from '@donata/functions/reports/settleReport';
import { settleVote } from '@donata/functions/votes/countedVotes';
import { settleWarning } from '@donata/functions/warnings/countedWarnings';
import type { Firestore } from 'firebase-admin/firestore';
import { NOW } from './posts';

const TRIGGERS = {
  reports: settleReport,
  votes: settleVote,
  warnings: settleWarning,
  bans: settleBan,
};

/** Delivers a document's write event by hand, as no trigger fires in an isolated database. */
export function deliver(db: Firestore, path: string, now = NOW) {
  const { parent, id } = db.doc(path);
  return TRIGGERS[parent.id as keyof typeof TRIGGERS](db, id, now);
}
