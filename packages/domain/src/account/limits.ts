import { z } from 'zod';
import { countSchema, defineCallable, instantSchema } from '../records';

/** Why an install may not post at all. An account counts as deleted once its deletion begins. */
export const RESTRICTIONS = ['banned', 'account_deleted'] as const;

export type Restriction = (typeof RESTRICTIONS)[number];

// What one install may send in a Japanese calendar day.
export const REPORTS_PER_DAY = 10;
export const EDITS_PER_DAY = 20;
export const FLAGS_PER_DAY = 20;
/** New votes and changes together. firestore.rules repeats this figure. */
export const VOTES_PER_DAY = 50;

const dailyLimitsSchema = z.object({
  isBanned: z.boolean(),
  /** The numbers reported today, held and withdrawn reports included. */
  reported: z.array(z.string()),
  reportsLeft: countSchema,
  editsLeft: countSchema,
  votesLeft: countSchema,
  /** The next midnight in Japan. */
  resetsAt: instantSchema,
  /** The server's time, from which a device with a wrong clock can tell how long that is. */
  readAt: instantSchema,
});

export type DailyLimits = z.infer<typeof dailyLimitsSchema>;

/** What the caller may still send today. */
export const readLimitsCall = defineCallable({
  name: 'readLimits',
  request: z.strictObject({}),
  response: dailyLimitsSchema,
  refusals: [],
});

export const REPORT_LIMITS = ['number_limit_reached', 'daily_limit_reached'] as const;

/** At most 10 reports per install per day, and 1 per number per day. */
export function reportLimitReached(
  { reported }: Pick<DailyLimits, 'reported'>,
  number: string,
): (typeof REPORT_LIMITS)[number] | null {
  if (reported.length >= REPORTS_PER_DAY) return 'daily_limit_reached';
  return reported.includes(number) ? 'number_limit_reached' : null;
}
