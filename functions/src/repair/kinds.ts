import type { Countable } from '../counting/countable';
import type { Sync } from '../counting/syncCounts';
import { countedReports } from '../reports/countedReports';
import { syncReport } from '../reports/syncReport';
import { countedVotes, syncVote } from '../votes/countedVotes';
import { countedWarnings, settleWarning } from '../warnings/countedWarnings';

export interface CountedKind extends Countable {
  sync: Sync;
}

/** Everything that adds to a number's counts. */
export const COUNTED_KINDS: CountedKind[] = [
  { ...countedReports, sync: syncReport },
  { ...countedVotes, sync: syncVote },
  { ...countedWarnings, sync: settleWarning },
];
