import { i18n } from '@/i18n';
import { formatFailure } from '@/i18n/formatFailure';
import { amendStanding, refreshStanding } from '@/queries/useVote';
import { readOwnVote, saveVote, type OwnVote } from '@/services/votes';
import { refreshLimits } from '@/stores/limits';
import { showToast } from '@/stores/toast';
import { asFailure, Failure } from '@/utils/failure';
import type { Delivery } from './delivery';

const LIMIT_REACHED = 'vote_limit_reached';

/** The security rules give no reason for a refusal, so the limits are asked for one. */
async function withReason(failure: Failure): Promise<Failure> {
  const limits = failure.kind === 'refused' ? await refreshLimits().catch(() => null) : null;
  if (limits?.isBanned) return new Failure('refused', { reason: 'banned' });
  return limits?.votesLeft === 0 ? new Failure('refused', { reason: LIMIT_REACHED }) : failure;
}

export function voteDelivery(vote: OwnVote): Delivery<OwnVote> {
  const { number } = vote;
  return {
    async send() {
      try {
        await saveVote(vote);
        return vote;
      } catch (error) {
        throw await withReason(asFailure(error));
      }
    },
    async find() {
      const saved = await readOwnVote(number);
      return saved && saved.revision >= vote.revision ? saved : null;
    },
    onSaved({ answered, revision }) {
      amendStanding(number, { choice: answered, revision });
      refreshStanding(number);
    },
    onFailed(failure) {
      refreshStanding(number);
      const text =
        failure.reason === LIMIT_REACHED
          ? i18n.t('votes.overLimit')
          : formatFailure(i18n.t, failure, i18n.t('votes.failed'));
      showToast(text, { isError: true });
    },
  };
}
