import { signIn } from '@/services/account';
import { useIsDeletionUnfinished } from '@/stores/deletion';
import { isPending, removePending, setPending, useOutbox, type Write } from '@/stores/outbox';
import { asFailure, type Failure } from '@/utils/failure';
import type { Delivery } from './delivery';
import { draftDelivery, flagDelivery, withdrawalDelivery } from './reportDeliveries';
import { voteDelivery } from './voteDelivery';

/** What the server has told of a write. Null is that it has told nothing. */
type Ending = { answer: unknown } | { failure: Failure } | null;

type Outcome = 'saved' | 'failed' | 'unanswered' | 'replaced';

/** The unanswered writes that are being sent again just now. */
const repeats = new Map<Write, Promise<Outcome>>();

function deliveryOf(write: Write, isRepeat: boolean): Delivery {
  switch (write.kind) {
    case 'post':
    case 'edit':
      return draftDelivery(write);
    case 'withdraw':
      return withdrawalDelivery(write);
    case 'flag':
      return flagDelivery(write, isRepeat);
    case 'vote':
      return voteDelivery(write);
  }
}

/** Asks what became of a write whose request ended in a failure that does not tell. */
async function findOut(delivery: Delivery, failure: Failure): Promise<Ending> {
  try {
    const answer = await delivery.find();
    if (answer !== null) return { answer };
    // A refusal without a reason may be a passing one, and an earlier request may yet arrive.
    return failure.reason === null ? null : { failure };
  } catch {
    return null;
  }
}

/** `isRepeat` is that an earlier request on the same subject may have reached the server. */
async function exchange(write: Write, delivery: Delivery, isRepeat: boolean): Promise<Ending> {
  try {
    await signIn();
  } catch (error) {
    return isRepeat ? null : { failure: asFailure(error) };
  }
  if (isRepeat && !isPending(write)) return null;

  try {
    return { answer: await delivery.send() };
  } catch (error) {
    const failure = asFailure(error);
    if (failure.kind === 'refused' && !isRepeat) return { failure };
    if (!isPending(write)) return null;
    if (!repeats.has(write)) setPending(write, 'checking');
    return findOut(delivery, failure);
  }
}

async function attempt(write: Write, isRepeat: boolean): Promise<Outcome> {
  const delivery = deliveryOf(write, isRepeat);
  const ending = await exchange(write, delivery, isRepeat);
  if (!isPending(write)) return 'replaced';
  if (ending === null) {
    setPending(write, 'unanswered');
    return 'unanswered';
  }

  removePending(write);
  if ('failure' in ending) {
    delivery.onFailed(ending.failure);
    return 'failed';
  }
  delivery.onSaved(ending.answer);
  return 'saved';
}

/**
 * Every post, edit, withdrawal, flag and vote goes this way. It is stored on the device until the
 * server has said what became of it, and only then does the app say so.
 */
export function sendWrite(write: Write, { takesBackAnother = false } = {}): Promise<Outcome> {
  const replacesAnother = setPending(write, 'sending');
  return attempt(write, replacesAnother || takesBackAnother);
}

export async function resendWrite(write: Write): Promise<void> {
  // It belongs to the identity that is being deleted, and must not be sent as the next.
  if (useIsDeletionUnfinished.getState()) return;
  const repeat = repeats.get(write) ?? attempt(write, true).finally(() => repeats.delete(write));
  repeats.set(write, repeat);
  await repeat;
}

export function resendUnansweredWrites(): void {
  for (const { write, stage } of useOutbox.getState().pending) {
    if (stage === 'unanswered') void resendWrite(write);
  }
}
