import {
  DAY_MS,
  EDITS_PER_DAY,
  japanDay,
  REPORTS_PER_DAY,
  startOfJapanDay,
  VOTES_PER_DAY,
  type DailyLimits,
} from '@donata/domain';
import type { Caller } from '../runtime/callable';
import { readUsage } from './dailyUsage';
import { banRef } from './restrictions';

export async function readLimits(caller: Caller): Promise<DailyLimits> {
  const [{ reported, edits, votes }, ban] = await Promise.all([
    readUsage(caller),
    banRef(caller).get(),
  ]);
  return {
    isBanned: ban.exists,
    reported,
    reportsLeft: Math.max(0, REPORTS_PER_DAY - reported.length),
    editsLeft: Math.max(0, EDITS_PER_DAY - edits),
    votesLeft: Math.max(0, VOTES_PER_DAY - votes.length),
    resetsAt: startOfJapanDay(japanDay(caller.now)) + DAY_MS,
    readAt: caller.now,
  };
}
