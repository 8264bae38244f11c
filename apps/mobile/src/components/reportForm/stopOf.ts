import { reportLimitReached, type REPORT_LIMITS } from '@donata/domain';
import type { Draft } from '@/stores/drafts';
import type { KnownLimits } from '@/stores/limits';

export type Stop = 'banned' | 'edit_limit_reached' | (typeof REPORT_LIMITS)[number];

/** Why the server would refuse this draft today, whatever it says. */
export function stopOf({ fields, original, sentAs }: Draft, limits: KnownLimits): Stop | null {
  const { isBanned, today } = limits;
  if (isBanned) return 'banned';
  // A draft that has been sent may itself be what used the limit up.
  if (!today || sentAs !== null) return null;
  if (original) return today.editsLeft === 0 ? 'edit_limit_reached' : null;
  return reportLimitReached(today, fields.number);
}
