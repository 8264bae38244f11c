// Deleting an account must not reset its limits or lift its ban. They wait under an id made from
// the device's secret key, in the same documents that an install has, until its next identity comes.
import { createHash } from 'node:crypto';
import { takeOverLimitsCall } from '@donata/domain';
import { union } from 'es-toolkit';
import { refusal, type Caller } from '../runtime/callable';
import { deleteAll } from '../runtime/drain';
import { LIMITS, readUsage, runWithUsage, saveUsage } from './dailyUsage';
import { banRef, isDeleted } from './restrictions';

function holderOf(caller: Caller, handoverKey: string): Caller {
  const hash = createHash('sha256').update(handoverKey).digest('hex').slice(0, 32);
  return { ...caller, uid: `handover-${hash}` };
}

/** Gives `to` the ban and today's usage of `from`. Repeating it changes nothing, and lowers nothing. */
async function copyLimits(from: Caller, to: Caller): Promise<void> {
  const [ban, spent] = await Promise.all([banRef(from).get(), readUsage(from)]);
  // Moderators find a ban that has moved by the uid under which they made it.
  if (ban.exists) await banRef(to).set({ bannedAs: from.uid, ...ban.data() }, { merge: true });
  if (!spent.stored.exists) return;
  await runWithUsage(to, (transaction, usage) => {
    saveUsage(to, transaction, usage, {
      reported: union(usage.reported, spent.reported),
      edits: Math.max(usage.edits, spent.edits),
      flags: Math.max(usage.flags, spent.flags),
      votes: union(usage.votes, spent.votes),
    });
    return Promise.resolve();
  });
}

export async function removeLimits(caller: Caller): Promise<void> {
  await deleteAll(caller.db.collection(LIMITS).where('authorId', '==', caller.uid));
  await banRef(caller).delete();
}

export function handOverLimits(caller: Caller, handoverKey: string): Promise<void> {
  return copyLimits(caller, holderOf(caller, handoverKey));
}

export async function takeOverLimits(
  caller: Caller,
  { handoverKey }: { handoverKey: string },
): Promise<null> {
  // The deleted account's token would otherwise take them back, and they would go with it.
  if (await isDeleted(caller)) throw refusal(takeOverLimitsCall, 'account_deleted');
  const holder = holderOf(caller, handoverKey);
  await copyLimits(holder, caller);
  await removeLimits(holder);
  return null;
}
