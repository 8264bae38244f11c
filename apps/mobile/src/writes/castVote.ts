import type { Tallies } from '@donata/domain';
import { amendStanding, knownStanding } from '@/queries/useVote';
import { pendingOn, takeRevision, voteSubject } from '@/stores/outbox';
import { sendWrite } from './send';

/** Whether this choice is saved or on its way. Sending it again would only spend the day's votes. */
function isCast(number: string, answered: boolean): boolean {
  const pending = pendingOn(voteSubject(number));
  if (pending?.write.kind !== 'vote') return knownStanding(number).choice === answered;
  return pending.write.answered === answered && pending.stage !== 'unanswered';
}

export async function castVote(
  number: string,
  answered: boolean,
  publicTallies: Tallies,
): Promise<void> {
  if (isCast(number, answered)) return;
  const { others, revision } = knownStanding(number);
  // From the first vote on, the public tallies may or may not include it.
  amendStanding(number, { others: others ?? publicTallies });
  await sendWrite({ kind: 'vote', number, answered, revision: takeRevision(revision) });
}
